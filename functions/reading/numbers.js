export const sum = (values) => values.reduce((total, value) => total + value, 0);
export const mean = (values) => sum(values) / (values.length || 1);
export const median = (values) => values.toSorted((a, b) => a - b)[values.length >> 1];

/** The entry that costs least, or undefined when there is none. */
export function least(entries, cost) {
  let [best, lowest] = [undefined, Infinity];
  for (const entry of entries) {
    const value = cost(entry);
    if (value < lowest) [best, lowest] = [entry, value];
  }
  return best;
}
