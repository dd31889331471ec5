/**
 * Shared memory is freed only once every thread that saw it has collected its garbage, and does not
 * prompt them to. So each read borrows the memory of an earlier one.
 */
const spare = [];

/** Holds any photo. The part that a small one leaves untouched takes no memory. */
const USUAL_BYTES = 2 ** 25;

/** `share` copies an image to where the workers can read it, until `giveBack` is called. */
export function borrowMemory() {
  const borrowed = [];
  function share(image) {
    const { length } = image.data;
    const fitting = spare.findIndex(({ byteLength }) => byteLength >= length);
    const [memory] =
      fitting < 0
        ? [new SharedArrayBuffer(USUAL_BYTES * Math.ceil(length / USUAL_BYTES))]
        : spare.splice(fitting, 1);
    borrowed.push(memory);
    const data = new Uint8Array(memory, 0, length);
    data.set(image.data);
    return { ...image, data };
  }
  return { share, giveBack: () => spare.unshift(...borrowed.splice(0)) };
}
