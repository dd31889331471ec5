/** Makes the list of items, where one entry is not simply one dish. */
import { asField, inField } from './entries.js';
import { itemOf, textOf } from './items.js';
import { isCloseUnder, isPriced, lineOf } from './neighbours.js';
import { headingAsEntry, withoutOptions } from './options.js';
import { withNamesParted } from './run-on-names.js';
import { IDEOGRAPHS, count, lengthOf } from './scripts.js';
import { allergensInKitchen, pageWarning } from './small-print.js';
import { withoutStrays } from './strays.js';
import { namesFood } from './survey.js';
import { withBaseDishes } from './variants.js';
import { WORDS, anyOf } from './words.js';

const ADD_ON_HEADING = new RegExp(`^${anyOf(WORDS.addOnHeadings)}$`, 'iu');
const ENDS_IN_IDEOGRAPH = new RegExp(`.[${IDEOGRAPHS}]$`, 'u');
const RUNNING_NUMBER = /^\d{1,3}[a-z]? /;

const LONGEST_LISTED_NAME = 30;

const isAddOn = ({ pieces, section }, context) =>
  pieces.length === 1 && ADD_ON_HEADING.test(textOf(section.pieces, 'heading', context));

/** The dishes of a paragraph such as "Sides: fries, coleslaw, rice"; none if it is no such list. */
function runInItems(section, paragraph, context) {
  const heading = inField(section.pieces, 'heading');
  if (paragraph.length === 0 || !heading[0]?.known.heading) return [];
  const item = itemOf(
    { pieces: asField(paragraph, 'name'), section: { pieces: heading } },
    context,
  );
  const names = item.name.split(/ ?[,、•·|](?![^(]*\)) ?/).filter(Boolean);
  const isDish = (name) =>
    lengthOf(name) <= LONGEST_LISTED_NAME && namesFood({ known: context.vocabulary.assess(name) });
  return names.filter(isDish).length >= Math.max(3, names.length / 2)
    ? names.map((listed) => {
        const [, name, description] = listed.match(/^(.[^(]*)(.*)$/s);
        return { ...item, name: name.trim(), description };
      })
    : [];
}

/** "牛丼 / 親子丼 / 天丼": three or more dishes of one kind on a line. A slash may be read as ノ. */
function variantsIn(text, sharesLine) {
  const names = text.split(/[ノ /]+/);
  const alike = names.every((name) => ENDS_IN_IDEOGRAPH.test(name) && name.at(-1) === text.at(-1));
  return alike && names.length >= (sharesLine ? 2 : 3) ? names : [];
}

/** Whether an entry is all that stands under its heading, and runs on after a comma. */
function isParagraph({ pieces, section }, line) {
  const neighbours = [pieces[0].above, pieces.at(-1).below];
  if (neighbours.some((other) => other?.entry?.section === section)) return false;
  const listsDrinks = section.pieces[0]?.known.drink && line[0].text.includes(',');
  return listsDrinks || line.some(({ text }) => text.startsWith(','));
}

/** Joins the lines of a run-in list that were taken for several dishes, each with many commas. */
function withParagraphsWhole(entries) {
  const isListing = ({ text }) => count(text, /,/g) >= 3;
  return entries.filter((entry) => {
    const { first, pieces, section } = entry;
    const over =
      first.before?.row === first.row ? first.before : isCloseUnder(first) && first.above;
    const runsOn =
      over &&
      over.entry?.section === section &&
      section.pieces[0]?.known.drink &&
      [over.row, first.row].every(isListing) &&
      ![...over.entry.pieces, ...pieces].some(isPriced);
    if (runsOn) for (const piece of pieces) (piece.entry = over.entry).pieces.push(piece);
    return !runsOn;
  });
}

function itemsOfEntry(entry, context) {
  const line = entry.pieces.filter(({ row }) => row === entry.pieces[0].row);
  const listed = isParagraph(entry, line) ? runInItems(entry.section, entry.pieces, context) : [];
  if (listed.length > 0) return listed;
  const sharesLine = lineOf(line[0]).some((piece) => piece.entry && piece.entry !== entry);
  const names = variantsIn(textOf(asField(line, 'name'), 'name', context), sharesLine);
  if (names.length === 0) return [itemOf(entry, context)];
  const rest = asField(entry.pieces.slice(line.length), 'description');
  return names.map((name) => {
    // A word that is wholly another dish's name casts no doubt on this one.
    const isAnother = ({ text }) => names.includes(text) && !name.includes(text);
    const own = asField(line, 'name').map((piece) => ({
      ...piece,
      words: piece.words.map((word) => ({ ...word, unsure: word.unsure && !isAnother(word) })),
    }));
    return { ...itemOf({ ...entry, pieces: [...own, ...rest] }, context), name };
  });
}

function itemsOfEmptySection(section, context) {
  const listed = runInItems(section, inField(section.pieces, 'note'), context);
  return listed.length > 0
    ? listed
    : headingAsEntry(section).map((entry) => itemOf(entry, context));
}

/** Where most names start with a number, and each with another, it numbers the dishes. */
function withoutRunningNumbers(items) {
  const numbers = new Set(items.flatMap(({ name }) => name.match(RUNNING_NUMBER) ?? []));
  if (numbers.size < Math.max(3, 0.4 * items.length)) return items;
  return items.map((item) => ({ ...item, name: item.name.replace(RUNNING_NUMBER, '') }));
}

function withoutRepeats(items) {
  const seen = new Set();
  return items.filter(({ region, partial, unreadMarks, ...said }) => {
    const key = JSON.stringify(said).toLowerCase().replaceAll(' ', '');
    return !seen.has(key) && seen.add(key);
  });
}

/** `reading` is what the page as a whole tells us: `{marks, footnotes, sourceLang, vocabulary}`. */
export function listItems({ entries, empty }, pieces, reading) {
  const { vocabulary } = reading;
  const context = {
    ...reading,
    warning: pageWarning(pieces, vocabulary),
    inKitchen: allergensInKitchen(pieces, vocabulary),
  };
  const dishes = withoutOptions(
    withoutStrays(withParagraphsWhole(entries)).filter((entry) => !isAddOn(entry, context)),
  );
  const listed = withoutRunningNumbers(dishes.flatMap((entry) => itemsOfEntry(entry, context)));
  const items = [
    ...withBaseDishes(withNamesParted(listed, vocabulary), vocabulary),
    ...empty.flatMap((section) => itemsOfEmptySection(section, context)),
  ];
  return withoutRepeats(items.map(({ priced, ...item }) => item));
}
