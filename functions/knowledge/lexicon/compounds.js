import { isFood } from '../catalog/catalog.js';
import { accentsOf } from '../text/fold.js';
import { cheapestPath } from './cheapest-path.js';
import { readInPart } from './part-read.js';
import {
  RUN_TOGETHER,
  SHORTEST_PIECE,
  SHORTEST_SMALL_WORD,
  SMALL_WORDS,
  SOLID_PIECE,
} from './pieces.js';
import { chooseReading } from './readings.js';
import { createTerm } from './term.js';

const LONGEST_WORD = 48;
const COST = { piece: 1, bent: 0.2, short: 0.3 };

/** Many tiny pieces can spell almost anything. */
const LEAST_MEAN_LENGTH = { compound: 2.5, runTogether: 3.5 };

/** Reads the stretches of one word as pieces: { term, form }. */
function createPieceReader(
  { text: printed, key, script },
  lang,
  rules,
  { index, grammar, loansOf },
) {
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

  /** A short piece is not read against its printed accents: Swedish "öst" is no "ost". */
  function fitsAccents({ spelled }, from, letters) {
    if (letters >= SOLID_PIECE || printed.length !== key.length) return true;
    const accents = accentsOf(printed.slice(from, from + letters));
    return !accents || accents === accentsOf(spelled.slice(0, letters));
  }

  function read(from, text, form) {
    const letters = Math.min(text.length, form.length);
    const entries = index.terms
      .get(form)
      ?.filter((entry) => canBePiece(entry, text, form) && fitsAccents(entry, from, letters));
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
    const exact = read(from, text, text);
    if (exact || text.length < SHORTEST_PIECE) return exact;
    const forms =
      to === key.length
        ? [
            ...grammar.baseForms(text, lang, script, index.words.get(lang)),
            ...loansOf({ key: text, script }, lang),
          ]
        : innerForms(text, key[to]);
    const piece = forms.map((form) => read(from, text, form)).find(Boolean);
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
  const some = readInPart(token, lang, rules, sources.index, readPiece);
  return some && { whole: false, terms: joinUp(some) };
}
