import { distance } from 'fastest-levenshtein';
import { isFood } from '../catalog/catalog.js';
import { memoize } from '../memoize.js';

/** Kana voicing marks and Thai tone marks, which are a few pixels each. */
const FAINT_MARKS = /\u3099|\u309a|[\u0e47-\u0e4b]/g;

/** One slip in a name this long leaves its first two letters or its last two as they were. */
const SHORTEST_SLIPPED = 4;
const END = 2;

const put = (shelves, label, key) => shelves.get(label)?.push(key) ?? shelves.set(label, [key]);

/**
 * Finds the names that misread Chinese, Japanese, Korean or Thai letters come close to. What the
 * pattern `ignored` matches makes no difference to a name.
 */
export function createNearTerms(lookalikes, ignored) {
  const firstOfGroup = new Map(
    lookalikes.split(/\s+/).flatMap((group) => [...group].map((letter) => [letter, group[0]])),
  );
  const blurLetter = memoize((letter) =>
    letter
      .normalize('NFD')
      .replace(FAINT_MARKS, '')
      .replace(/./g, (one) => firstOfGroup.get(one) ?? one),
  );

  function blur(letters) {
    let blurred = '';
    for (const letter of letters) blurred += blurLetter(letter);
    return ignored ? blurred.replace(ignored, '') : blurred;
  }

  const shelvesOf = memoize(({ terms }) => {
    const shelves = { blurred: new Map(), byStart: new Map(), byEnd: new Map() };
    for (const [key, entries] of terms) {
      if (entries.some(({ meaning }) => meaning.denies)) continue;
      put(shelves.blurred, blur(key), key);
      if (key.length < SHORTEST_SLIPPED || !isFood(entries[0].meaning)) continue;
      put(shelves.byStart, key.slice(0, END), key);
      put(shelves.byEnd, key.slice(-END), key);
    }
    return shelves;
  });

  /** The keys that look like these letters. */
  const alike = (letters, index) => shelvesOf(index).blurred.get(blur(letters)) ?? [];

  /** The stretches of `letters` that are a food's key with one letter wrong or lost: [{ from, to, key }]. */
  function slipped(letters, index) {
    const { byStart, byEnd } = shelvesOf(index);
    const found = [];
    const offer = (key, stretches) => {
      const [from, to] =
        stretches.find(
          ([a, b]) => a >= 0 && b <= letters.length && distance(letters.slice(a, b), key) === 1,
        ) ?? [];
      if (to && !letters.includes(key)) found.push({ from, to, key });
    };
    for (let at = 0, end = END; end <= letters.length; at++, end++) {
      const pair = letters.slice(at, end);
      for (const key of byStart.get(pair) ?? [])
        offer(key, [
          [at, at + key.length],
          [at, at + key.length - 1],
        ]);
      for (const key of byEnd.get(pair) ?? [])
        offer(key, [
          [end - key.length, end],
          [end - key.length + 1, end],
        ]);
    }
    return found;
  }

  return { alike, slipped };
}
