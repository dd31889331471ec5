/** Finds the heading that each entry stands under, and puts the entries in menu order. */
import { least } from '../numbers.js';
import { inField } from './entries.js';
import { around, heightOf, middleOf, nearby, overlap } from './geometry.js';
import { inSameType } from './neighbours.js';
import { NOTE_START } from './words.js';

/** How far a heading may be from the first dish of a column, in heights of that dish's name. */
const REACH = { up: 32, left: 50, right: 50 };

function gatherSections(pieces) {
  const sections = new Map();
  for (const piece of pieces) {
    if (piece.field !== 'heading' && piece.field !== 'note') continue;
    const { above, before } = piece;
    const inLine = before && -overlap(piece, before) < 2 * heightOf(before) && sections.get(before);
    const wraps =
      piece.field === 'note' ||
      (above?.field === 'heading' && piece.top - above.bottom < 0.6 * heightOf(piece));
    const section = inLine || (wraps && sections.get(above)) || { pieces: [] };
    section.pieces.push(piece);
    sections.set(piece, Object.assign(section, around(section.pieces)));
  }
  return sections;
}

/**
 * A heading need not stand right over a name: it may be centred on the column or span several.
 * It must lie in the gap over the name, though, and not head a column of its own beside it.
 */
function sectionOver(entry, near) {
  const { first } = entry;
  const span = around([first, ...first.figures]);
  const ceiling = first.above?.bottom ?? -Infinity;
  const inGap = near(first, REACH).filter(
    (section) => middleOf(section) > ceiling && section.bottom < middleOf(first),
  );
  const over = inGap.filter((section) => overlap(section, span) > 0);
  if (over.length > 0) return least(over, (section) => -section.bottom);
  const spans = (section) =>
    section.top > ceiling &&
    [first.before, first.after].some(
      (other) => other && !(other.above?.entry && other.above.top > section.top),
    );
  return least(
    inGap.filter(spans),
    (section) => first.top - section.bottom - overlap(section, span),
  );
}

/** Under a sub-heading, the larger heading over it and that heading's notes still hold. */
function nest(section, previous) {
  const [own] = section.pieces;
  if (own.known.heading || previous?.pieces[0]?.field !== 'heading') return;
  const { parent = previous } = previous;
  const isNested = !previous.pieces.includes(own.above)
    ? previous.parent && inSameType(own, previous.first)
    : heightOf(own) < heightOf(parent.pieces[0]) && !inSameType(own, parent.pieces[0]);
  if (!isNested) return;
  section.parent = parent;
  section.first = own;
  section.pieces.unshift(...parent.pieces);
}

/** A column that starts level with the page's first heading, but has none, goes on from the last. */
function carryOver(entries, pieces) {
  const heading = pieces.find(({ field }) => field === 'heading');
  const carried = new Map();
  entries.forEach((entry, i) => {
    const { first, section, column } = entry;
    const runsOn =
      i > 0 && first === column && section.pieces.length === 0 && first.top < heading?.bottom;
    if (runsOn) carried.set(section, entries[i - 1].section);
    entry.section = carried.get(section) ?? section;
  });
}

/** "All mains come with bread" speaks of the mains, wherever it stands. */
function shareNotes(sections) {
  const isNamedIn =
    ({ text }) =>
    (section) => {
      const [{ field, text: title }] = section.pieces;
      const subject = text.toLowerCase().split(' ').slice(1, 4);
      return field === 'heading' && subject.includes(title.toLowerCase());
    };
  for (const section of sections) {
    const notes = inField(section.pieces, 'note');
    notes.forEach(({ row }, i) => {
      const named = NOTE_START.test(row.text) && sections.find(isNamedIn(row));
      if (named) named.pieces = [...new Set([...named.pieces, ...notes.slice(i)])];
    });
  }
}

/**
 * Sets each entry's `section`, whose `pieces` are its heading and notes. Returns the `entries` in
 * menu order, and the `empty` sections.
 */
export function placeInSections(entries, pieces) {
  const sections = gatherSections(pieces);
  const isHeaded = (section) => section.pieces[0].field === 'heading';
  const near = nearby([...new Set(sections.values())].filter(isHeaded));
  const columns = new Map();
  for (const piece of pieces) {
    const { above, entry } = piece;
    if (entry?.first === piece)
      entry.section = sectionOver(entry, near) ?? sections.get(above) ?? { pieces: [] };
    // A note between or under the dishes belongs to the section that they are in.
    const [own, outer] = [sections.get(piece), sections.get(above)];
    if (own && outer && own !== outer && !isHeaded(own)) {
      outer.pieces.push(piece);
      sections.set(piece, outer);
    }
    if (piece.field === 'heading' && own.pieces[0] === piece) nest(own, outer);
    if (!own) sections.set(piece, entry ? entry.section : sections.get(above));
    if (entry?.first === piece) entry.column = columns.get(above) ?? piece;
    columns.set(piece, entry ? entry.column : columns.get(above));
  }
  shareNotes(
    [...new Set(entries.map(({ section }) => section))].filter(({ pieces: [first] }) => first),
  );
  const ordered = entries.toSorted((a, b) => a.column.left - b.column.left);
  carryOver(ordered, pieces);
  // The columns of one section stay together, wherever their lines begin.
  const order = [...new Set(ordered.map(({ section }) => section))];
  const places = new Map(order.map((section, i) => [section, i]));
  ordered.sort((a, b) => places.get(a.section) - places.get(b.section));
  const filled = new Set(entries.flatMap(({ section }) => [section, section.parent]));
  return {
    entries: ordered,
    empty: [...new Set(sections.values())].filter((section) => section && !filled.has(section)),
  };
}
