import { readFileSync } from 'node:fs';
import ort from 'onnxruntime-node';
import { Piscina, workerData } from 'piscina';
import { standUp } from './columns.js';
import { CROP_HEIGHT, cropStrip } from './crop.js';
import { measurePrint } from './ink.js';
import { latticeOf, resolveDeferrals } from './lattice.js';
import { BLANK, STOCK_LETTERS } from './letters.js';
import { openSession } from './models/session.js';
import { createHeadChooser } from './routing.js';
import { STOCK_HEADS } from './scripts.js';

/** Takes one band or one line at a time on one core, which beats sharing it among the cores. */

const SURELY = 0.85;
/** A page needs two or three heads, and every thread holds its own copy of each. */
const OPEN_HEADS = 3;
const WEIGHTS = new URL('../weights/', import.meta.url);

async function openHead(name) {
  const session = await openSession(readFileSync(new URL(`${name}.onnx`, WEIGHTS)));
  const letters = readFileSync(new URL(`${name}.txt`, WEIGHTS), 'utf8').split(/\r?\n/);
  const read = async (features) =>
    latticeOf(
      (await session.run({ features })).probabilities,
      (at) => letters[at % letters.length],
    );
  return { read, close: () => session.release() };
}

// Taken off the list, so that their bytes are freed. Bands are large and all alike, which suits an arena.
const detector = await openSession(workerData.models.shift(), { enableCpuMemArena: true });
const trunk = await openSession(workerData.models.shift());
const router = await openHead('router');
const heads = new Map();

/** Opens a head on first use, in place of the one that has lain unused the longest. */
async function headNamed(name) {
  const head = heads.get(name) ?? (await openHead(name));
  heads.delete(name);
  heads.set(name, head);
  if (heads.size > OPEN_HEADS) {
    const [[idleName, idle]] = heads;
    heads.delete(idleName);
    await idle.close();
  }
  return head;
}

/** The heads that a line may be wanted in: its likeliest, Latin, and its page's own. */
function likelyHeads(look, page) {
  const headFor = createHeadChooser([page, look]);
  return [headFor(look), 'latin', ...[headFor(page)].filter((own) => !STOCK_HEADS.includes(own))];
}

/**
 * The costly step, which is the same for every script. `votes` counts the line's letters by their
 * script, or by their pose where they are not upright.
 */
export default async function examine({ photo, strip, stretch, asColumn, page, head }) {
  const lying = cropStrip(photo, strip, stretch);
  const crop = asColumn ? standUp(lying) : lying;
  const print = measurePrint(crop);
  // The recogniser has seen far more dark print than light, and reads it better.
  if (print.isLight) for (let i = 0; i < crop.data.length; i++) crop.data[i] *= -1;
  const x = new ort.Tensor(crop.data, [1, 3, CROP_HEIGHT, crop.width]);
  const { features, letters, chances } = await trunk.run({ x }, ['features', 'letters', 'chances']);
  const votes = {};
  const route = await router.read(features);
  const squares = [...route.keys()].filter((frame) => route[frame].get('han') > SURELY);
  for (const options of route) {
    for (const [name, p] of options) if (name !== BLANK) votes[name] = (votes[name] ?? 0) + p;
  }
  const stock = latticeOf(chances, (at) => STOCK_LETTERS[letters.data[at]]);
  const places = crop.places ?? stock.map((_, frame) => (frame + 0.5) / stock.length);
  const lattices = {};
  for (const name of head ? [head] : likelyHeads({ votes }, page))
    lattices[name] ??= resolveDeferrals(await (await headNamed(name)).read(features), stock);
  return { votes, squares, stock, lattices, places, print };
}

/** The detector's map of an image. */
export async function markText({ data, width, height }) {
  const { answer } = await detector.run({ bytes: new ort.Tensor(data, [1, height, width, 3]) });
  return Piscina.move(answer.data);
}
