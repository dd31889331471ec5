/** Works out each key's answer when it is first asked for. */
export function lazily(compute) {
  const answers = new Map();
  return (key) => answers.get(key) ?? answers.set(key, compute(key)).get(key);
}
