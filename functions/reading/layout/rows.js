/**
 * Brings every line into one frame, in which text runs rightwards and lines follow downwards:
 * right-to-left pages are mirrored and vertical lines are laid on their side.
 *
 * A row is a box with `words`, `size` and `confidence`. Each word has `left` and `right`
 * in that frame, and keeps its `line`, `from` and `to`, which say where it is on the photo.
 */
import { least, sum } from '../numbers.js';
import { around, heightOf, levelness, nearby } from './geometry.js';
import { SQUARES, familyOf, letterCount, plainWord } from './scripts.js';
import { cohesion } from './terms.js';

/** A row read with less confidence than this is more guessed than read. */
export const LEGIBLE = 0.75;
export const CLEARLY_READ = 0.8;

/** How many heights apart the characters of one widely spaced name may stand. */
const WIDEST_SPACING = 4.5;

const ONE_SQUARE = new RegExp(`^[${SQUARES}](?![${SQUARES}])`, 'u');
const ENDS_IN_NAME = new RegExp(`^[^\\d/]*[${SQUARES}](?<![元円원])$`, 'u');
const STARTS_IN_NAME = new RegExp(`^(?![元円원]$)[${SQUARES}]`, 'u');
const CELLS = /\d+|\S/gu;

export const textOf = (row) => row.words.map((word) => word.text).join(' ');
const lettersIn = (lines) => sum(lines.map((line) => letterCount(line.text)));

function rowOf(line, box, place = (from, to) => [from, to]) {
  const words = line.words
    .filter(({ text }) => text)
    .map((word) => {
      const [left, right] = place(word.from, word.to);
      return Object.assign({ line, left, right }, word, { text: plainWord(word.text) });
    });
  return { ...box, words, size: line.size, confidence: line.confidence };
}

function upright(line) {
  const { x, y, w, h } = line.box;
  return rowOf(line, { left: x, top: y, right: x + w, bottom: y + h });
}

function mirrored(line, page) {
  const { x, y, w, h } = line.box;
  const flip = (from, to) => [page.width - to, page.width - from];
  const [left, right] = flip(x, x + w);
  return rowOf(line, { left, top: y, right, bottom: y + h }, flip);
}

/** Columns are read from the right. They go below the page, clear of its horizontal lines. */
function onItsSide(line, page) {
  const { x, y, w, h } = line.box;
  const top = page.height + page.width - x - w;
  const box = { left: y, top, right: y + h, bottom: top + w };
  return rowOf(line, box, line.vertical ? undefined : () => [y, y + h]);
}

/** Cuts a vertical line into one row for each character. */
function cellsOf(line) {
  const { x, w } = line.box;
  return line.words.flatMap((word) => {
    const cells = word.text.match(CELLS) ?? [];
    const step = (word.to - word.from - 0.7 * w) / Math.max(1, cells.length - 1);
    return cells.map((text, i) => {
      const middle = (word.from + word.to) / 2 + (i - (cells.length - 1) / 2) * step;
      const [from, to] = [middle - w / 2, middle + w / 2];
      const words = [{ ...word, text, from, to, line, left: x, right: x + w }];
      return { ...upright(line), top: from, bottom: to, words };
    });
  });
}

/** Short prices close under one another get read as one vertical line: "元元元元", "9e9e9e". */
const isPriceColumn = ({ vertical, text }) =>
  vertical &&
  /^(?:[\d.,\s]{3,}|(?:\P{L}*(\p{L}))(?:\P{L}*\1){2,}\P{L}*|(?:.?\s?\d.?){4,})$/u.test(text);

/** The amounts are lost, but we only need to know that each line beside the column has a price. */
function pricesIn(column, rows) {
  const box = upright(column);
  const before = rows.filter((row) => row.right < box.right && levelness(row, box) > 0.5);
  const words = [{ ...box.words[0], text: '¤0', left: box.left, right: box.right }];
  return before
    .filter(
      (row) => !before.some((other) => other.right > row.right && levelness(row, other) > 0.3),
    )
    .map(({ top, bottom }) => ({ ...box, top, bottom, words }));
}

