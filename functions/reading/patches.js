/** Wipes the patch around `start` off the map, and lists its `pixels` in the `queue`. */
function takePatch({ data, width }, level, start, queue) {
  let score = data[start];
  let count = 1;
  queue[0] = start;
  data[start] = 0;
  for (let i = 0; i < count; i++) {
    const at = queue[i];
    const x = at % width;
    for (let side = 0; side < 4; side++) {
      const step = side & 1 ? 1 : -1;
      if (side < 2 && (x + step < 0 || x + step === width)) continue;
      const next = at + (side < 2 ? step : step * width);
      if (next < 0 || next >= data.length || data[next] <= level) continue;
      score += data[next];
      data[next] = 0;
      queue[count++] = next;
    }
  }
  return { pixels: queue.subarray(0, count), score: score / count };
}

function nextAbove(level, data, from) {
  while (from < data.length && data[from] <= level) from++;
  return from;
}

/**
 * The connected patches of a map's values above `level`, each with its mean `score`. The map is used
 * up, and a patch's `pixels` hold only until the next is taken.
 */
export function* patchesOf(map, level) {
  const queue = new Int32Array(map.data.length);
  const next = (from) => nextAbove(level, map.data, from);
  for (let at = next(0); at < queue.length; at = next(at)) yield takePatch(map, level, at, queue);
}
