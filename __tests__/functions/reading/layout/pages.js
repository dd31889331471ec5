/** Builds the text reader's pages by hand, so that layout is tested without photos. */
import { knowledge } from '../../knowledge/lines.js';
import { findItems } from '../../../../functions/reading/layout/index.js';

export const { vocabulary } = knowledge;

const WIDTH = 1600;
const TYPES = {
  '#': { size: 32, weight: 0.17, gap: 40 },
  '': { size: 20, weight: 0.17, gap: 22 },
  '>': { size: 16, weight: 0.11, gap: 6 },
  '+': { size: 20, weight: 0.17, gap: 5 },
  _: { size: 14, weight: 0.11, gap: 60 },
};

const advance = (text, size) =>
  [...text.replace(/\p{M}/gu, '')].reduce(
    (total, letter) => total + size * (letter > '\u2e80' ? 1.35 : 0.72),
    0,
  );

/** One line. A word that ends in "?" was read unsurely. `align` is where `x` lies in it, 0 to 1. */
export function line(source, x, y, { size = 20, weight = 0.17, align = 0, rtl, vertical } = {}) {
  const text = source.replaceAll('?', '');
  const length = advance(text, size);
  const start = vertical ? y : x - align * length;
  let offset = 0;
  const words = source.split(' ').map((word) => {
    const bare = word.replace('?', '');
    const span = advance(bare, size);
    const from = start + (rtl ? length - offset - span : offset);
    offset += span + advance(' ', size);
    return {
      text: bare,
      from,
      to: from + span,
      weight,
      colour: [20, 20, 20],
      unsure: bare !== word,
    };
  });
  const thick = 1.25 * size;
  const box = vertical ? { x, y, w: thick, h: length } : { x: start, y, w: length, h: thick };
  return { text, words, box, size, vertical, confidence: 0.97 };
}

/**
 * A column, one row of `source` to a line: "# heading", "name", "+ rest of the name",
 * "> description" or "_ small print". What follows " @ " stands at the column's far edge.
 */
export function column(source, { x = 100, y = 100, width = 640, align = 0, rtl } = {}) {
  let top = y;
  return source
    .trim()
    .split(/\s*\n\s*/)
    .flatMap((row) => {
      const [, sign = '', text, edge] = row.match(/^(?:([#>+_]) )?(.*?)(?: @ (.*))?$/);
      const { gap, ...type } = TYPES[sign];
      const at = top + gap;
      top = at + 1.25 * type.size;
      const place = (content, side) =>
        line(content, x + side * width, at, { ...type, align: side, rtl });
      return [place(text, rtl ? 1 : align), ...(edge ? [place(edge, rtl ? 0 : 1)] : [])];
    });
}

/** `toPhoto` moves a corner, as fractions of the page, to where it is on the photo. */
export function pageOf(lines, { quality = {}, toPhoto = (corner) => corner } = {}) {
  const height = lines.reduce((most, { box }) => Math.max(most, box.y + box.h), 900) + 100;
  const withQuad = (each) => {
    const { x, y, w, h } = each.box;
    const corners = [
      [x, y],
      [x + w, y],
      [x + w, y + h],
      [x, y + h],
    ];
    if (each.vertical) corners.push(corners.shift());
    return { ...each, quad: corners.map(([u, v]) => toPhoto([u / WIDTH, v / height])) };
  };
  return { width: WIDTH, height, quality, lines: lines.map(withQuad) };
}

export const read = (lines, options) =>
  findItems(pageOf(typeof lines === 'string' ? column(lines) : lines, options), { vocabulary });

/** The given fields of every item; with one field, its bare values. */
export const fields = (lines, ...names) =>
  read(lines).items.map((item) =>
    names.length > 1 ? names.map((name) => item[name]) : item[names[0]],
  );
