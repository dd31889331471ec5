import { sum } from '../numbers.js';

/** How many letters back the model looks. */
export const REACH = 5;
const DISCOUNT = 0.8;
/** The chance of a letter that no term has. */
const UNSEEN = 1e-4;
const FULL = 0.8;

const EMPTY_RUN = 0x5bd1e995;
const hashed = (hash, code) => Math.imul(hash ^ (hash >>> 15) ^ code, 0x2c1b3c6d) || 1;

function keyOf(text, from, to) {
  let key = EMPTY_RUN;
  for (let at = from; at < to; at++) key = hashed(key, text.charCodeAt(at));
  return key;
}

/**
 * For each run of letters, its count, and the total and the kinds of the letters after it. Latin has
 * half a million runs, which a Map would take ten times as long and as much memory to hold.
 */
class Runs {
  used = 0;

  constructor(bits) {
    this.bits = bits;
    [this.keys, this.totals] = [0, 0].map(() => new Int32Array(2 ** bits));
    [this.counts, this.kinds] = [0, 0].map(() => new Uint16Array(2 ** bits));
  }

  find(key) {
    const { keys } = this;
    let slot = key >>> (32 - this.bits);
    while (keys[slot] && keys[slot] !== key) slot = (slot + 1) & (keys.length - 1);
    return slot;
  }

  claim(key) {
    const slot = this.find(key);
    if (!this.keys[slot]) this.used++;
    this.keys[slot] = key;
    return slot;
  }

  /** A shorter run counts only the different longer ones that end in it. */
  count(term, at) {
    for (let from = Math.max(0, at - REACH); from <= at; from++) {
      const key = keyOf(term, from, at);
      const before = this.claim(key);
      this.totals[before]++;
      if (this.counts[this.claim(hashed(key, term.charCodeAt(at)))]++) return;
      this.kinds[before]++;
    }
  }
}

function runsIn(terms, bits) {
  const runs = new Runs(bits);
  for (const term of terms) {
    for (let at = term[0] === ' ' ? 1 : 0; at < term.length; at++) {
      if (runs.used > FULL * runs.keys.length) return runsIn(terms, bits + 1);
      runs.count(term, at);
    }
  }
  return runs;
}

/**
 * Learns which letter follows which, by interpolated Kneser-Ney.
 * @param {string[]} terms with a space at each end, if their ends matter
 * @returns {(text: string) => number} the chance of a text's last letter, given those before it
 */
export function createLetterModel(terms) {
  const letters = sum(terms.map(({ length }) => length));
  const runs = runsIn(terms, Math.ceil(Math.log2(letters + 2 ** 17)));
  return (text) => {
    const at = text.length - 1;
    let chance = UNSEEN;
    for (let from = at; from >= Math.max(0, at - REACH); from--) {
      const key = keyOf(text, from, at);
      const before = runs.find(key);
      if (!runs.totals[before]) break;
      const seen = Math.max(0, runs.counts[runs.find(hashed(key, text.charCodeAt(at)))] - DISCOUNT);
      chance = (seen + DISCOUNT * runs.kinds[before] * chance) / runs.totals[before];
    }
    return chance;
  };
}
