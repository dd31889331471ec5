// One reader in a process of its own, answering the questions of dev/bench/reading.js.
import { readFileSync } from 'node:fs';

const profile = { goal: 'maintain', diets: [], allergens: ['peanuts'], otherAllergens: '' };
const megabytes = (bytes) => Math.round(bytes / 2 ** 20);

async function timed(work) {
  const started = performance.now();
  await work();
  return performance.now() - started;
}

async function ours() {
  const { createAnalyzer } = await import('../../functions/analysis/index.js');
  const analyzer = await createAnalyzer();
  const scan = (bytes) => timed(() => analyzer.analyzePhoto(bytes, { profile, tier: 'premium' }));
  return {
    scan: (file) => scan(readFileSync(file)),
    async scanSpecimen(name, count) {
      const { open } = await import('../../functions/reading/text/images.js');
      const { SPECIMENS, drawPage, linesOf } = await import('./specimens.js');
      const page = drawPage(linesOf(SPECIMENS[name], count), {
        pitch: 40,
        columns: Math.round(Math.sqrt(count / 10)),
      });
      return scan(await open(page).jpeg().toBuffer());
    },
    memory: () => ({
      now: megabytes(process.memoryUsage.rss()),
      peak: megabytes(1024 * process.resourceUsage().maxRSS),
    }),
    close: analyzer.close,
  };
}

async function stock() {
  const { default: Ocr } = await import('@gutenye/ocr-node');
  const ocr = await Ocr.create();
  return { scan: (file) => timed(() => ocr.detect(file)) };
}

/** Runs our two networks on blank input as large as the photo and each of its lines, shared evenly among the cores. */
async function inference() {
  const { default: ort } = await import('onnxruntime-node');
  const { decodePhoto } = await import('../../functions/reading/photo.js');
  const { CROP_HEIGHT } = await import('../../functions/reading/text/crop.js');
  const { createTextReader } = await import('../../functions/reading/text/index.js');
  const { onGrid } = await import('../../functions/reading/text/detector.js');
  const { detectorModel, recogniserModel } =
    await import('../../functions/reading/text/models/stock.js');
  const { openSession } = await import('../../functions/reading/text/models/session.js');
  const { THREADS } = await import('../../functions/reading/text/pools.js');
  const { detectorScale } = await import('../../functions/reading/text/survey.js');
  const reader = await createTextReader({ vocabulary: { words: () => new Map() } });
  const detector = await openSession(detectorModel());
  const recogniser = await openSession(recogniserModel());
  const detect = (width, height) => {
    const bytes = new ort.Tensor(new Uint8Array(3 * width * height), [1, height, width, 3]);
    return timed(() => detector.run({ bytes }));
  };
  const recognise = (width) => {
    const x = new ort.Tensor(new Float32Array(3 * width * CROP_HEIGHT), [1, 3, CROP_HEIGHT, width]);
    return timed(() => recogniser.run({ x }, ['features']));
  };
  return {
    async scan(file) {
      const photo = await decodePhoto(readFileSync(file));
      const { lines } = await reader.read(photo);
      let time = await detect(
        ...[photo.width, photo.height].map((side) => onGrid(side / detectorScale(photo))),
      );
      for (const { quad } of lines) {
        const [length, height] = [quad[1], quad[3]].map(([x, y]) =>
          Math.hypot((x - quad[0][0]) * photo.width, (y - quad[0][1]) * photo.height),
        );
        time += await recognise(Math.round((CROP_HEIGHT * length) / height));
      }
      return time / THREADS;
    },
    close: reader.close,
  };
}

const reader = await { ours, stock, inference }[process.argv[2]]();
process.on('message', async ([question, ...details]) =>
  process.send(await reader[question](...details)),
);
process.on('disconnect', () => reader.close?.());
process.send(performance.now());
