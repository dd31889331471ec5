import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { createAccentWeigher } from '../../../../functions/reading/text/accents.js';
import { decode } from '../../../../functions/reading/text/decoder.js';
import { createFamiliarity } from '../../../../functions/reading/text/familiarity.js';
import { createFormChooser } from '../../../../functions/reading/text/han-forms.js';
import { toWords } from '../../../../functions/reading/text/words.js';

const TERMS = {
  en: [
    'navy',
    'beans',
    'pistachio',
    'peas',
    'pear',
    'custard',
    'mustard',
    'salad',
    'ham',
    'cod',
    'navy beans',
    'honey mustard',
    'wavy',
  ],
  es: ['arroz'],
  it: ['ragù', 'ragu'],
  vi: ['bơ', 'bò', 'cháo', 'chao'],
  th: ['ต้มยำ'],
  ar: ['سمك'],
  zh: ['炒肉', '烧鸡', '猪肉'],
  'zh-Hant': ['燒雞', '豬肉', '味噌湯', '咕嚕肉'],
  ja: ['焼きそば', 'カレー', 'メンチカツ', 'とろろ'],
};
const familiarity = createFamiliarity(
  () =>
    new Map(Object.entries(TERMS).flatMap(([lang, terms]) => terms.map((term) => [term, [lang]]))),
);

/** Text is read surely; an object gives one frame's letters and their probabilities, and an array frames with no blank between. */
function latticeOf(...parts) {
  const frames = parts.flatMap((part) =>
    typeof part === 'string' ? [...part].map((letter) => ({ [letter]: 1 })) : [part],
  );
  return frames
    .flatMap((frame) => [frame, { '': 1 }].flat())
    .map((frame) => new Map(Object.entries(frame)));
}

const read = (lattice) => toWords(decode(lattice, familiarity), familiarity);

describe('decoding', () => {
  const cases = [
    ['settles a doubtful letter', ['pista', { e: 0.7, c: 0.3 }, 'hio'], 'pistachio'],
    ['restores a faint letter', ['PISTACH', { '': 0.8, I: 0.2 }, 'O'], 'PISTACHIO'],
    ['parts two words', ['ham', { '': 0.8, ' ': 0.2 }, 'salad'], 'ham salad'],
    ['settles a Chinese character', ['炒', { 内: 0.7, 肉: 0.3 }], '炒肉'],
    ['settles a word that runs from the right', ['كم', { ش: 0.6, س: 0.4 }], 'سمك'],
    ['settles a word by the next one', [{ W: 0.55, N: 0.45 }, 'avy beans'], 'Navy beans'],
    ['settles a form that is not listed', ['pista', { e: 0.7, c: 0.3 }, 'hios'], 'pistachios'],
    ['parts a narrow double letter', ['a', [{ r: 1 }, { r: 1 }], 'oz'], 'arroz'],
    ['takes a digit out of a word', ['Z', { 0: 0.7, o: 0.3 }, 'rba'], 'Zorba'],
    ['gives Arabic digits as 0 to 9', ['٢٥ كمس'], 'سمك 25'],
    ['keeps a faint code', ['(', { G: 0.6, '': 0.4 }, { F: 0.6, '': 0.4 }, ')'], '(GF)'],
    ['keeps a faint code that touches its dish', ['salad', { 7: 0.6, '': 0.4 }], 'salad7'],
    ['keeps a character that no food has', ['炒', { 申: 0.7, '': 0.3 }], '炒申'],
    ['reads a currency after a number', ['580', { 月: 0.6, 円: 0.4 }], '580円'],
    ['tells a bullet from a Chinese zero', ['〇豚玉八〇〇'], '○豚玉八〇〇'],
    ['tells numerals from kana', ['ハニ0円 カレー八〇〇円'], '八二〇円 カレー八〇〇円'],
    ['gives back the stroke of w/', ['bowl wl ham'], 'bowl w/ ham'],
    ['keeps a doubled letter', ['coffee'], 'coffee'],
    ['keeps a clear word that is nearly a food', [{ b: 0.985, m: 0.015 }, 'ustard'], 'bustard'],
    ['keeps the likelier of two foods', ['pea', { r: 0.55, s: 0.45 }], 'pear'],
    ['keeps the likelier tone mark', ['b', { ơ: 0.55, ò: 0.45 }], 'bơ'],
    [
      'keeps allergen codes apart',
      ['C', { ',': 0.8, '': 0.2 }, 'O', { ',': 0.8, '': 0.2 }, 'D'],
      'C,O,D',
    ],
    ['keeps a word in one alphabet', ['Щ', { N: 0.6, И: 0.4 }], 'ЩИ'],
    ['keeps numbers forwards in a line from the right', ['25 (גד)'], '(דג) 25'],
  ];
  for (const [behaviour, parts, text] of cases) {
    it(behaviour, () => assert.equal(read(latticeOf(...parts)).text, text));
  }
});

