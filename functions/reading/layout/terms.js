/** What the vocabulary's terms say of where a text may be parted. */
import { letterCount } from './scripts.js';

const termsOf = ({ dishes, foods, modifiers }) => dishes + foods + modifiers;

/** Whether a parting cuts through no term, and leaves no "with" hanging on either side. */
export function isBetweenTerms([head, tail], { assess }) {
  const ends = [head.split(' ').at(-1), tail.split(' ')[0]];
  return (
    termsOf(assess(head)) + termsOf(assess(tail)) === termsOf(assess(`${head} ${tail}`)) &&
    ends.every((word) => assess(word).connectors === 0)
  );
}

/** How many neighbouring characters belong to one known term. */
export function cohesion(text, vocabulary) {
  // Prices are known in any order, and so say nothing.
  const words = text.replace(/[ 〇一二三四五六七八九十百千円元]/g, '');
  const { coverage, dishes, foods, modifiers, connectors } = vocabulary.assess(words);
  return Math.round(coverage * letterCount(words)) - dishes - foods - modifiers - connectors;
}
