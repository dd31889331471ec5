import { ConverterFactory } from 'opencc-js/core';
import japaneseForms from 'opencc-js/dict/JPShinjitaiCharactersRev';
import formsBeforeJapanese from 'opencc-js/dict/JPShinjitaiCharacters';
import traditionalForms from 'opencc-js/dict/STCharacters';
import simplifiedForms from 'opencc-js/dict/TSCharacters';
import taiwanForms from 'opencc-js/dict/TWVariants';
import { reweighed } from './lattice.js';
import { lazily } from '../lazily.js';
import { scriptOf } from './letters.js';
import { addLookalikes } from './lookalikes.js';

/**
 * 烧, 燒 and 焼 are one character in simplified Chinese, traditional Chinese and Japanese. The stock
 * recogniser knows only the first and sees it in all three, so the page as a whole decides.
 */

/** The stock recogniser takes the 噌 of miso for a character that Japanese does not have. */
const LOOKALIKES_IN_JAPANESE = '噜 噌|嚕 噌';
const TABLES = {
  zh: [[simplifiedForms]],
  'zh-Hant': [[traditionalForms, formsBeforeJapanese], [taiwanForms]],
  ja: [[LOOKALIKES_IN_JAPANESE, traditionalForms], [japaneseForms]],
};
const formsOf = lazily((lang) => ConverterFactory(...TABLES[lang]));
/** The shares of a page's characters that must be kana, or traditional, for it to count as such. */
const KANA_SHARE = 0.12;
const TRADITIONAL_SHARE = 0.08;
/** カ and 力, ハ and 八: in Chinese, a kana is a misreading. */
const KANA_IN_CHINESE = 0.002;
/** In Japanese, so is a character that its typefaces lack, though a Chinese dish may have one. */
const CHINESE_IN_JAPANESE = 0.1;
/** In simplified Chinese the stock recogniser, which learned from real photos, has most of the say. */
const STOCK_SHARE = 0.8;

/** The characters of JIS X 0208, which has 84 rows of 94. */
const japaneseCharacters = lazily(() => {
  const codes = Array.from({ length: 94 * 84 }, (_, i) => [0xa1 + i / 94, 0xa1 + (i % 94)]);
  return new Set(new TextDecoder('euc-jp').decode(Uint8Array.from(codes.flat())));
});

const isKana = (letter) => scriptOf(letter) === 'japanese';
const isHan = (letter) => scriptOf(letter) === 'han';
const isTraditional = (letter) => formsOf('zh')(letter) !== letter;

/** The expected number of such letters in some frames. */
function countOf(frames, test) {
  let count = 0;
  for (const options of frames)
    for (const [letter, chance] of options)
      if (chance > 0.1 && letter && test(letter)) count += chance;
  return count;
}

function languageOf(frames, least) {
  const all = countOf(frames, isHan) + countOf(frames, isKana);
  if (countOf(frames, isKana) > Math.max(least, KANA_SHARE * all)) return 'ja';
  return countOf(frames, isTraditional) > Math.max(least, TRADITIONAL_SHARE * all)
    ? 'zh-Hant'
    : null;
}

/**
 * @param {Map<string, number>[][]} lattices of all a page's Chinese or Japanese lines
 * @returns a function that rewrites a line's lattice in the forms of its language
 */
export function createFormChooser(lattices, familiarity) {
  const pageLanguage = languageOf(lattices.flat(), 0.9) ?? 'zh';
  return (lattice, stock) => {
    const own = languageOf(lattice, 1.8);
    const lang = own === 'ja' || pageLanguage === 'zh' ? (own ?? 'zh') : pageLanguage;
    const rewrite = (letter) => {
      if (!isHan(letter) || familiarity.isWrittenIn(lang, letter))
        return [letter, lang !== 'ja' && isKana(letter) ? KANA_IN_CHINESE : 1];
      const form = formsOf(lang)(letter);
      return [form, lang === 'ja' && !japaneseCharacters().has(form) ? CHINESE_IN_JAPANESE : 1];
    };
    const inForms = reweighed(lattice, {
      stock,
      stockShare: lang === 'zh' ? STOCK_SHARE : 0,
      rewrite,
    });
    addLookalikes(inForms, lang);
    return inForms;
  };
}
