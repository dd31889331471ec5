import Chance from 'chance';

/** Seeded randomness, so that a seed always gives the same menu. */
export class Dice extends Chance {
  odds(probability) {
    return this.random() < probability;
  }

  between(min, max) {
    return min + this.random() * (max - min);
  }

  /** One key of an object whose values are the keys' weights. */
  among(weights) {
    return this.weighted(Object.keys(weights), Object.values(weights));
  }

  /** From `min` to `max` results of `make`. */
  some(make, min, max) {
    return Array.from({ length: this.integer({ min, max }) }, (_, i) => make(i));
  }
}
