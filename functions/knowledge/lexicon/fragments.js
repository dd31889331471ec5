import { isFood } from '../catalog/catalog.js';
import { accentsOf } from '../text/fold.js';
import { COST } from './listed.js';

const MOST_FRAGMENTS = 4;
const SHORTEST_MENDED = 5;
const SHORTEST_MENDED_LOAN = 8;

const isUnlisted = ({ cost }) => cost === COST.unknown;

/** Vietnamese "tôm bơ" is two words, and not the English "tombo". */
const isChanceLoan = ({ lang }, { text, key }) =>
  lang === 'en' && key.length < SHORTEST_MENDED_LOAN && Boolean(accentsOf(text));

const isOwnWord = ({ terms }, { langs }) => terms[0].lang === langs[0];

const joined = (tokens) => ({
  text: tokens.map(({ text }) => text).join(''),
  key: tokens.map(({ key }) => key).join(''),
  script: tokens[0].script,
});

const stepTo = (to, term) => ({ to, terms: [term], cost: COST.term + COST.misspelt + term.cost });

/** Joins the words that a camera broke into pieces: "sand w iches". */
export function createMender({ readWord, readListed, lookUp }) {
  /** Between two halves that mean nothing, a letter may be lost as well. */
  function readMended(token, fragments, context) {
    const { term } = readListed(token, context);
    if (term || fragments.length > 2 || !fragments.every(isUnlisted)) return term;
    const { terms } = readWord(token, context);
    return terms.find(({ corrected, unsure }) => terms.length === 1 && corrected && !unsure);
  }

  /** The halves of a short food may each be some language's word: "que so", "sa té". */
  function readHalves(at, tokens, words, context) {
    if (!(tokens[at].key.length + tokens[at + 1]?.key.length <= SHORTEST_MENDED)) return undefined;
    if (isOwnWord(words[at], context) && isOwnWord(words[at + 1], context)) return undefined;
    const word = joined(tokens.slice(at, at + 2));
    const term = lookUp(word.key, { ...word, words: 1 }, context);
    return term?.cost === 0 && isFood(term.meaning) ? term : undefined;
  }

  return function mendedFrom(from, tokens, words, context) {
    const short = readHalves(from, tokens, words, context);
    const steps = short ? [stepTo(from + 2, short)] : [];
    let broken = isUnlisted(words[from]);
    for (let to = from + 2; to <= Math.min(tokens.length, from + MOST_FRAGMENTS); to++) {
      broken ||= isUnlisted(words[to - 1]);
      const token = broken && joined(tokens.slice(from, to));
      if (!token || token.key.length < SHORTEST_MENDED) continue;
      const term = readMended(token, words.slice(from, to), context);
      if (term && !term.meaning.denies && !isChanceLoan(term, token)) steps.push(stepTo(to, term));
    }
    return steps;
  };
}
