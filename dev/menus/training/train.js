/**
 * Trains the role model on invented menus and writes functions/reading/layout/model.json:
 * `node dev/menus/training/train.js [--menus N] [--passes N] [--width N] [--out FILE]`.
 * Typeset menus are kept in .cache/; delete them after a change to the renderer or its texts.
 */
import { existsSync, mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { parseArgs } from 'node:util';
import { loadKnowledge } from '../../../functions/knowledge/index.js';
import { graphOf } from '../../../functions/reading/layout/features.js';
import { least, sum } from '../../../functions/reading/numbers.js';
import { letterCount } from '../../../functions/reading/layout/scripts.js';
import { ROLES, surveyPage } from '../../../functions/reading/layout/survey.js';
import { Dice } from '../dice.js';
import { createLearner } from './learner.js';
import { misread } from './misread.js';
import { typesetMenus } from './typeset.js';

const ROOT = new URL('../../../', import.meta.url);
const ROUNDS = 3;
const PAGES_PER_UPDATE = 6;
const PASSES_PER_READING = 2;
const TOP_RATE = 0.004;
const UNKNOWN = {
  coverage: 0,
  dishes: 0,
  foods: 0,
  modifiers: 0,
  connectors: 0,
  heading: false,
  drink: false,
  langs: {},
};

const { values: options } = parseArgs({
  options: {
    menus: { type: 'string', default: '8000' },
    passes: { type: 'string', default: '4' },
    width: { type: 'string', default: '40' },
    out: { type: 'string' },
  },
});

async function loadProofs(count) {
  const file = new URL(`.cache/menu-proofs-${count}.json`, ROOT);
  if (!existsSync(file)) {
    mkdirSync(new URL('.', file), { recursive: true });
    writeFileSync(file, JSON.stringify(await typesetMenus(count)));
  }
  return JSON.parse(readFileSync(file, 'utf8'));
}

/** Real menus hold many words that we don't know, so the model must not lean on knowing them. */
function forgetful(vocabulary, dice) {
  const rate = dice.weighted([0.03, 0.15, 0.5, 1], [5, 4, 1.5, 0.5]);
  return { assess: (text) => (dice.odds(rate) ? UNKNOWN : vocabulary.assess(text)) };
}

/** The run of the proof that most of a piece's letters come from. */
function truthOf(piece) {
  const letters = (run) =>
    letterCount(piece.words.map((word) => (word.truth === run ? word.text : '')).join(''));
  return least(new Set(piece.words.map((word) => word.truth)), (run) => -letters(run));
}

function labelOf(piece) {
  const { role, item } = truthOf(piece);
  const parent = ['before', 'above'].find((side) => {
    const other = item >= 0 && piece[side] && truthOf(piece[side]);
    return other && other.item === item && (role !== 'name' || other.role === 'name');
  });
  const fitting = [parent, undefined, 'above'].map((side) =>
    ROLES.findIndex((each) => each.field === role && each.parent === side),
  );
  return fitting.find((index) => index >= 0) ?? ROLES.findIndex(({ field }) => field === 'other');
}

const dice = new Dice(1);
const { assess } = loadKnowledge().vocabulary;
const assessed = new Map();
const vocabulary = {
  assess: (text) => assessed.get(text) ?? assessed.set(text, assess(text)).get(text),
};
const proofs = await loadProofs(Number(options.menus));

function exampleOf(proof) {
  const known = forgetful(vocabulary, dice);
  const pieces = surveyPage(misread(proof, dice), known);
  return pieces.length > 0 && { ...graphOf(pieces, known), labels: pieces.map(labelOf) };
}

const width = Number(options.width);
const { features, links } = exampleOf(proofs[0]);
const learner = createLearner(
  [
    [features.columns, width],
    ...Array(ROUNDS).fill([links[0].length * width, width]),
    [width, ROLES.length],
  ],
  dice,
);

let examples;
for (let pass = 0; pass < options.passes; pass++) {
  if (pass % PASSES_PER_READING === 0) examples = proofs.map(exampleOf).filter(Boolean);
  examples = dice.shuffle(examples);
  let right = 0;
  for (let at = 0; at < examples.length; at += PAGES_PER_UPDATE) {
    const progress = (pass + at / examples.length) / options.passes;
    const rate = TOP_RATE * Math.min(30 * progress, 1 - progress);
    right += learner.study(examples.slice(at, at + PAGES_PER_UPDATE), rate);
  }
  const all = sum(examples.map(({ labels }) => labels.length));
  console.log(`pass ${pass + 1}: ${((100 * right) / all).toFixed(2)}% of ${all} pieces right`);
}

const rounded = (values) => Array.from(values, (value) => Number(value.toFixed(3)));
writeFileSync(
  options.out ?? new URL('functions/reading/layout/model.json', ROOT),
  JSON.stringify(
    learner.layers.map(({ weights, bias }) => ({
      weights: rounded(weights.data),
      bias: rounded(bias),
    })),
  ),
);
