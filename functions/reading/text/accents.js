import { reweighed } from './lattice.js';
import { BLANK } from './letters.js';

/**
 * A speck or a neighbouring line can pass for an accent. A language uses its few accents all over the
 * page, so one that is seen only once needs stronger evidence.
 */

const ESTABLISHED = 3;
/** The stock recogniser knows no accents, but learned from real photos. This is its say on a page without any. */
const STOCK_SHARE = 0.4;
/** In Czech and Slovak these carry a caron that looks like an apostrophe. Elsewhere it is one. */
const ELIDED = /[ďľĽť]/;

/** The accents on a letter, or the letter itself if it is special, like ł; empty for plain ASCII. */
const accentsOf = (letter) =>
  letter < '\x80'
    ? []
    : (letter
        .toLowerCase()
        .normalize('NFD')
        .match(/[^a-z\P{L}]|\p{M}/gu) ?? []);

/** Reads Ľentrecôte as L'entrecôte, where the next frame has room for the apostrophe. */
function withApostrophes(lattice) {
  const parted = [...lattice];
  lattice.forEach((options, frame) => {
    for (const [letter, chance] of options) {
      if (chance < 0.5 || !ELIDED.test(letter)) continue;
      parted[frame] = new Map([[letter.normalize('NFD')[0], chance]]);
      if (lattice[frame + 1]?.get(BLANK) > 0.5) parted[frame + 1] = new Map([["'", chance]]);
    }
  });
  return parted;
}

/**
 * @param {Map<string, number>[][]} lattices of all a page's Latin lines
 * @returns a function that reweighs a line's lattice by the accents of its page
 */
export function createAccentWeigher(lattices) {
  const counts = new Map();
  for (const options of lattices.flat()) {
    for (const [letter, chance] of options) {
      if (chance > 0.5 && !ELIDED.test(letter))
        for (const accent of accentsOf(letter))
          counts.set(accent, (counts.get(accent) ?? 0) + chance);
    }
  }
  const beliefIn = (accent) => Math.min(1, Math.max(1, counts.get(accent) ?? 0) / ESTABLISHED) ** 2;
  const stockShare = Math.max(0, ...counts.values()) < ESTABLISHED ? STOCK_SHARE : 0;
  const rewrite = (letter) => [letter, Math.min(1, ...accentsOf(letter).map(beliefIn))];
  return (lattice, stock) =>
    reweighed(counts.has('\u030c') ? lattice : withApostrophes(lattice), {
      rewrite,
      stock,
      stockShare,
    });
}
