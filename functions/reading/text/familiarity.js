import { lazily } from '../lazily.js';
import { REACH, createLetterModel } from './letter-model.js';
import { isRightToLeft, lettersOf, scriptOf } from './letters.js';

/**
 * How much likelier a reading is for being spelled like food, in nats. The decoder weighs this
 * against the letters' own probabilities.
 */

/** The letter model's say. */
const SPELLING = 0.8;
/** The least that it may make of a letter, since menus hold other words too. */
const FLOORS = { han: 0.6, japanese: 0.6, hangul: 0.6, other: 0.045 };
/** A letter gains nothing if its chance is one in so many, as in words that we do not know. */
const CHOICES = { han: 300, japanese: 70, hangul: 120, thai: 30, other: 15 };
const WORD_BONUS = { perLetter: 0.3, most: 2 };
/** A lone letter and a comma gain what the letter might in a word, or C,O,D would become a fish. */
const LISTED_CODE = 1.2;
/** No food is spelled with 円, but after a number nothing is likelier. */
const CURRENCY = { letters: '円元원', bonus: 3 };
const COST = {
  /** For a change of alphabet within a word, as from a Cyrillic А to a Latin A, or for a digit in one. */
  mixedWord: 3,
  /** Allergen codes are spelled like nothing, so no word loses more than this for each letter after its second. */
  codeLetter: 0.7,
};
/** Short words and codes match something by chance. */
const SHORTEST_WORD = 3;
/** Without spaces, so many letters in a row count as known if some term has them. */
const RUNS = [2, 3, 4];

const DENSE = /[\p{sc=Han}\p{sc=Hangul}]/u;
const UNSPACED = /[\p{sc=Han}\p{sc=Hangul}\p{sc=Hiragana}\p{sc=Katakana}ー\p{sc=Thai}]/u;

/** Whether words in this text's script run on with no space between them. */
export const isUnspaced = (text) => UNSPACED.test(text);

/** Capitals cannot tell ı from i or ς from σ, and Greek ones carry no accents. */
const caseless = (text) =>
  text
    .replace(/[İı]/g, 'i')
    .toLowerCase()
    .replace(/[ά-ίό-ώς]/g, (letter) => (letter === 'ς' ? 'σ' : letter.normalize('NFD')[0]));

