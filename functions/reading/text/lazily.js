/** A page needs only a few of the letters and alphabets, so each is worked out when first met. */
export function lazily(compute) {
  const answers = new Map();
  return (key) => answers.get(key) ?? answers.set(key, compute(key)).get(key);
}
