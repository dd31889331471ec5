/** Where a dish is on the photo, so that a person can check our reading against it. */

/** No line that keeps this share of the photo from its edges is cut off. */
const RIM = 0.05;

const clamp = (value) => Math.round(Math.max(0, Math.min(1, value)) * 1e4) / 1e4;

/** The corners of a word, with `spare` line heights at each end. */
function cornersOf({ line: { box, quad, vertical }, from, to }, spare) {
  const [start, length] = vertical ? [box.y, box.h] : [box.x, box.w];
  const margin = spare * (vertical ? box.w : box.h);
  const between = (a, b, share) => a.map((value, axis) => value + (b[axis] - value) * share);
  return [from - margin, to + margin]
    .map((at) => (at - start) / length)
    .flatMap((share) => [between(quad[0], quad[1], share), between(quad[3], quad[2], share)]);
}

function turnOf({ quad: [[x0, y0], [x1, y1]], vertical }) {
  const quarters = Math.round(Math.atan2(y1 - y0, x1 - x0) / (Math.PI / 2));
  return 90 * ((4 - quarters + (vertical ? 1 : 0)) % 4);
}

/** Whether the photo's edge runs through a word or right by it, so that more may lie beyond. */
export function isCutOff(word) {
  if (word.line.quad.flat().every((value) => value > RIM && value < 1 - RIM)) return false;
  const [a, b, c, d] = cornersOf(word, 0.25).map((corner) =>
    corner.some((value) => value < 0 || value > 1),
  );
  return (a && b) || (c && d);
}

/** The box around some words as fractions of the photo, and the clockwise `turn` that rights it. */
export function regionOf(words) {
  const corners = words.flatMap((word) => cornersOf(word, 0.5));
  const [[x, w], [y, h]] = [0, 1].map((axis) => {
    const values = corners.map((corner) => clamp(corner[axis]));
    return [Math.min(...values), clamp(Math.max(...values) - Math.min(...values))];
  });
  return { x, y, w, h, turn: turnOf(words[0].line) };
}
