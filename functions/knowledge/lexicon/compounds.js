import { isFood } from '../catalog/catalog.js';
import { cheapestPath } from './cheapest-path.js';
import { chooseReading } from './readings.js';
import { createTerm } from './term.js';

const LONGEST_WORD = 48;
const SHORTEST_SMALL_WORD = 2;
const SHORTEST_PIECE = 3;
/** Only a piece this long is more than chance as a loan word, or beside letters that we cannot read. */
const SOLID_PIECE = 4;
const COST = { piece: 1, bent: 0.2, short: 0.3 };

/** Many tiny pieces can spell almost anything. */
const LEAST_MEAN_LENGTH = { compound: 2.5, runTogether: 3.5 };

/** Small words that lose their space most often: "saladwith", "conpollo". */
const SMALL_WORDS = new Set(['with', 'and', 'of', 'in', 'add']);

/** How a language without compounds is split, where a space was lost: into whole, longer words. */
const RUN_TOGETHER = { joints: [], dropped: [], short: [], tails: [] };

/** Reads the stretches of one word as pieces: { term, form }. */
function createPieceReader({ key, script }, lang, rules, { index, grammar, loansOf }) {
  const compounding = rules !== RUN_TOGETHER;
  const context = { langs: [lang, 'en'] };
  const shortest = compounding || lang === 'en' ? SHORTEST_PIECE : SOLID_PIECE;

  function canBePiece({ meaning, lang: ofEntry }, text, form) {
    // Every language puts "mini" before its words.
    if (meaning.key === 'mini') return text === form && form.length >= SOLID_PIECE;
    if (ofEntry !== lang)
      return (
        ofEntry === 'en' && isFood(meaning) && text.length >= SOLID_PIECE && form.length >= shortest
      );
    if (meaning.kind === 'filler' && form.length <= SHORTEST_PIECE) return false;
    if (compounding) return form.length >= shortest || rules.short.includes(form);
    if (SMALL_WORDS.has(meaning.key)) return text === form;
    return (
      Math.min(form.length, text.length) >= shortest && (isFood(meaning) || form.length > shortest)
    );
  }

  function read(text, form) {
    const entries = index.terms.get(form)?.filter((entry) => canBePiece(entry, text, form));
    const term = entries && chooseReading(entries, { text, script, inflected: true }, context);
    return term && { term, form };
  }

  /**
   * A piece may gain a joint, drop an ending, or both: Swedish "rödbeta" gives "rödbets-". It may
   * also share its last letter with the `next` piece, as "kyckling" does in "kycklingryta".
   */
  function innerForms(text, next) {
    const unjointed = rules.joints
      .filter((joint) => joint && text.endsWith(joint))
      .map((joint) => text.slice(0, -joint.length));
    const stems = [text, ...unjointed.filter((stem) => stem.length > SOLID_PIECE)];
    const endings = rules.dropped.filter(Boolean);
    const whole = stems.flatMap((stem) => endings.map((ending) => stem + ending));
    const shared = compounding && text.length > SOLID_PIECE ? [text + next] : [];
    return [...unjointed, ...whole, ...shared];
  }

  return function readPiece(from, to) {
    const text = key.slice(from, to);
    const exact = read(text, text);
    if (exact || text.length < SHORTEST_PIECE) return exact;
    const forms =
      to === key.length
        ? [
            ...grammar.baseForms(text, lang, script, index.words.get(lang)),
            ...loansOf({ key: text, script }, lang),
          ]
        : innerForms(text, key[to]);
    const piece = forms.map((form) => read(text, form)).find(Boolean);
    if (piece) piece.term.cost += COST.bent;
    return piece;
  };
}

function piecesOf(length, readPiece) {
  const steps = cheapestPath(length, (from) => {
    const found = [];
    const end = from === 0 ? length - SHORTEST_SMALL_WORD : length;
    for (let to = from + SHORTEST_SMALL_WORD; to <= end; to++) {
      const piece = readPiece(from, to);
      const short = to - from < SOLID_PIECE ? COST.short : 0;
      if (piece) found.push({ to, piece, cost: COST.piece + piece.term.cost + short });
    }
    return found;
  });
  return steps?.map(({ piece }) => piece);
}

/** "Ladyfinger" and "gingersnap" are words of their own, where "freshbasil" has lost a space. */
function looksRunTogether(pieces) {
  // Many words merely begin like "de" or "con".
  const [first, second] = pieces;
  const mayBePrefix = SMALL_WORDS.has(first.term.meaning.key) && first.form.length < SOLID_PIECE;
  if (mayBePrefix && !second.term.text.startsWith(second.form)) return false;
  const { meaning, text } = pieces.at(-1).term;
  if (SMALL_WORDS.has(meaning.key)) return text.length >= SHORTEST_PIECE;
  return (
    meaning.kind !== 'filler' &&
    pieces.some(({ term }) => isFood(term.meaning) || term.meaning.method)
  );
}

