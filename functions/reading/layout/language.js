/** Names the language of a text: its script narrows the choice, and its known words vote. */
import { ConverterFactory } from 'opencc-js/core';
import simplifiedForms from 'opencc-js/dict/TSCharacters';
import { least } from '../numbers.js';
import { count } from './scripts.js';

/** The first language of a script is the guess when no word is known. */
const SCRIPTS = [
  {
    letters: /\p{sc=Han}|\p{sc=Hiragana}|\p{sc=Katakana}/gu,
    weight: 3,
    languages: ['zh-Hans', 'zh-Hant', 'ja'],
  },
  { letters: /\p{sc=Hangul}/gu, weight: 3, languages: ['ko'] },
  { letters: /\p{sc=Thai}/gu, weight: 1, languages: ['th'] },
  { letters: /\p{sc=Cyrillic}/gu, weight: 1, languages: ['ru', 'uk', 'bg'] },
  { letters: /\p{sc=Greek}/gu, weight: 1, languages: ['el'] },
  { letters: /\p{sc=Arabic}/gu, weight: 1, languages: ['ar'] },
  { letters: /\p{sc=Hebrew}/gu, weight: 1, languages: ['he'] },
  { letters: /\p{sc=Devanagari}/gu, weight: 1, languages: ['hi'] },
];
const NOT_LATIN = SCRIPTS.flatMap(({ languages }) => languages);
/** Beside another script, Latin is mostly the translation, so it counts for less. */
const LATIN = { letters: /\p{sc=Latin}/gu, weight: 0.4 };
const KANA = /\p{sc=Hiragana}|\p{sc=Katakana}/gu;
/** A share of kana, or of traditional forms, that misreadings alone don't reach. */
const TELLING_SHARE = 0.1;
const simplified = ConverterFactory([simplifiedForms]);

/** These languages share their words for food, so their characters must tell them apart. */
function ideographicLanguage(text, letters) {
  const enough = TELLING_SHARE * letters.length;
  if (count(text, KANA) > enough || text.includes('円')) return 'ja';
  return letters.filter((letter) => simplified(letter) !== letter).length > enough
    ? 'zh-Hant'
    : 'zh-Hans';
}

function votesOf(pieces) {
  const votes = new Map();
  for (const [lang, weight] of pieces.flatMap(({ known }) => Object.entries(known.langs))) {
    votes.set(lang, (votes.get(lang) ?? 0) + weight);
  }
  return votes;
}

/**
 * A BCP-47 tag, or null. `usual` is the whole menu's language: a few words are no reason to leave
 * it, unless they are in another script.
 */
export function languageOf(pieces, usual = null) {
  const text = pieces
    .flatMap((piece) => [piece, ...piece.figures])
    .map((part) => part.text)
    .join(' ');
  const script = least([LATIN, ...SCRIPTS], (each) => -each.weight * count(text, each.letters));
  const fits = (lang) =>
    script === LATIN ? !NOT_LATIN.includes(lang) : script.languages.includes(lang);
  if (usual && fits(usual)) return usual;
  if (fits('ja')) return ideographicLanguage(text, text.match(script.letters));
  const votes = votesOf(pieces);
  return (
    least(script.languages ?? [...votes.keys()].filter(fits), (lang) => -(votes.get(lang) ?? 0)) ??
    null
  );
}
