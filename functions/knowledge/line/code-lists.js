import { spell } from '../text/fold.js';

const { raw } = String;

const JOINER = raw`(?: ?[,./;|+·•–-] ?| )`;
const MARK = raw`(?:a?\d{1,2}[a-h]?|[a-z]{1,2}\d?)`;
const LIST = `${MARK}(?:${JOINER}${MARK}){0,19}`;
const NUMBER = raw`1?\d[a-h]?`;
const RAISED = '[⁰¹²³⁴-⁹ᵃ-ᵛᴬ-ᵂᶜᶠʰʲˡⁿʳ]';
const LABEL = raw`(?:(?:al+erg\p{L}{0,6}|alg)(?!\p{L})\.?:? ?|al+\.:? ?|a: ?)`;

const SHAPES = new RegExp(
  [
    // A photo's edge may cut the closing bracket off.
    raw`[(\[{（] ?${LABEL}?(?<bracketed>${LIST})[.,]? ?(?:[)\]}）]|$)`,
    raw`(?<!\p{L})${LABEL}(?<labelled>${LIST})(?![\p{L}\d])`,
    raw`(?<raised>${RAISED}(?:[,˒ ]{0,2}${RAISED}){0,29}|(?<=\p{L} ?)[①-⑲](?:[, ]?[①-⑲]){0,18})`,
    raw`(?<![\d,.\p{Sc}])(?<numbers>${NUMBER}(?:${JOINER}${NUMBER}(?![.,]\d[05]\b(?<!10))){1,18}\.?)(?![\p{L}\d]|[.,]\d)`,
    raw`(?<=[ *])(?<letters>[a-z]{1,2}(?:${JOINER}[a-z]{1,2}){1,13}|[a-h][c-r]{2,9})(?![\p{L}\d'])\.?(?=\P{L}*$|(?<=, ?\w\.?) )`,
    raw`\((?<together>[a-r]{3,14})\)`,
  ].join('|'),
  'giu',
);

/** Where codes meet words in one bracket: "(N, vegan)", "(spicy, D)". */
const BESIDE_WORDS =
  /, ?(?:(?=\p{L}{3})(?<=\((?:[A-Z]{1,2}, ?)+)|(?<=\([^()]{0,40}\p{L}{3}, ?)(?=[A-Z]{1,2}(?:, ?[A-Z]{1,2})*\)))/gu;

/** Marks of origin and the like, which look like a list of codes. */
const ABBREVIATION =
  /^(?:g\.g\.a|g\.u|z\.b|p\.p|d\.?o(?:\.?[pc])?(?:\.?g)?|a\.?o\.?[pc]|i\.g\.[pt])$/i;
const MEASURE = /^0|^s\W+m\W+l\b|\d ?(?:g|kg|oz|lb|ml|cl|dl|l|cm|pc|ea|ct|pk|in|gm|ks|pz|st|x)$/i;
const SIZES_OR_CLAIM = /^(?:(?:s\W+)?(?:m\W+)?(?<=.)l|[dgnw]\/f)$/i;

/** "ACG": Austria's letters in their order, which hardly any word is. */
const RUN_TOGETHER = /^(?=..)A?B?C?D?E?F?G?H?L?M?N?O?P?R?$/;

/** Where "(6)" after a name is likelier an allergen than a number of pieces. */
const LONE_NUMBER_LANGUAGES = new Set(['cs', 'de', 'it', 'pl', 'bg', 'ko']);

const marksIn = (list) => spell(list.replace(/[①-⑲]/g, '$& ')).match(/[a-z\d]+/g) ?? [];

const rises = (marks) =>
  marks.map((mark) => parseInt(mark) || mark).every((mark, i, all) => !(all[i - 1] > mark));

/** "(6)", "(2-3)", "(1/2)" and "(8 oz)" are amounts. */
function isAmount(list, lang) {
  const isCount = /^\d+(?: ?[–+-] ?\d+)?$/.test(list) && !LONE_NUMBER_LANGUAGES.has(lang);
  return isCount || MEASURE.test(list) || (lang === 'en' && /^1\/\d$/.test(list));
}

/** Bare numbers may as well be a price, or sizes: "4,50", "6/9/12 wings". Koruny have no decimals. */
function areCodes(list, lang, after) {
  const marks = marksIn(list);
  const endsClause = !/^ ?[\p{L}\p{Sc}"”]/u.test(after) || /^ \p{Sc} ?\d/u.test(after);
  if (marks.length > 2 && /^[\w,. ]+$/.test(list) && !/\w \w/.test(list))
    return !after || (rises(marks) && (endsClause || lang !== 'en'));
  const isPair =
    /, |\.$/.test(list) || (lang === 'cs' && !list.endsWith('5') && !list.includes('/'));
  return lang !== 'en' && endsClause && rises(marks) && (marks.length > 2 || isPair);
}

/** Without commas, letters may spell something: "B.L.T.", "S O U P S". */
function areInitials(list, isCode) {
  const marks = marksIn(list);
  if (/^\w(?:, ?\w)+$/.test(list)) return true;
  const isOrderly = /\w \w|\./.test(list) ? rises(marks) && marks.length > 2 : true;
  return list === list.toUpperCase() && isOrderly && marks.every(isCode);
}

function marksOf({ bracketed, labelled, raised, numbers, letters, together }, context, after) {
  const { lang, isCode } = context;
  const list = bracketed ?? labelled ?? raised ?? numbers ?? letters ?? together;
  if (lang === 'de' && RUN_TOGETHER.test(list)) return [...list.toLowerCase()];
  const isList =
    labelled ||
    raised ||
    (bracketed && !isAmount(list, lang)) ||
    (numbers && areCodes(list, lang, after)) ||
    (letters && areInitials(list, isCode));
  return isList ? marksIn(list) : [];
}

/**
 * Finds the lists of allergen codes in a text, and puts in the place of each what `replace` makes
 * of its marks. Where that is undefined, the text stays.
 */
export function replaceCodeLists(text, context, replace) {
  return text.replace(BESIDE_WORDS, ') (').replace(SHAPES, (whole, ...rest) => {
    const [at, , shape] = rest.slice(-3);
    const lettered = shape.bracketed ?? shape.letters ?? shape.together ?? '';
    if (ABBREVIATION.test(lettered)) return shape.letters ? whole : ' ';
    if (SIZES_OR_CLAIM.test(shape.letters ?? '')) return whole;
    return replace(marksOf(shape, context, text.slice(at + whole.length))) ?? whole;
  });
}