/** Whether two rows are parts of a name such as "米   饭", whose characters are found one by one. */
function areSpaced(row, next) {
  if (!ENDS_IN_NAME.test(textOf(row)) || !STARTS_IN_NAME.test(next.words[0].text)) return false;
  const alike = Math.abs(Math.log(heightOf(next) / heightOf(row))) < 0.45;
  const single = [row.words.at(-1), next.words[0]].filter(({ text }) => ONE_SQUARE.test(text));
  return alike && next.left - row.right < [0, 1.5, WIDEST_SPACING][single.length] * heightOf(row);
}

/** The detector may break a line of large print at an ordinary space. */
const areOneLine = (row, next) =>
  Math.abs(next.left - row.right) < 0.5 * heightOf(row) &&
  levelness(row, next) > 0.8 &&
  Math.abs(Math.log(next.size / row.size)) < 0.12 &&
  [row, next].every((each) => letterCount(textOf(each)) > 1 && each.confidence >= CLEARLY_READ);

const goTogether = (row, next) => areOneLine(row, next) || areSpaced(row, next);

/** A column of thin kana is often found in fragments. */
const areTouching = (row, next) => next.left - row.right < 0.8 * heightOf(row);

function joinRows(rows, belongTogether) {
  const near = nearby(rows);
  const taken = new Set();
  const nextOf = (row) => {
    const level = near(row, { right: WIDEST_SPACING }).filter(
      (other) => other.left > row.left && other.words.length > 0 && levelness(row, other) > 0.55,
    );
    const next = least(level, (other) => other.left);
    return row.words.length > 0 && next && !taken.has(next) && belongTogether(row, next)
      ? next
      : undefined;
  };
  return rows
    .toSorted((a, b) => a.left - b.left)
    .flatMap((row) => {
      if (taken.has(row)) return [];
      const run = [row];
      for (let next = nextOf(row); next; next = nextOf(next)) {
        taken.add(next);
        run.push(next);
      }
      return { ...row, ...around(run), words: run.flatMap((part) => part.words) };
    });
}

function rowsOfText(page, vocabulary) {
  const across = page.lines.filter((line) => !line.vertical);
  const down = page.lines.filter((line) => line.vertical && familyOf(line.text) === 'square');
  const backwards = across.filter((line) => familyOf(line.text) === 'rightToLeft');
  if (lettersIn(backwards) > lettersIn(across) / 2)
    return joinRows(
      across.map((line) => mirrored(line, page)),
      areOneLine,
    );

  const rows = joinRows(across.map(upright), goTogether);
  if (down.length === 0) return rows;

  // In a table of widely spaced names, the reader may have followed the columns.
  const sense = (texts) => sum(texts.map((text) => cohesion(text, vocabulary)));
  const regrouped = joinRows([...across.map(upright), ...down.flatMap(cellsOf)], goTogether);
  if (sense(regrouped.map(textOf)) > sense([...rows, ...down].map(textOf))) return regrouped;

  const inColumn = ({ text }) => letterCount(text) < (/\d/.test(text) ? 3 : 2);
  const mostlyDown = down.length > across.filter((line) => !inColumn(line)).length;
  const turned = new Set([...down, ...(mostlyDown ? page.lines.filter(inColumn) : [])]);
  return [
    ...joinRows(across.filter((line) => !turned.has(line)).map(upright), goTogether),
    ...joinRows(
      [...turned].map((line) => onItsSide(line, page)),
      areTouching,
    ),
  ];
}

export function rowsOf(page, vocabulary) {
  const isAcross =
    lettersIn(page.lines.filter((line) => line.vertical)) < lettersIn(page.lines) / 2;
  const columns = isAcross ? page.lines.filter(isPriceColumn) : [];
  const lines = page.lines.filter((line) => !columns.includes(line));
  const rows = rowsOfText({ ...page, lines }, vocabulary);
  return [...rows, ...columns.flatMap((column) => pricesIn(column, rows))];
}
