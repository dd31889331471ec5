import { memoize } from '../memoize.js';
import { parseRespelling } from './respelling.js';
import { createTerm } from './term.js';

const MOST_WORDS = 4;
/** With fewer, another language's word matches by chance. */
const FEWEST_SOUNDS = 5;

const isDoubtful = ({ unknown, corrected }) => unknown || corrected;

/** Finds Korean foods in Latin letters by their sound: "jaeyook", "jeyuk" and "je yook" are 제육. */
export function createRomanisedReader({ foods }, { telltale, jamo, blurred }) {
  const looksKorean = new RegExp(telltale);
  const soundOf = parseRespelling(blurred);

  const foodsBySound = memoize(() => {
    const named = foods.filter(({ names }) => names.ko);
    const text = named.map(({ names }) => names.ko.replaceAll(' ', '')).join('\n');
    const lists = soundOf(parseRespelling(jamo)(text.normalize('NFD'))).split('\n');
    return new Map(lists.flatMap((list, i) => list.split('|').map((sound) => [sound, named[i]])));
  });

  function asOneFood(words) {
    if (!words.some(isDoubtful)) return undefined;
    const texts = words.map(({ text }) => text);
    const sound = soundOf(texts.join(''));
    const meaning = sound.length >= FEWEST_SOUNDS && foodsBySound().get(sound);
    return meaning && createTerm({ text: texts.join(' '), meaning, lang: 'en', corrected: true });
  }

  function reread(terms) {
    const read = [];
    for (let at = 0, length; at < terms.length; at += length) {
      length = Math.min(terms.length - at, MOST_WORDS);
      while (length > 1 && !asOneFood(terms.slice(at, at + length))) length--;
      read.push(asOneFood(terms.slice(at, at + length)) || terms[at]);
    }
    return read;
  }

  const isSign = (term) =>
    term.meaning?.cuisine === 'korean' || (term.unknown && looksKorean.test(term.text));

  return (terms) => (terms.some(isDoubtful) && terms.some(isSign) ? reread(terms) : terms);
}
