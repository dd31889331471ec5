import { UNSPACED } from '../languages.js';
import { fold, spell } from './fold.js';
import { mend } from './mend.js';

const run = (letters) => `[${letters}]+(?: [${letters}]+)*`;

/** Some names begin with Latin letters: XO酱, LA갈비. */
const INITIALS = '[a-z]{0,2}';

/** What a token can be. A script's name stands for a word or, if it is unspaced, a run of them. */
const PATTERNS = Object.entries({
  price: String.raw`[#$€£¥₩₹฿] ?\d+(?:[.,]\d+)?`,
  number: String.raw`(?:[13][/⁄][2348]|2[/⁄]3|1[/⁄](?:[569]|1[026]))(?!\d)|\d{1,3}(?:,\d{3})+(?= ?k?cal)|\d+(?:[.,]\d+)?`,
  inches: String.raw`(?<=\d)(?:["”]|''|′′)`,
  han: INITIALS + run(String.raw`\p{sc=Han}\p{sc=Hiragana}\p{sc=Katakana}ー〆`),
  hangul: INITIALS + run(String.raw`\p{sc=Hangul}`),
  latin: String.raw`w/o(?:ut)?\b|[wcs]/|[&%]|\p{sc=Latin}[\p{sc=Latin}\u0300-\u036f]*`,
  cyrillic: String.raw`\p{sc=Cyrillic}[\p{sc=Cyrillic}\u0301]*`,
  greek: String.raw`\p{sc=Greek}+`,
  arabic: String.raw`[\u0621-\u064a\u066e-\u06d3]+`,
  hebrew: String.raw`[\u05d0-\u05ea]+`,
  devanagari: String.raw`[\u0900-\u0963]+`,
  thai: run(String.raw`\u0e01-\u0e2e\u0e30-\u0e3a\u0e40-\u0e45\u0e47-\u0e4e`),
  foreign: String.raw`\p{L}[\p{L}\p{M}]*|\ufffd+`,
  possessive: String.raw`(?<=\p{L})'s(?!\p{L})`,
  quote: String.raw`["“”„«»「」]|(?<!\p{L})'|'(?!\p{L})`,
  question: '[?؟]',
  stop: String.raw`[.!;\n。।؛*]`,
  comma: String.raw`[,、،・·•:|—–]| -+ `,
  slash: '/',
  plus: String.raw`\+`,
  open: String.raw`[(\[【〔<]`,
  close: String.raw`[)\]】〕>]`,
});
const TYPES = PATTERNS.map(([type]) => type);
const TOKEN = new RegExp(PATTERNS.map(([, pattern]) => `(${pattern})`).join('|'), 'gu');
const PUNCTUATION = new Set(['question', 'stop', 'comma', 'slash', 'plus', 'open', 'close']);
const SYMBOL_WORDS = { '&': 'and', '%': 'percent' };

function parseNumber(text) {
  const [above, below = 1] = text.split(/[/⁄]/);
  return Number(above.replace(/(?<=^[1-9]\d*)[.,](?=\d{3}$)/, '').replace(',', '.')) / below;
}

/**
 * Splits a text into { punctuation }, { number } and words. A word is { text, key, script },
 * with `hyphenated` (a hyphen follows), `quoted` and `possessive` where they hold. A word in a
 * script that we do not know has no `script`.
 */
export function tokenize(printed) {
  const spelled = mend(spell(printed));
  const tokens = [];
  let quoteEnd = -1;
  TOKEN.lastIndex = 0;
  for (let match = TOKEN.exec(spelled); match; match = TOKEN.exec(spelled)) {
    const text = match[0];
    const type = TYPES[match.indexOf(text, 1) - 1];
    const end = match.index + text.length;
    if (PUNCTUATION.has(type)) tokens.push({ punctuation: type });
    else if (type === 'price') tokens.push({ punctuation: 'comma' });
    else if (type === 'number') tokens.push({ number: parseNumber(text.slice(0, 12)) });
    else if (type === 'inches') tokens.push({ text: 'inch', key: 'inch', script: 'latin' });
    else if (type === 'foreign') tokens.push({ text, key: text });
    else if (type === 'quote') quoteEnd = end;
    else if (type === 'possessive') tokens.at(-1).possessive = true;
    else {
      const word = text.length === 1 ? (SYMBOL_WORDS[text] ?? text) : text;
      tokens.push({
        text: word,
        key: fold(word, type),
        script: type,
        symbol: word !== text,
        hyphenated: spelled[end] === '-' || spelled[end] === '‐',
        quoted: quoteEnd === match.index,
      });
    }
  }
  return tokens;
}

export const isSpacedWord = ({ script }) => Boolean(script) && !UNSPACED.has(script);
