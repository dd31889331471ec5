import { readFileSync } from 'node:fs';
import { load } from 'js-yaml';

export const readData = (file) => load(readFileSync(new URL(file, import.meta.url), 'utf8'));

export const WORDS = readData('words.yaml');

/** A letter of a script that sets its words apart. */
const SPACED = String.raw`[\p{Lu}\p{Ll}\p{sc=Arabic}\p{sc=Hebrew}]`;
const IS_SPACED = new RegExp(SPACED, 'u');

/** Pattern source for any word of a list, and not for part of a longer word. */
export function anyOf(list) {
  const words = list
    .split(' | ')
    .sort((a, b) => b.length - a.length)
    .map((word) => word.replace(/[$.]/g, '\\$&'));
  const spaced = words.filter((word) => IS_SPACED.test(word));
  const whole = spaced.length > 0 ? [`(?<!${SPACED})(?:${spaced.join('|')})(?!${SPACED})`] : [];
  return `(?:${[...whole, ...words.filter((word) => !IS_SPACED.test(word))].join('|')})`;
}

export const wordIn = (list) => new RegExp(anyOf(list), 'iu');

const startingWith = (list) => `^\\P{L}*${anyOf(list)}`;

const endingIn = (list) => `${anyOf(list)}\\P{L}*$`;

export const ADD_ON = new RegExp(
  `${startingWith(WORDS.addOnStarts)}|${endingIn(WORDS.addOnEnds)}`,
  'iu',
);
export const CHOICE = new RegExp(
  `${startingWith(WORDS.choiceStarts)}|${endingIn(WORDS.choiceEnds)}`,
  'iu',
);
export const SIZE = new RegExp(
  `^\\P{L}*(?:(?:${anyOf(WORDS.sizes)}|(?<=\\d ?)${anyOf(WORDS.measures)})\\P{L}*){1,4}$`,
  'iu',
);
export const VARIANT = new RegExp(`^${anyOf(WORDS.with)} `, 'iu');
export const GOES_ON = new RegExp(`^${anyOf(WORDS.and)} `, 'iu');
export const UNFINISHED = new RegExp(`(?: ${anyOf(`${WORDS.with} | ${WORDS.and}`)}|[&の])$`, 'iu');
export const NOTE_START = new RegExp(startingWith(WORDS.noteStarts), 'iu');
export const SERVED = new RegExp(`^${anyOf(WORDS.served)}`, 'iu');
export const MAY_CONTAIN = wordIn(WORDS.mayContain);
export const HOUSE_DETAILS = wordIn(WORDS.houseDetails);

/** Three or more parts, one after another. */
export const LIST = /[,、،+|].+[,、،+|]./;
/** It ends in a full stop, or in the polite verb of Japanese or Korean. */
export const SENTENCE = /(?: .+ .*\p{L}{3}[.。]|(?:です|ます|ました|니다)[.。]?)(?: \(.*)?$/u;
