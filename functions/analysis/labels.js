/** Reads the labels of packages: which foods they name, and what allergens they print. */
import { readFileSync } from 'node:fs';
import { DESCRIPTION_LENGTH, NAME_LENGTH } from '@platelight/domain/limits';
import { load } from 'js-yaml';
import { around, gapBetween, overlap } from '../reading/layout/geometry.js';
import { regionOf } from '../reading/layout/region.js';
import { unwrap } from '../reading/layout/scripts.js';
import { anyOf } from '../reading/layout/words.js';
import { least } from '../reading/numbers.js';

const { phrases, units } = load(readFileSync(new URL('packaging.yaml', import.meta.url), 'utf8'));
const PHRASE = new RegExp(anyOf(phrases), 'iu');
const QUANTITY = new RegExp(String.raw`\(?\d{1,4}(?:[.,]\d{1,3})? ?${anyOf(units)}\)?`, 'iu');
const SMALL_PRINT = new RegExp(`${PHRASE.source}|${QUANTITY.source}`, 'giu');

/** Lines whose letter heights differ by less than this ratio are in the same type. */
const SAME_TYPE = 1.35;
/** How far from a package's name its other print lies, in letter heights of the name. */
const REACH = { word: 1.5, warning: 12 };
/** How many times further than a gap below the name a gap beside or above it counts. */
const SIDEWAYS = 3;
const UPWARDS = 4;
const NAME_WORDS = 6;
/** Among so many languages, a logo or a crease that was read with doubt often spells some food. */
const CLEAR = 0.85;

const clearTextOf = ({ words }) =>
  words
    .filter(({ unsure, confidence }) => !unsure && confidence >= CLEAR)
    .map(({ text }) => text)
    .join(' ');

/** Whether the page has words that only packages carry, such as "best before". */
export const hasPackageWords = ({ lines }) => lines.some(({ text }) => PHRASE.test(text));
export const hasQuantity = ({ lines }) => lines.some((line) => QUANTITY.test(clearTextOf(line)));

const foodsIn = ({ dishes, foods }) => dishes + foods;

/** Lines stacked in the same type, each stack as one text, the largest type first. */
function paragraphsOf(lines, { assess }) {
  const stacks = [];
  for (const line of lines.toSorted((a, b) => a.box.y - b.box.y)) {
    const text = line.text.replace(SMALL_PRINT, '').trim();
    if (!/\p{L}/u.test(text)) continue;
    const { x, y, w, h } = line.box;
    const row = { line, text, left: x, top: y, right: x + w, bottom: y + h };
    const continues = (above) =>
      overlap(above, row) > 0 &&
      gapBetween(above, row) < 1.5 * line.size &&
      Math.max(above.line.size / line.size, line.size / above.line.size) < SAME_TYPE;
    const stack = stacks.find((rows) => continues(rows.at(-1)));
    if (stack) stack.push(row);
    else stacks.push([row]);
  }
  return stacks
    .map((rows) => ({
      ...around(rows),
      size: rows[0].line.size,
      text: unwrap(
        rows.map(({ text }) => text),
        (word) => assess(word).coverage === 1,
      ),
      words: rows.flatMap(({ line }) => line.words.map((word) => ({ ...word, line }))),
    }))
    .sort((a, b) => b.size - a.size);
}

/**
 * The food that a paragraph names, less the unknown words around it. Those are usually a brand,
 * but could be what the food is made of, so a name that lost any is `partial`.
 */
function titleIn(paragraph, { assess }) {
  const { text, words } = paragraph;
  const all = text.split(/\s+/);
  const isKnown = (word) => assess(word).coverage > 0;
  const kept = all.slice(all.findIndex(isKnown), all.findLastIndex(isKnown) + 1);
  const name = kept.join(' ');
  const known = assess(name);
  // Any scrap of three letters is a food in one of our languages.
  const isScrap = /^[\p{Lu}\p{Ll}]{1,3}$/u.test(name) && !known.langs.en;
  if (foodsIn(known) === 0 || kept.length > NAME_WORDS || isScrap) return null;
  const partial = kept.length < all.length || words.some(({ unsure }) => unsure);
  return { ...paragraph, text: name, partial };
}

/** "Contains peanuts" or a list of ingredients: it tells of a food and is not its name. */
function isStatement({ text }, { assess }) {
  const words = text.split(/\s+/);
  const opening = assess(words.slice(0, 2).join(' '));
  const opensWithLink = opening.connectors > 0 && foodsIn(assess(words[0])) === 0;
  return opensWithLink || words.length > NAME_WORDS || /[,:，、：]/.test(text);
}

/** The package whose name is nearest. Small print is mostly below the name that it belongs to. */
function ownerOf(paragraph, packages, reach) {
  const distanceTo = (title) =>
    gapBetween(title, paragraph) + SIDEWAYS * Math.max(0, -overlap(title, paragraph));
  return least(
    packages.filter(({ title }) => distanceTo(title) < reach * title.size),
    ({ title }) => distanceTo(title) * (title.top < paragraph.top ? 1 : UPWARDS),
  );
}

/** A name set in two sizes, such as a small "Peanut" over a large "BUTTER". */
function joined(title, other) {
  const [upper, lower] = [title, other].sort((a, b) => a.top - b.top);
  return {
    ...title,
    ...around([upper, lower]),
    text: `${upper.text} ${lower.text}`,
    words: [...upper.words, ...lower.words],
    partial: upper.partial || lower.partial,
  };
}

function packagesOn({ lines }, vocabulary) {
  const packages = [];
  const warnings = [];
  for (const paragraph of paragraphsOf(lines, vocabulary)) {
    const warns = vocabulary.allergensNamed(paragraph.text).length > 0;
    const title = !(warns && isStatement(paragraph, vocabulary)) && titleIn(paragraph, vocabulary);
    if (title) {
      const owner = ownerOf(title, packages, REACH.word);
      if (owner) owner.title = joined(owner.title, title);
      else packages.push({ title, notes: [] });
    } else if (warns) warnings.push(paragraph);
  }
  for (const warning of warnings) {
    const owner = ownerOf(warning, packages, REACH.warning);
    if (owner) owner.notes.push(warning);
    else packages.push({ title: { ...warning, partial: true }, notes: [warning] });
  }
  return packages.filter(({ title }) => foodsIn(vocabulary.assess(clearTextOf(title))) > 0);
}

/** One line `{name, description, partial, region}` for each food named on the packages of a page. */
export function readLabels(page, vocabulary) {
  const alike = new Map();
  for (const one of packagesOn(page, vocabulary)) {
    const key = one.title.text.toLowerCase();
    alike.set(key, [...(alike.get(key) ?? []), one]);
  }
  return [...alike.values()].map((packages) => {
    const [{ title, notes }] = packages;
    const printed = new Set(packages.flatMap((one) => one.notes).map(({ text }) => text));
    const description = [...printed].join('. ');
    return {
      name: title.text.slice(0, NAME_LENGTH),
      description: description.slice(0, DESCRIPTION_LENGTH),
      partial: description.length > DESCRIPTION_LENGTH || packages.some((one) => one.title.partial),
      region: regionOf([title, ...notes].flatMap(({ words }) => words)),
    };
  });
}
