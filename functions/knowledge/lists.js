/** Like the arrays' own flatMap, which is several times slower. `listOf` always gives a list. */
export function flatMap(items, listOf) {
  if (items.length === 1) return listOf(items[0], 0);
  const all = [];
  for (let i = 0; i < items.length; i++) for (const one of listOf(items[i], i)) all.push(one);
  return all;
}
