/** Lines that are printed like dishes, but only say how a dish can be had. */
import { takeChoices } from './choices.js';
import { asField, inField, nameOf } from './entries.js';
import { isOnSale, isPriced } from './neighbours.js';
import { TITLE, namesFood } from './survey.js';
import { CHOICE, NOTE_START, SIZE } from './words.js';

const isSentence = (text) =>
  text.split(' ').length > 4 && (/[!?]$/.test(text) || NOTE_START.test(text));

/** A heading is a dish when only options, a price or a description follow it. */
export function headingAsEntry(section, options = []) {
  const { parent = { pieces: [] } } = section;
  const own = section.pieces.filter((piece) => !parent.pieces.includes(piece));
  const [heading, notes] = ['heading', 'note'].map((field) => inField(own, field));
  const rest = [...notes, ...options.flatMap(({ pieces }) => pieces)];
  const hasPrice = heading.some(isOnSale);
  const isCourse = heading.every(({ known }) => known.heading);
  const isDescribed = rest.some(namesFood);
  const isDish = heading.some(namesFood)
    ? isDescribed || (!isCourse && (hasPrice || rest.length > 0))
    : !isCourse &&
      ((isDescribed && hasPrice) ||
        options.filter(({ pieces }) => pieces.some(isPriced)).length > 1);
  if (!isDish || heading[0]?.role === TITLE) return [];
  return [
    {
      section: parent,
      pieces: [...asField(heading, 'name'), ...asField(rest, 'description')],
    },
  ];
}

/** "Double" with a description of its own is a burger, and "Bowl" with no other size is a dish. */
function sizesAmong(entries) {
  const sizes = entries.filter(
    (entry) => SIZE.test(nameOf(entry)) && !inField(entry.pieces, 'description').some(namesFood),
  );
  return sizes.length === 1 && namesFood(sizes[0].first) ? [] : sizes;
}

const isChoice = (entry) =>
  CHOICE.test(nameOf(entry)) && !entry.pieces.some((piece) => isPriced(piece) && namesFood(piece));

const isRemark = (entry) =>
  !entry.pieces.some(isOnSale) &&
  (isChoice(entry)
    ? entry.first.known.dishes === 0
    : isSentence(nameOf(entry)) && inField(entry.pieces, 'description').length === 0);

/** The marks on a size's line are those of the dish over it. */
function passMarksUp(entries, sizes) {
  let dish;
  for (const entry of entries) {
    if (!sizes.has(entry)) dish = entry;
    else if (entry.pieces.some(({ figures }) => figures.some(({ kind }) => kind === 'marks')))
      dish?.pieces.push(...asField(entry.pieces, 'description'));
  }
}

/** "Two eggs, bacon or ham, toast", alone under a title, describes it. */
const listsParts = (entry) =>
  entry.pieces.every((piece) => piece.field === 'name' && !isPriced(piece)) &&
  /,.*,/.test(nameOf(entry));

/** What becomes of each option in one section, as pairs of the option and its entries, if any. */
function settleOptions(section, entries) {
  const sizes = new Set(sizesAmong(entries));
  const options = entries.filter((entry) => sizes.has(entry) || isChoice(entry));
  const isTitle =
    entries.length === 1 && listsParts(entries[0]) && !section.pieces[0]?.known.heading;
  const leading = isTitle || options.length === entries.length ? entries : [...sizes];
  const followHeading = leading === entries || (sizes.size > 0 && !leading[0].first.above?.entry);
  const dish = followHeading ? headingAsEntry(section, leading) : [];
  if (dish.length > 0) return leading.map((option, i) => [option, i === 0 ? dish : []]);

  passMarksUp(entries, sizes);
  const remarks = options.length < entries.length ? entries.filter(isRemark) : [];
  section.pieces.push(
    ...remarks.flatMap(({ pieces }) => asField(pieces.filter(namesFood), 'note')),
  );
  return [...sizes, ...remarks].map((option) => [option, []]);
}

/** Sizes make a dish of their heading or are dropped; "Choose a sauce" is a note on its section. */
export function withoutOptions(entries) {
  const sections = new Map(entries.map(({ section }) => [section, []]));
  for (const entry of entries) sections.get(entry.section).push(entry);
  const settled = new Map(
    [...sections].flatMap(([section, own]) => [
      ...settleOptions(section, own),
      ...takeChoices(section, own).map((choice) => [choice, []]),
    ]),
  );
  return entries.flatMap((entry) => settled.get(entry) ?? entry);
}