function asWhole(length, readPiece, rules) {
  const pieces = piecesOf(length, readPiece);
  if (!pieces) return undefined;
  const meanLength = length / pieces.length;
  const believable =
    rules === RUN_TOGETHER
      ? meanLength >= LEAST_MEAN_LENGTH.runTogether && looksRunTogether(pieces)
      : meanLength >= LEAST_MEAN_LENGTH.compound;
  // In "Weizeneiweiß", the tail only says which part of the wheat is meant.
  const isTail = ({ form }, i) => rules.tails.includes(form) && isFood(pieces[i - 1]?.term.meaning);
  return believable
    ? pieces.filter((piece, i) => !isTail(piece, i)).map(({ term }) => term)
    : undefined;
}

const asGuess = (term) => createTerm(term, { corrected: true, unsure: true });

/** The longest name of an allergen among some letters: the fish of "Uhrfischburger". */
function allergenInside(key, lang, { terms }) {
  const isAllergen = (entry) => entry.lang === lang && entry.meaning.allergens?.length > 0;
  for (let length = key.length - 1; length > SOLID_PIECE; length--) {
    for (let from = 0; from + length <= key.length; from++) {
      const text = key.slice(from, from + length);
      const entry = terms.get(text)?.find(isAllergen);
      if (entry) return asGuess({ text, lang, meaning: entry.meaning });
    }
  }
  return undefined;
}

/** The foods at a word's two ends, around an unknown term. */
function byEnds(key, readPiece, counts) {
  function longestFood(pieceOf, most) {
    for (let length = most; length >= SOLID_PIECE; length--) {
      const { term, form } = pieceOf(length) ?? {};
      if (isFood(term?.meaning) && form.length >= SOLID_PIECE && counts(term)) return term;
    }
    return undefined;
  }
  const { length } = key;
  const last = longestFood((n) => readPiece(length - n, length), length - SHORTEST_SMALL_WORD);
  const rest = length - (last?.text.length ?? 0);
  const first = longestFood((n) => readPiece(0, n), Math.min(rest, length - SHORTEST_PIECE));
  const middle = key.slice(first?.text.length ?? 0, rest);
  // A letter or two would pass for an item's number, so then the whole word is what is unknown.
  const unread = createTerm({ text: middle.length < SHORTEST_PIECE ? key : middle });
  return (first || last) && [first, unread, last].filter(Boolean);
}

/** English has many words that merely begin like a food, but one that ends in "fish" is a fish. */
const countsInEnglish = ({ meaning, text }) =>
  meaning.generic || meaning.lineage.length === 1 || text.length > SOLID_PIECE + 1;

/** A food with a small word stuck to it is only a guess: "atúny", "svejcem", "cannolodi". */
function besideSmallWord(key, lang, { terms }, readPiece) {
  const isSmall = (text) =>
    terms.get(text)?.some((entry) => entry.lang === lang && SMALL_WORDS.has(entry.meaning.key));
  for (let cut = 1; cut <= SHORTEST_SMALL_WORD && key.length - cut >= SOLID_PIECE; cut++) {
    const { term } =
      (isSmall(key.slice(0, cut)) && readPiece(cut, key.length)) ||
      (isSmall(key.slice(-cut)) && readPiece(0, key.length - cut)) ||
      {};
    if (term?.lang === lang && isFood(term.meaning)) return [asGuess(term)];
  }
  return undefined;
}

/** What can be read of a word that does not split whole. */
function inPart({ key }, lang, rules, index, readPiece) {
  if (lang === 'en') return byEnds(key, readPiece, countsInEnglish);
  if (rules === RUN_TOGETHER) return besideSmallWord(key, lang, index, readPiece);
  const ends = byEnds(key, readPiece, () => true);
  const terms = ends ?? [createTerm({ text: key })];
  const inside = allergenInside(terms.find(({ unknown }) => unknown).text, lang, index);
  return inside ? [...terms, inside] : ends;
}

/**
 * Splits a word such as "Paprikarahmsauce" into terms, in one language: { terms, whole }. In a
 * language that forms compounds, a known food at either end still counts when the rest is unknown.
 */
export function splitCompound(token, lang, sources) {
  const { key, script } = token;
  if (key.length > LONGEST_WORD) return undefined;
  const rules = sources.grammar.compoundsOf(lang, script) ?? RUN_TOGETHER;
  const readPiece = createPieceReader(token, lang, rules, sources);
  const joinUp = (terms) => terms.map((term, i) => createTerm(term, { joined: i > 0 }));
  const whole = asWhole(key.length, readPiece, rules);
  if (whole) return { whole: true, terms: joinUp(whole) };
  const some = inPart(token, lang, rules, sources.index, readPiece);
  return some && { whole: false, terms: joinUp(some) };
}
