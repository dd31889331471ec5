/**
 * Trains the role model on invented menus and writes functions/reading/layout/model.json:
 * `node dev/menus/training/train.js [--menus N] [--passes N] [--out FILE]`.
 * Typeset menus are kept in .cache/; delete them after a change to the renderer or its texts.
 */
import { appendFileSync, createReadStream, mkdirSync, writeFileSync } from 'node:fs';
import { createInterface } from 'node:readline';
import { parseArgs } from 'node:util';
import { WEIGHT_UNIT } from '../../../functions/reading/layout/network.js';
import { ROLES } from '../../../functions/reading/layout/survey.js';
import { sum } from '../../../functions/reading/numbers.js';
import { Dice } from '../dice.js';
import { exampleOf, unpacked } from './examples.js';
import { createLearner } from './learner.js';
import { typesetMenus } from './typeset.js';

const ROOT = new URL('../../../', import.meta.url);
const PROOFS = new URL('.cache/menu-proofs.jsonl', ROOT);
/** The size of a piece's state, how much of it the piece tells its relations, and how often. */
const [WIDTH, TOLD, ROUNDS] = [72, 24, 4];
const PAGES_PER_UPDATE = 6;
const TOP_RATE = 0.003;

const { values: options } = parseArgs({
  options: {
    menus: { type: 'string', default: '24000' },
    passes: { type: 'string', default: '3' },
    out: { type: 'string' },
  },
});

const proofs = () => createInterface({ input: createReadStream(PROOFS) });
const keep = (made) =>
  appendFileSync(PROOFS, made.map((each) => `${JSON.stringify(each)}\n`).join(''));

async function readMenus(count, dice) {
  mkdirSync(new URL('.', PROOFS), { recursive: true });
  keep([]);
  const examples = [];
  const read = (proof) => examples.length < count && examples.push(exampleOf(proof, dice));
  for await (const line of proofs()) read(JSON.parse(line));
  await typesetMenus(examples.length, count, (made) => {
    keep(made);
    made.forEach(read);
  });
  return examples.filter(Boolean);
}

const dice = new Dice(1);
const examples = await readMenus(Number(options.menus), dice);
const { features, links } = unpacked(examples[0]);
const learner = createLearner(
  [
    [features.columns, WIDTH],
    ...Array(ROUNDS).fill([WIDTH + links[0].length * TOLD, WIDTH]),
    [WIDTH, ROLES.length],
  ],
  dice,
);

for (let pass = 0; pass < options.passes; pass++) {
  const order = dice.shuffle(examples);
  let right = 0;
  for (let at = 0; at < order.length; at += PAGES_PER_UPDATE) {
    const progress = (pass + at / order.length) / options.passes;
    const rate = TOP_RATE * Math.min(30 * progress, 1 - progress);
    right += await learner.study(order.slice(at, at + PAGES_PER_UPDATE).map(unpacked), rate);
  }
  const all = sum(examples.map(({ labels }) => labels.length));
  console.log(`pass ${pass + 1}: ${((100 * right) / all).toFixed(2)}% of ${all} pieces right`);
}

const inUnits = (values) => Array.from(values, (value) => Math.round(value / WEIGHT_UNIT));
writeFileSync(
  options.out ?? new URL('functions/reading/layout/model.json', ROOT),
  JSON.stringify(
    learner.layers.map(({ weights, bias }) => ({
      weights: inUnits(weights.data),
      bias: inUnits(bias),
    })),
  ),
);