const traitsOf = lazily((letter) => {
  const script = /[\p{L}\p{M}]/u.test(letter) ? scriptOf(letter) : undefined;
  return {
    script,
    alphabet: script === 'japanese' ? 'han' : script,
    spelled: caseless(letter),
    unspaced: isUnspaced(letter),
    backwards: isRightToLeft(letter),
    floor: FLOORS[script] ?? FLOORS.other,
    isDigit: /\d/.test(letter),
    isOdd: /[\d#+|\p{Sc}]/u.test(letter),
  };
});

/**
 * One alphabet's terms as the decoder meets them: from left to right, and with spaces only where they
 * tell something. Changing one long text is several times faster than changing each term.
 */
function asMet(terms) {
  if (terms.length === 0) return terms;
  const { unspaced, backwards } = traitsOf(terms[0][0]);
  const text = ` ${terms.join(' \n ')} `;
  if (unspaced) return text.replaceAll(' ', '').split('\n');
  return (backwards ? [...text].reverse().join('') : caseless(text)).split('\n');
}

/** A reading between words. Within a `word`, `settled` stays what the bonus was before it. */
const stateOf = (bonus, last, recent = '') => ({
  bonus,
  settled: bonus,
  last,
  recent,
  word: '',
  interrupted: false,
});

/** The state of a reading before its first letter. */
export const OPENING = stateOf(0, traitsOf(''));

/**
 * @param {(alphabet: string) => Map<string, string[]>} listTerms words and phrases in lower case, with
 *   their languages. It is slow, and is asked when a page first needs the alphabet.
 */
export function createFamiliarity(listTerms) {
  const termsOf = lazily(listTerms);
  const termsIn = lazily((alphabet) =>
    asMet([...termsOf(alphabet).keys()].filter((term) => traitsOf(term[0]).alphabet === alphabet)),
  );
  const modelOf = lazily((alphabet) => createLetterModel(termsIn(alphabet)));
  const runsIn = lazily((alphabet) => {
    const runs = new Set();
    for (const letters of termsIn(alphabet).map(lettersOf)) {
      for (let from = 0; from < letters.length; from++) {
        let run = letters[from];
        for (const length of RUNS) runs.add((run += letters[from + length - 1] ?? ''));
      }
    }
    return runs;
  });
  const charactersOf = lazily(
    (lang) =>
      new Set(
        [...termsOf('han').keys()]
          .filter((term) => term > '\u3000' && termsOf('han').get(term).includes(lang))
          .join(''),
      ),
  );
  const caseBoundIn = lazily(
    (alphabet) =>
      new Set([...termsOf(alphabet).keys()].filter((term) => /[ıά-ώ]/.test(term)).map(caseless)),
  );

  function isWord(word) {
    const { alphabet } = traitsOf(word.charAt(0));
    if (!alphabet || word.length < SHORTEST_WORD) return false;
    const terms = termsOf(alphabet);
    // The Arabic article, and the Hebrew "and", "in" and "the", are joined to their word.
    return (
      terms.has(word) ||
      caseBoundIn(alphabet).has(word) ||
      terms.has(word.replace(/^(?:[وب]?ال|و|[ובה])/, ''))
    );
  }

  const gainOf = ({ script, alphabet, floor }, text) =>
    termsIn(alphabet).length &&
    SPELLING * Math.log(floor + (CHOICES[script] ?? CHOICES.other) * modelOf(alphabet)(text));

  function closed(state) {
    const { bonus, settled, last, word } = state;
    if (!word) return stateOf(bonus, last, state.recent);
    const recent = `${state.recent} `;
    const known = isWord(word) ? Math.min(WORD_BONUS.most, WORD_BONUS.perLetter * word.length) : 0;
    const asCode = settled - COST.codeLetter * Math.max(0, word.length + 1 - SHORTEST_WORD);
    return stateOf(Math.max(asCode, bonus + gainOf(last, recent) + known), last, recent);
  }

  /** Begins a word, or a run without spaces, in another alphabet than the last letter's. */
  function opened(state, letter) {
    const isMixed = !letter.unspaced && (state.word || state.interrupted);
    return stateOf(
      closed(state).bonus - (isMixed ? COST.mixedWord : 0),
      letter,
      letter.unspaced ? '' : ' ',
    );
  }

  return {
    /** The state of a reading, and with it its `bonus`, one letter on. A space closes its last word. */
    after(state, letter) {
      if (letter === ' ') return closed(state);
      const last = traitsOf(letter);
      if (state.last.isDigit && CURRENCY.letters.includes(letter))
        return stateOf(state.bonus + CURRENCY.bonus, last);
      if (!last.script) {
        const asCode = letter === ',' && state.word.length === 1 ? LISTED_CODE : 0;
        const interrupted = state.word !== '' && last.isOdd;
        return { ...stateOf(closed(state).bonus + asCode, last), interrupted };
      }
      const next = {
        ...(last.alphabet === state.last.alphabet ? state : opened(state, last)),
        last,
      };
      for (const part of last.spelled) {
        next.recent = next.recent.slice(-REACH) + part;
        next.bonus += gainOf(last, next.recent);
      }
      if (!last.unspaced)
        next.word = last.backwards ? last.spelled + next.word : next.word + last.spelled;
      return next;
    },

    /** The stretches `[from, to]` of a word, or of a run without spaces, that are part of some term. */
    knownStretches(letters) {
      const text = letters.join('');
      if (!isUnspaced(text)) return isWord(caseless(text)) ? [[0, letters.length]] : [];
      const isRun = ([from, to]) => {
        const run = letters.slice(from, to).join('');
        const runs = isUnspaced(run[0]) && runsIn(traitsOf(run[0]).alphabet);
        return to <= letters.length && (to - from > 2 || DENSE.test(run)) && runs && runs.has(run);
      };
      return letters
        .flatMap((_, from) => RUNS.map((length) => [from, from + length]))
        .filter(isRun);
    },

    isVietnamese: (word) => termsOf('latin').get(caseless(word))?.includes('vi'),

    /** Whether a Chinese character is used in this form in a language's terms. */
    isWrittenIn: (lang, character) => charactersOf(lang).has(character),
  };
}
