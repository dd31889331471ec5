import { spell } from '../text/fold.js';

const MARK = String.raw`(?:\d{1,2}[a-h]?|[a-z]{1,2}\d?)`;
const LIST = String.raw`${MARK}(?:(?: ?[,./] ?| )${MARK}){0,19}`;
const RAISED = '[⁰¹²³⁴-⁹ᵃ-ᵛᴬ-ᵂᶜᶠʰʲˡⁿʳ]';
const NUMBER = String.raw`1?\d[a-h]?`;
const LABEL = String.raw`(?:(?:al+erg\p{L}{0,6}|alg)(?!\p{L})\.?:? ?|a: ?)`;

const CODES = new RegExp(
  [
    String.raw`[(\[（] ?${LABEL}?(?<bracketed>${LIST})\.? ?[)\]）]`,
    String.raw`(?<!\p{L})${LABEL}(?<labelled>${LIST})(?![\p{L}\d])`,
    String.raw`(?<raised>${RAISED}(?:[,˒ ]{0,2}${RAISED}){0,29})`,
    // Two bare numbers would be a price.
    String.raw`(?<![\d,.])(?<bare>${NUMBER}(?:[,.] ?${NUMBER}){2,18}|(?<= )[a-r](?:, ?[a-r]){1,13})\.?$`,
  ].join('|'),
  'giu',
);

/** Marks of origin and the like, which look like a list of codes. */
const ABBREVIATION = /^(?:g\.g\.a|g\.u|z\.b|p\.p|d\.o(?:\.[pc])?(?:\.g)?|a\.o\.[pc]|i\.g\.[pt])$/i;

/** Where "(6)" after a name is likelier an allergen than a number of pieces. */
const LONE_NUMBER_LANGUAGES = new Set(['cs', 'de', 'it', 'pl', 'bg', 'ko']);

/** Every allergen that a code may stand for on a menu in this language. */
export function readingsOfCode(mark, lang, schemes) {
  // "1a" and "a1" name a kind of allergen 1 or a.
  const [code] = spell(mark).match(/^\d+|^[a-z]+/) ?? [];
  const readings = schemes
    .filter(({ langs, codes }) => langs.includes(lang) && Object.hasOwn(codes, code))
    .flatMap(({ codes }) => codes[code].split(' '));
  return [...new Set(readings)];
}

/** Takes allergen codes out of a text: { text, coded: [{ allergen, mark }] }. */
export function extractCodes(printed, lang, schemes) {
  const coded = [];
  if (!printed) return { text: printed, coded };
  const text = printed.replace(CODES, (whole, ...rest) => {
    const { bracketed, labelled, raised, bare } = rest.at(-1);
    const marks = spell(bracketed ?? labelled ?? raised ?? bare).split(/[^a-z\d]+/);
    const isCount = marks.length === 1 && /^\d/.test(bracketed ?? '');
    const isMeasure = /^0|\d ?(?:g|kg|oz|lb|ml|cl|dl|l|cm|pc|ea|ct|pk|in|gm|ks|pz|st|x)$/i.test(
      bracketed ?? '',
    );
    const isFraction = lang === 'en' && /^1\/\d$/.test(bracketed ?? '');
    if (ABBREVIATION.test(bracketed ?? '')) return ' ';
    if (isMeasure || isFraction || (isCount && !LONE_NUMBER_LANGUAGES.has(lang))) return whole;
    const unread = marks.filter((mark) => {
      const readings = readingsOfCode(mark, lang, schemes);
      coded.push(...readings.map((allergen) => ({ allergen, mark: mark.toUpperCase() })));
      return readings.length === 0;
    });
    if (unread.length === marks.length) return whole;
    const words = unread.filter((mark) => !/^\d/.test(mark));
    return words.length > 0 ? ` (${words.join(', ')})` : ' ';
  });
  return { text, coded };
}
