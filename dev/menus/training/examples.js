/** Turns proofs into what the role model learns from: a page's graph, and each piece's true role. */
import { loadKnowledge } from '../../../functions/knowledge/index.js';
import { memoize } from '../../../functions/knowledge/memoize.js';
import { graphOf } from '../../../functions/reading/layout/features.js';
import { letterCount } from '../../../functions/reading/layout/scripts.js';
import { ROLES, surveyPage } from '../../../functions/reading/layout/survey.js';
import { least } from '../../../functions/reading/numbers.js';
import { misread } from './misread.js';

const { vocabulary } = loadKnowledge();
const UNKNOWN = vocabulary.assess('');
const assess = memoize(vocabulary.assess);

/** Some menus are in a language that we don't know, so the model must not lean on knowing it. */
function forgetful(dice) {
  const rate = dice.weighted([0, 0.1, 0.5, 0.9], [30, 3, 1.2, 0.8]);
  return { assess: (text) => (dice.odds(rate) ? UNKNOWN : assess(text)) };
}

/** The run of the proof that most of a piece's letters come from. */
function truthOf(piece) {
  const letters = (run) =>
    letterCount(piece.words.map((word) => (word.truth === run ? word.text : '')).join(''));
  return least(new Set(piece.words.map((word) => word.truth)), (run) => -letters(run));
}

function labelOf(piece) {
  const { role: printed, item } = truthOf(piece);
  const role = printed === 'marks' ? 'description' : printed;
  const parent = ['before', 'above'].find((side) => {
    const other = item >= 0 && piece[side] && truthOf(piece[side]);
    return other && other.item === item && (role !== 'name' || other.role === 'name');
  });
  const fitting = [parent, undefined, 'above'].map((side) =>
    ROLES.findIndex((each) => each.field === role && each.parent === side),
  );
  return fitting.find((index) => index >= 0) ?? ROLES.findIndex(({ field }) => field === 'other');
}

/**
 * One reading of a proof as `{features, links, labels}`; nothing if no word of it was read. The
 * links are packed as text, since millions of small arrays would not fit the heap.
 */
export function exampleOf(proof, dice) {
  const known = forgetful(dice);
  const pieces = surveyPage(misread(proof, dice), known);
  if (pieces.length === 0) return undefined;
  const { features, links } = graphOf(pieces, known);
  return { features, links: JSON.stringify(links), labels: pieces.map(labelOf) };
}

export const unpacked = (example) => ({ ...example, links: JSON.parse(example.links) });
