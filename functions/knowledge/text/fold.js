import { toSimplified } from './han.js';

/** Most words have nothing to fold, and looking is far quicker than trying. */
const PLAIN = /^[a-z ]*$/;
const ASCII = /^[ -_a-~]*$/;
const ACCENTS = /[\u0300-\u036f]|\u093c/g;
const UNWRITTEN = /[\u0591-\u05bd\u05bf-\u05c7\u064b-\u065f]|[\u0640\u00ad\u200b-\u200f\ufeff]/g;
const APOSTROPHES = /[’‘`´ʼ׳]/g;
const APOSTROPHE_AS_LETTER = /(?<=[\u0400-\u04ff\u05d0-\u05ea])'/g;
/** A word may itself begin like the article: ألبان, dairy, and الألبان must share a key. */
const ARABIC_ARTICLE = /(?<![\u0621-\u064a])(?:ال){1,2}(?=[\u0621-\u064a]{2})/g;
const KATAKANA = /[ァ-ヶ]/g;
const KANA_OFFSET = 'ァ'.charCodeAt(0) - 'ぁ'.charCodeAt(0);

/** Letters that people and cameras swap freely, and that Unicode does not decompose. */
const PLAIN_LETTERS = new Map(
  'ß:ss œ:oe æ:ae ø:o ł:l đ:d ð:d ı:i ς:σ ґ:г ة:ه ى:ي ی:ي ک:ك ך:כ ם:מ ן:נ ף:פ ץ:צ ँ:ं'
    .split(' ')
    .map((pair) => pair.split(':')),
);
const SPECIAL_LETTERS = new RegExp([...PLAIN_LETTERS.keys()].join('|'), 'g');

/** A text as it is spelled: one case and one width, with its accents. */
export function spell(text) {
  if (ASCII.test(text)) return text.toLowerCase();
  return text
    .replace(/[™®©℠]/g, ' ')
    .replace(APOSTROPHES, "'")
    .normalize('NFKC')
    .replaceAll('İ', 'i')
    .toLowerCase()
    .replace(UNWRITTEN, '')
    .replace(APOSTROPHE_AS_LETTER, '');
}

/** The key under which a spelling is looked up: no accents, one Chinese script, one kana. */
export function fold(spelled, script) {
  if (script === 'thai' || script === 'hangul' || PLAIN.test(spelled)) return spelled;
  if (script === 'han') {
    const toHiragana = (kana) => String.fromCharCode(kana.charCodeAt(0) - KANA_OFFSET);
    return toSimplified(spelled).replace(KATAKANA, toHiragana);
  }
  return spelled
    .normalize('NFD')
    .replace(ACCENTS, '')
    .replace(UNWRITTEN, '')
    .replace(SPECIAL_LETTERS, (letter) => PLAIN_LETTERS.get(letter))
    .replace(ARABIC_ARTICLE, '');
}

/** The accents of a spelling, in a fixed order, since Vietnamese places a tone in two ways. */
export const accentsOf = (spelled) =>
  PLAIN.test(spelled)
    ? ''
    : (spelled.normalize('NFD').match(/[\u0300-\u036f]|[đłø]/g) ?? []).sort().join('');
