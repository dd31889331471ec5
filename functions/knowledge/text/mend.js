const DOTTED_INITIALS = /(?<![\p{L}.])[a-z](?:\.[a-z]){2,}(?!\p{L})\.?/gu;
const SPACED_LETTERS = /(?<![\p{L}'])\p{L}(?: \p{L})+(?![\p{L}'])/gu;
const LETTER_SPACED = /(?<![\p{L}'])\p{Ll}(?: \p{Ll}){3}(?![\p{L}'])/u;
const SPACED_HYPHEN = /(?<=(?<![\p{L}'])[a-z]) - (?=[a-z])/gu;
const DIGIT_IN_WORD =
  /(?<=[a-z])[015](?=[a-z]{2})(?!oz|lb|pc|kg|ml|cl|cm)|(?<![\d.,])0(?=[a-z]{4})/g;
const LETTER_OF_DIGIT = { 0: 'o', 1: 'l', 5: 's' };

/** Thai marks a repeated or shortened word, and has vowels that look right when typed wrongly. */
const THAI_MENDS = [
  [/ ?(?:ฯลฯ|[ๆฯ])+ ?/g, ' '],
  [/เเ/g, 'แ'],
  [/\u0e4d(า?)([\u0e48-\u0e4b])/g, '$2\u0e4d$1'],
  [/([\u0e48-\u0e4b])([\u0e31\u0e34-\u0e39])/g, '$2$1'],
  [/(\p{M})\1+|(?!อออ[ก-ฬ])([ก-ฮา])\2{2,}/gu, '$1$2'],
];
const THAI = /\p{sc=Thai}/u;

const mendIf = (script, mends) => (spelled) =>
  script.test(spelled) ? mends.reduce((text, pair) => text.replace(...pair), spelled) : spelled;

const mendThai = mendIf(THAI, THAI_MENDS);

/** A typist who does not change keyboards writes "сыр" with a Latin c. */
const TWIN_MENDS = [
  ['\\p{sc=Cyrillic}', 'abeikmhopctyx', 'авеікмнорстух'],
  ['\\p{sc=Greek}', 'abezhikmnoptyx', 'αβεζηικμνορτυχ'],
].map(([own, latin, twins]) => {
  const touching = `(?<=${own})[${latin}]+|[${latin}]+(?=${own})|(?<=[а-я] )c(?= [а-я])`;
  const mended = (run) => run.replace(/./g, (letter) => twins[latin.indexOf(letter)]);
  return [new RegExp(`(?<![a-z])(?:${touching})(?![a-z])`, 'gu'), mended];
});
const GREEK_OR_CYRILLIC = /[\u0370-\u04ff]/;

const mendTwins = mendIf(GREEK_OR_CYRILLIC, TWIN_MENDS);
const mendSpacing = mendIf(LETTER_SPACED, [[SPACED_LETTERS, (run) => run.replaceAll(' ', '')]]);

/** Makes one word of "B.L.T.", "S O U P", "T - bone" and "0nion". */
export const mend = (spelled) =>
  mendSpacing(mendTwins(mendThai(spelled)))
    .replace(DOTTED_INITIALS, (initials) => initials.replaceAll('.', ''))
    .replace(SPACED_HYPHEN, '-')
    .replace(DIGIT_IN_WORD, (digit) => LETTER_OF_DIGIT[digit]);
