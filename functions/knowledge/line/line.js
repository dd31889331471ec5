import { isFood } from '../catalog/catalog.js';
import { languageOf } from '../languages.js';
import { flatMap } from '../lists.js';
import { createClaimNarrowing } from './claim-reach.js';
import { createClippedWords } from './clipped-words.js';
import { extractCodes } from './codes.js';
import { createDenials } from './denials.js';
import { createDishWords } from './dish-words.js';
import { withoutNotices } from './notices.js';
import { toPhrases } from './phrases.js';
import { createSectionWords } from './section-words.js';
import { markTitles } from './titles.js';

const FIELDS = ['name', 'otherName', 'description', 'note', 'section'];

const COOKING_FIRST = new Set(['de', 'nl', 'cs']);

/** A description that says just "on request" speaks of the claim in the name. */
const isOnlyAnOffer = (phrases) =>
  phrases.length === 1 && phrases[0].terms.every(({ meaning }) => meaning?.key === 'on request');

/** "In Butter gebratener Zander" says how its food is cooked before it names it. */
function withCookingLast(name) {
  const [link, ...rest] = name;
  if (!['with', 'in'].includes(link?.meaning?.key) || !COOKING_FIRST.has(link.lang)) return name;
  const style = rest.findIndex(
    ({ meaning }, i) => meaning?.kind === 'style' && !meaning.noun && isFood(rest[i - 1]?.meaning),
  );
  const named = rest.slice(style);
  return style > 0 && named.some(({ meaning }) => isFood(meaning))
    ? [...named, link, ...rest.slice(0, style)]
    : name;
}

/** A name may open with "side of" or "add on", or continue its title: "With salmon", under "Pasta". */
function withoutOpeningLink(name, section) {
  const link = name[0]?.meaning?.key;
  const continuesTitle = link === 'with' && section.some(({ meaning }) => isFood(meaning));
  return ['served with', 'add', 'choice of'].includes(link) || continuesTitle
    ? name.slice(1)
    : name;
}

function isMostlyIn(lang, terms) {
  const words = terms.filter(({ text }) => text);
  return words.filter((term) => term.lang === lang || term.lang === 'en').length * 2 > words.length;
}

/** Reads a menu item into phrases, field by field, with its language and its allergen codes. */
export function createLineReader({ catalog, lexicon, rules }) {
  const applyDenials = createDenials(catalog, rules.claims);
  const readDishWords = createDishWords(catalog, rules.plates);
  const readClippedWords = createClippedWords(catalog, rules.plates);
  const narrowClaims = createClaimNarrowing(catalog);
  const completeName = createSectionWords(lexicon);

  function readIn(lang, printed, tag) {
    const extracted = printed.map((text) => extractCodes(text, lang, rules.codes));
    const texts = extracted.map(({ text }) => text);
    const coded = flatMap(extracted, (field) => field.coded);
    return { lang, texts, coded, terms: lexicon.read(texts, tag) };
  }

  /** A menu's language is not that of its every line, and a photo's may be misjudged. */
  function readFields(item) {
    const printed = FIELDS.map((field) => withoutNotices(item[field] ?? ''));
    const stated = languageOf(item.lang);
    const guess = () => lexicon.guessLanguage(printed.join('\n'), stated);
    if (!stated) return readIn(guess(), printed);
    const asStated = readIn(stated, printed, stated);
    const lang = isMostlyIn(stated, [].concat(...asStated.terms)) ? stated : guess();
    if (lang === stated) return asStated;
    const asGuessed = readIn(lang, printed, lang);
    return { ...asGuessed, coded: [...asStated.coded, ...asGuessed.coded] };
  }

  return function readLine(item) {
    const { lang, texts, coded, terms } = readFields(item);
    const section = terms[FIELDS.indexOf('section')];
    const name = readDishWords(
      completeName(withoutOpeningLink(withCookingLast(terms[0]), section), section, lang),
      lang,
    );
    const line = { lang, coded, texts: {} };
    FIELDS.forEach((field, i) => {
      line.texts[field] = texts[i];
      line[field] = [];
      if (terms[i].length === 0) return;
      const read =
        field === 'section'
          ? section
          : readClippedWords(field === 'name' ? name : terms[i], terms, lang);
      line[field] = toPhrases(applyDenials(read), { field, lang });
    });
    markTitles(line.description);
    ownPhrases(line).forEach(narrowClaims);
    if (isOnlyAnOffer(line.description)) for (const phrase of line.name) phrase.claims = [];
    return line;
  };
}

/** The phrases that speak of this dish alone, not of its section. */
export const ownPhrases = (line) => line.name.concat(line.otherName, line.description);

export const mentionsIn = (phrases) => flatMap(phrases, ({ mentions }) => mentions);

/** Whether a description lists what is in the dish. */
export const isSpelledOut = ({ description }) => mentionsIn(description).length > 1;

export const termsIn = (phrases) => flatMap(phrases, ({ terms }) => terms);
