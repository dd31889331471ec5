import { least } from '../numbers.js';
import { isUnspaced } from './familiarity.js';
import { BLANK } from './letters.js';

/** Gives the decoder the Chinese and Japanese characters that the networks mistake for others. */

/**
 * These pairs have all but one shape, so only the word that they stand in tells them apart. The stock
 * recogniser does not know the 噌 of miso, and sees the 噜 of sweet and sour pork.
 */
const TWINS = {
  zh: ['噜噌'],
  'zh-Hant': ['嚕噌'],
  ja: 'ー一 へヘ べベ ぺペ りリ カ力 ハ八 ニ二 ロ口 タ夕 ト卜 エ工 丼井 っつ ッツ ゃや ャヤ ゅゆ ュユ ょよ ョヨ'.split(
    ' ',
  ),
};
/** Of the pair's joint chance, each twin gets a share between these. */
const TWIN_SHARE = { least: 0.35, most: 0.95 };
/** What the stock recogniser, which learned no Japanese, makes of it in rounded type. */
const PASSES_FOR = { 2: 'こ', 3: 'るろ', 4: 'チ', '(': 'しく', '#': '丼', レ: 'しん' };
/** Such a character gets this share, so that it wins only where it completes a word. */
const PASSING_SHARE = 0.15;
/** What the recogniser does not know at all it takes for paper, which counts only so much. */
const PAPER_SHARE = 0.35;

function levelTwins(options, twins) {
  for (const pair of twins) {
    const chances = [...pair].map((letter) => options.get(letter) ?? 0);
    const joint = chances[0] + chances[1];
    if (!joint) continue;
    chances.forEach((chance, i) =>
      options.set(pair[i], TWIN_SHARE.most * chance + TWIN_SHARE.least * (joint - chance)),
    );
  }
}

/** A digit is a digit beside another, or before a counter such as 本. */
function addPassing(lattice) {
  const seen = lattice.map((options) => least(options, ([, chance]) => -chance)?.[0] ?? BLANK);
  seen.forEach((sign, frame) => {
    if (!PASSES_FOR[sign]) return;
    const [before, after] = [seen.slice(0, frame), seen.slice(frame + 1)].map((some) =>
      some.join(''),
    );
    if (/\d$/.test(before) || /^ ?[\w,.\p{sc=Han}]/u.test(after)) return;
    const options = lattice[frame];
    for (const letter of PASSES_FOR[sign])
      options.set(letter, Math.max(options.get(letter) ?? 0, PASSING_SHARE * options.get(sign)));
    options.set(sign, (1 - PASSING_SHARE) * options.get(sign));
  });
}

/** Changes a line's lattice in place. */
export function addLookalikes(lattice, lang) {
  for (const options of lattice) levelTwins(options, TWINS[lang]);
  if (lang !== 'ja') return;
  addPassing(lattice);
  for (const options of lattice) {
    if (options.has(BLANK) && [...options.keys()].some(isUnspaced))
      options.set(BLANK, PAPER_SHARE * options.get(BLANK));
  }
}
