import ort from 'onnxruntime-node';

/**
 * @param {Uint8Array} model an ONNX file's bytes
 * @param {ort.InferenceSession.SessionOptions} [options]
 */
export function openSession(model, options) {
  return ort.InferenceSession.create(model, {
    intraOpNumThreads: 1,
    // Every input has another size, and a memory plan would be kept for each.
    enableMemPattern: false,
    // An arena would keep, for good, the memory of the longest line that it ever met.
    enableCpuMemArena: false,
    ...options,
  });
}
