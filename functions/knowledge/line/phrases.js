import { isFood } from '../catalog/catalog.js';
import { createTerm } from '../lexicon/term.js';
import { closeSentence } from './offers.js';

const LINK_OF_PUNCTUATION = { question: 'stop', plus: 'and', open: 'comma', close: 'comma' };

/** Links that only continue a list, so what was said of its first food holds for the next. */
const LISTING = new Set(['and', 'or', 'comma', 'slash']);

/** No dish is named in more terms than this, and the bound keeps very long text cheap. */
const LONGEST_PHRASE = 40;

function governorOf(link, previous) {
  if (LISTING.has(link)) return previous.governor;
  return link === 'stop' ? undefined : link;
}

function newPhrase(link, previous) {
  return {
    field: previous.field,
    lang: previous.lang,
    link,
    governor: governorOf(link, previous),
    bracketed: false,
    /** The punctuation mark before it. */
    after: undefined,
    title: false,
    optional: false,
    choice: false,
    /** Its foods are suggested or priced, so they may not be in place of the recipe's. */
    offered: false,
    doubt: undefined,
    count: undefined,
    grams: undefined,
    terms: [],
    mentions: [],
    styles: [],
    claims: [],
    omitted: [],
    /** The denials that are negated or only offered. */
    conceded: [],
  };
}

function add(phrase, term) {
  const { meaning } = term;
  const at = phrase.terms.push(term) - 1;

  const isNot = (before) => before.meaning?.key === 'not';
  if ((term.omitted || term.claim) && phrase.terms.some(isNot)) phrase.conceded.push(term);
  else if (term.omitted) phrase.omitted.push(term.omitted);
  else if (isFood(meaning)) phrase.mentions.push({ food: meaning, term, at, phrase });
  else if (meaning?.kind === 'style') phrase.styles.push(meaning);
  else if (term.claim || meaning?.kind === 'claim') {
    const negated =
      phrase.terms.slice(-4).some(isNot) ||
      (phrase.field === 'name' && phrase.terms[at - 1]?.meaning?.key === 'hedge');
    const key = term.claim ?? meaning.mark ?? meaning.key;
    if (negated) phrase.conceded.push(term);
    else phrase.claims.push({ key, stated: !meaning?.mark, at, only: undefined });
  }
}

function linkOf({ punctuation, meaning }, previous) {
  if (punctuation) return LINK_OF_PUNCTUATION[punctuation] ?? punctuation;
  if (meaning?.kind !== 'link') return 'comma';
  // "We add cream" is no offer.
  return meaning.key === 'add' && previous.terms.length > 0 ? 'with' : meaning.key;
}

/** The "sub" of "sub shrimp +3" is no sandwich. */
const offersSwap = ({ field, bracketed, terms }, next) =>
  (field === 'description' || bracketed) &&
  terms.length === 0 &&
  (isFood(next?.meaning) || next?.claim || next?.meaning?.denies);

/** A dish that is "not nut-free", or "can be made without peanuts", may contain them. */
function warningsOf({ field, lang, conceded }) {
  const foods = conceded.map(({ otherwise }) => otherwise).filter(isFood);
  if (foods.length === 0 || ['note', 'section'].includes(field)) return [];
  const phrase = newPhrase('may contain', { field, lang });
  for (const meaning of foods) add(phrase, createTerm({ text: meaning.key, meaning, lang }));
  return [Object.assign(phrase, { doubt: 'may contain', optional: true })];
}

/**
 * Groups terms into phrases: what stands between two links or punctuation marks. A phrase has its
 * `link`, the `governor` of the list that it is in ("with"), `mentions` of foods, `styles`,
 * `claims`, `omitted` foods, and a `doubt` when its foods are only possible.
 */
export function toPhrases(terms, { field, lang }) {
  const phrases = [newPhrase(undefined, { field, lang })];
  const sentences = [[phrases[0]]];
  for (const [at, term] of terms.entries()) {
    const { punctuation, meaning } = term;
    const swaps = term.text === 'sub' && offersSwap(phrases.at(-1), terms[at + 1]);
    if (!punctuation && meaning?.kind !== 'link' && !swaps) {
      add(phrases.at(-1), term);
      if (phrases.at(-1).terms.length < LONGEST_PHRASE) continue;
    }
    const previous = phrases.at(-1);
    // A mark that opens a line, as in "#12 Meatball", joins nothing.
    if (punctuation === 'comma' && phrases.length === 1 && previous.terms.length === 0) continue;
    const link = swaps ? 'add' : linkOf(term, previous);
    if (link === 'stop' || (punctuation === 'close' && sentences.length > 1)) {
      const sentence = sentences.pop();
      // The offer may stand outside the brackets: "(GF) available", "can be made (VG)".
      const around =
        punctuation === 'close' ? [...sentences.at(-1).at(-1).terms, terms[at + 1]] : [];
      const isAsked =
        punctuation === 'question' || around.some((one) => one?.meaning?.key === 'on request');
      closeSentence(sentence, { isAsked });
    }
    if (link === 'stop' || punctuation === 'open') sentences.push([]);
    const phrase = newPhrase(link, previous);
    phrase.bracketed = sentences.length > 1;
    phrase.after = punctuation;
    phrases.push(phrase);
    sentences.at(-1).push(phrase);
  }
  for (const sentence of sentences) closeSentence(sentence);
  for (const phrase of phrases) if (phrase.conceded.length > 0) phrases.push(...warningsOf(phrase));
  return phrases.filter((phrase) => phrase.terms.length > 0);
}
