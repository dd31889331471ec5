import { memoize } from '../memoize.js';
import { createRespelling } from './loans.js';
import { createTerm } from './term.js';

const MOST_WORDS = 4;
/** With fewer, another language's word matches by chance. */
const FEWEST_SOUNDS = 5;

const isDoubtful = ({ unknown, corrected }) => unknown || corrected;

/** Finds Korean foods in Latin letters by their sound: "jaeyook", "jeyuk" and "je yook" are 제육. */
export function createRomanisedReader({ foods }, { telltale, jamo, blurred }) {
  const looksKorean = new RegExp(telltale);
  const soundOf = createRespelling(blurred);

  const foodsBySound = memoize(() => {
    const named = foods.filter(({ names }) => names.ko);
    const text = named.map(({ names }) => names.ko.replaceAll(' ', '')).join('\n');
    const lists = soundOf(createRespelling(jamo)(text.normalize('NFD'))).split('\n');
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
    for (let length = Math.min(terms.length, MOST_WORDS); length > 0; length--) {
      const food = asOneFood(terms.slice(0, length));
      if (food || length === 1) return [food || terms[0], ...reread(terms.slice(length))];
    }
    return [];
  }

  const isSign = (term) =>
    term.meaning?.cuisine === 'korean' || (term.unknown && looksKorean.test(term.text));

  return (terms) => (terms.some(isDoubtful) && terms.some(isSign) ? reread(terms) : terms);
}
