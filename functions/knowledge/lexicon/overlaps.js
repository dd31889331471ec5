import { isFood } from '../catalog/catalog.js';
import { BRIEF } from './unread.js';

const isKnown = ({ term }) => !term.unknown;

/** The steps that cover the same letters as two neighbours, but part them elsewhere. */
function otherCuts(first, second, listed) {
  return listed[first.from]
    .filter((one) => isKnown(one) && one.to !== first.to && one.to < second.to)
    .flatMap((one) => {
      const rest = listed[one.to].find((step) => step.to === second.to && isKnown(step));
      if (!rest) return [];
      return one.to > first.to ? one : rest;
    });
}

/**
 * The terms of a path. Where two of them could as well be cut elsewhere, the food that would then
 * span the cut is a rival: 乌鱼蛋汤 is cuttlefish roe soup, or snakehead in egg soup.
 */
export const withOverlaps = (path, listed) =>
  path.map((step, i) => {
    const next = path[i + 1];
    if (!next || !isKnown(step) || !isKnown(next)) return step.term;
    const foods = otherCuts(step, next, listed)
      .filter(({ term }) => isFood(term.meaning) && !BRIEF.test(term.text))
      .map(({ term }) => term.meaning);
    return foods.length > 0 ? { ...step.term, rivals: [...step.term.rivals, ...foods] } : step.term;
  });