describe('unsure words', () => {
  const cases = [
    ['a clear word that is not a food', ['Zanzibar'], false],
    ['a food with one doubtful letter', ['pista', { c: 0.4, e: 0.35, o: 0.25 }, 'hio'], false],
    [
      'a food that is mostly a guess',
      ['s', { o: 0.9, a: 0.1 }, 'l', { o: 0.9, a: 0.1 }, 'd'],
      true,
    ],
    ['a guessed character', ['炒', { 内: 0.85, 肉: 0.15 }], true],
    ['a food that looked more like another', ['honey ', { c: 0.6, m: 0.4 }, 'ustard'], true],
    ['a food with a faint tone mark', [{ ต: 0.9, ต้: 0.05 }, 'มยำ'], false],
    ['a name behind a tick box', [{ 口: 0.45, '□': 0.2 }, '猪肉'], false],
    ['a garbled word', ['ps', { a: 0.4, o: 0.3, e: 0.3 }, 'h', { e: 0.4, o: 0.3, c: 0.3 }], true],
    ['a doubtful character beside a known term', ['猪肉', { 煲: 0.3, 堡: 0.2, 保: 0.2 }], true],
  ];
  for (const [what, parts, unsure] of cases) {
    it(`${unsure ? 'include' : 'exclude'} ${what}`, () =>
      assert.equal(read(latticeOf(...parts)).words.at(-1).unsure, unsure));
  }

  it('include a doubtful accent only in Vietnamese, where it makes another food', () => {
    const isUnsure = (word) => {
      const marks = [...word].map((letter, frame) => {
        const [seen] = letter.normalize('NFD');
        return { letter, frame, seen, chance: seen === letter ? 1 : 0.2, clarity: 1 };
      });
      return toWords(marks, familiarity).words[0].unsure;
    };
    assert.deepEqual(['ragù', 'cháo'].map(isUnsure), [false, true]);
  });
});

describe('forms of Chinese characters', () => {
  const cases = [
    ['simplified', ['猪肉', '烧鸡'], '烧鸡'],
    ['traditional', ['豬肉', '烧雞'], '燒雞'],
    ['katakana', ['うどん', '力レ一'], 'カレー'],
    ['Japanese', ['うどん', '烧きそば'], '焼きそば'],
    ['Taiwanese', ['豬肉', '味噜湯'], '味噌湯'],
    ['Cantonese', ['豬肉', '咕噜肉'], '咕嚕肉'],
  ];
  for (const [kind, lines, last] of cases) {
    it(`follow a ${kind} page`, () => {
      const lattices = lines.map((line) => latticeOf(line));
      const inPageForms = createFormChooser(lattices, familiarity);
      assert.equal(read(inPageForms(lattices[1], lattices[1])).text, last);
    });
  }
});

describe('a Japanese page', () => {
  const cases = [
    ['keeps a faint character', ['ロースかつ', { '': 0.6, 膳: 0.4 }], 'ロースかつ膳'],
    ['keeps kana that spell no food', [{ ハ: 0.7, 八: 0.3 }, 'ラミ'], 'ハラミ'],
    ['doubts a character that only Chinese has', ['サ', { 奶: 0.6, ケ: 0.3 }], 'サケ'],
    ['keeps such a character if it is clear', ['奶茶'], '奶茶'],
    ['reads a digit as the kana that completes a word', ['メン4カツ'], 'メンチカツ'],
    ['keeps a price', ['とろ380'], 'とろ380'],
    ['keeps a count', ['とろ3貫'], 'とろ3貫'],
  ];
  for (const [behaviour, parts, text] of cases) {
    it(behaviour, () => {
      const lattice = latticeOf(...parts);
      const inPageForms = createFormChooser([latticeOf('うどん'), lattice], familiarity);
      assert.equal(read(inPageForms(lattice, lattice)).text, text);
    });
  }
});

describe('a caron that looks like an apostrophe', () => {
  const cases = [
    ['is one in French', 'Ľentrecôte ďagneau', "L'entrecôte d'agneau"],
    ['is a caron in Czech', 'Sleď pečený', 'Sleď pečený'],
  ];
  for (const [behaviour, seen, text] of cases) {
    it(behaviour, () => {
      const lattice = latticeOf(seen);
      assert.equal(read(createAccentWeigher([lattice])(lattice, lattice)).text, text);
    });
  }
});
