import { availableParallelism } from 'node:os';
import { Piscina } from 'piscina';
import { detectorModel, recogniserModel } from './models/stock.js';

/** Each thread holds its own copy of the weights. */
const MAX_THREADS = 4;
export const THREADS = Math.min(MAX_THREADS, availableParallelism());

/** A small young generation is collected often, which frees the workers' crops early. */
const resourceLimits = { maxYoungGenerationSizeMb: 3 };

/** Inference blocks its thread, so all of it runs in workers, each on one core. */
export function startPool() {
  const workers = new Piscina({
    filename: new URL('./read-worker.js', import.meta.url).href,
    minThreads: THREADS,
    maxThreads: THREADS,
    workerData: { models: [detectorModel(), recogniserModel()] },
    resourceLimits,
  });
  return {
    markText: (image) =>
      workers.run(image, { name: 'markText', transferList: [image.data.buffer] }),
    examine: (task) => workers.run(task),
    // Ending a thread in the middle of inference would take the process down, so tasks finish first.
    close: () => workers.close(),
  };
}
