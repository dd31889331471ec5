import Flatbush from 'flatbush';

/* A box is anything with `left`, `top`, `right` and `bottom`. */

export const widthOf = (box) => box.right - box.left;
export const heightOf = (box) => box.bottom - box.top;
export const centreOf = (box) => (box.left + box.right) / 2;
export const middleOf = (box) => (box.top + box.bottom) / 2;

/** The width that two boxes share; less than 0 by the gap between them. */
export const overlap = (a, b) => Math.min(a.right, b.right) - Math.max(a.left, b.left);

/** The height of the space between two boxes. */
export const gapBetween = (a, b) => Math.max(a.top - b.bottom, b.top - a.bottom, 0);

/** The share of the lower box's height that lies level with the other. */
export const levelness = (a, b) =>
  (Math.min(a.bottom, b.bottom) - Math.max(a.top, b.top)) / Math.min(heightOf(a), heightOf(b));

export const around = (boxes) => ({
  left: Math.min(...boxes.map((box) => box.left)),
  top: Math.min(...boxes.map((box) => box.top)),
  right: Math.max(...boxes.map((box) => box.right)),
  bottom: Math.max(...boxes.map((box) => box.bottom)),
});

/**
 * Indexes boxes, so that a page takes time in step with its lines. The function that it returns
 * lists the others within a reach of one box, given on each side in heights of that box.
 */
export function nearby(boxes) {
  if (boxes.length === 0) return () => [];
  const index = new Flatbush(boxes.length);
  for (const box of boxes) index.add(box.left, box.top, box.right, box.bottom);
  index.finish();
  return (box, { left = 0, up = 0, right = 0, down = 0 }) => {
    const unit = heightOf(box);
    return index
      .search(
        box.left - left * unit,
        box.top - up * unit,
        box.right + right * unit,
        box.bottom + down * unit,
      )
      .map((at) => boxes[at])
      .filter((other) => other !== box);
  };
}
