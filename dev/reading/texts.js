import { readFileSync } from 'node:fs';
import { Converter } from 'opencc-js';
import { loadKnowledge } from '../../functions/knowledge/index.js';
import { STOCK_LETTERS, lettersOf } from '../../functions/reading/text/letters.js';
import { workPath } from './work.js';

const readShared = (path, encoding) =>
  new TextDecoder(encoding).decode(readFileSync(workPath('root/usr/share', path)));
const simplify = Converter({ from: 'tw', to: 'cn' });
const stock = new Set(STOCK_LETTERS);

function spellingList(name) {
  const encoding = readShared(`hunspell/${name}.aff`).match(/SET\s+(\S+)/)[1];
  return readShared(`hunspell/${name}.dic`, encoding)
    .normalize()
    .split('\n')
    .map((row) => row.split(/[/\s]/)[0]);
}

const japaneseList = (...parts) =>
  parts.flatMap((part) => readShared(`mecab/dic/ipadic/${part}.csv`, 'euc-jp').match(/^[^,\n]+/gm));

function chineseList() {
  const rows = readShared('rime-data/essay.txt')
    .split('\n')
    .map((row) => row.split('\t'));
  return rows.filter(([word, count]) => word.length <= 4 && count > 400).map(([word]) => word);
}

const spelled = (lists) =>
  Object.fromEntries(Object.entries(lists).map(([lang, name]) => [lang, () => spellingList(name)]));

/**
 * For each head: the characters of its words, how many letters it may learn, whether it leaves
 * spaces out, its own digits, what follows a number, and a general word list for each of its languages.
 */
export const SCRIPTS = {
  latin: {
    pattern: /^[a-zA-ZÀ-ÖØ-öø-žƠơƯưȘ-țẠ-ỹ]+$/,
    lists: spelled({
      en: 'en_US',
      es: 'es_ES',
      fr: 'fr',
      it: 'it_IT',
      de: 'de_DE',
      pt: 'pt_PT',
      sv: 'sv_SE',
      pl: 'pl_PL',
      cs: 'cs_CZ',
      tr: 'tr_TR',
      vi: 'vi_VN',
      hu: 'hu_HU',
      ro: 'ro_RO',
      da: 'da_DK',
    }),
    shares: { en: 16, vi: 10, tr: 2, pl: 2, cs: 2, fr: 2, hu: 0.4, ro: 0.4, da: 0.4 },
  },
  han: {
    pattern: /^[一-鿿々ぁ-んァ-ヶー]+$/,
    lists: {
      ja: () => japaneseList('Noun', 'Noun.verbal', 'Adverb', 'Noun.adjv'),
      'zh-Hant': chineseList,
      zh: () => simplify(chineseList().join(' ')).split(' '),
    },
    shares: { ja: 6, 'zh-Hant': 3, zh: 1 },
    size: 1300,
    unspaced: 0.92,
    units: ['円', '円', '円(税込)', '元'],
    digits: '〇一二三四五六七八九',
  },
  hangul: {
    pattern: /^[가-힣]+$/,
    lists: spelled({ ko: 'ko' }),
    size: 1300,
    unspaced: 0.5,
    units: ['원', '인분', 'g'],
  },
  thai: { pattern: /^[ก-ฺเ-์]+$/, lists: spelled({ th: 'th_TH' }), unspaced: 0.85 },
  cyrillic: {
    pattern: /^[А-яЁёЄєІіЇїҐґ]+$/,
    lists: spelled({ ru: 'ru_RU', uk: 'uk_UA', bg: 'bg_BG' }),
    shares: { ru: 3 },
  },
  greek: { pattern: /^[ΆΈ-ώ]+$/, lists: spelled({ el: 'el_GR' }) },
  arabic: { pattern: /^[ء-غف-ي]+$/, lists: spelled({ ar: 'ar' }), digits: '٠١٢٣٤٥٦٧٨٩' },
  hebrew: { pattern: /^[א-ת']+$/, lists: spelled({ he: 'he_IL' }) },
  devanagari: {
    pattern: /^[\u0901-\u094d]+$/,
    lists: spelled({ hi: 'hi_IN' }),
    digits: '०१२३४५६७८९',
  },
};

const SIGNS = [...' 0123456789.,:-/()&\'"+*%!|$€£¥₪₹…'];
const LIST_SIZE = 60_000;

const vocabulary = [...loadKnowledge().vocabulary.words()];
const foodWords = (lang) =>
  vocabulary.filter(([, langs]) => langs.includes(lang)).map(([word]) => word);

/** A head learns every letter of its script, but for the Chinese ones that the stock recogniser reads well. */
const isOwn = (letter) =>
  !/\p{sc=Han}/u.test(letter) || !stock.has(letter) || simplify(letter) !== letter;

function loadLanguage(lang, { pattern, lists, shares }) {
  const usable = (word) => word.length < 15 && pattern.test(word);
  const all = lists[lang]().filter(usable);
  const general = all.filter((_, i) => i % Math.ceil(all.length / LIST_SIZE) === 0);
  const food = foodWords(lang).filter(usable);
  const byLetter = new Map();
  for (const word of [...general, ...food]) {
    for (const letter of lettersOf(word)) {
      if (!byLetter.has(letter)) byLetter.set(letter, []);
      byLetter.get(letter).push(word);
    }
  }
  return { lang, general, food, byLetter, share: shares?.[lang] ?? 1 };
}

/** The commonest letters, counting those of food words many times over. */
function chooseAlphabet(languages, size = 800) {
  const counts = new Map();
  const count = (letter, times) => counts.set(letter, (counts.get(letter) ?? 0) + times);
  for (const { lang, byLetter, food } of languages) {
    const inFood = new Set(food.flatMap(lettersOf));
    for (const [letter, words] of byLetter) {
      for (const form of new Set([
        letter,
        ...lettersOf(letter.toLocaleUpperCase(lang)),
        ...lettersOf(letter.toUpperCase()),
      ])) {
        count(form, words.length + (inFood.has(letter) ? 100 : 0));
      }
    }
  }
  const common = [...counts]
    .filter(([letter, times]) => times >= 4 && isOwn(letter))
    .sort((a, b) => b[1] - a[1]);
  return [...new Set([...SIGNS, ...common.slice(0, size).map(([letter]) => letter)])];
}

function price(dice) {
  const whole = dice.natural({ max: dice.pickone([19, 99, 999]) });
  const amount = dice.pickone([
    `${whole}`,
    `${whole}`,
    `${whole}.${dice.natural({ max: 9 })}0`,
    `${whole},${dice.natural({ max: 9 })}00`,
  ]);
  return dice.pickone([
    amount,
    amount,
    amount,
    amount,
    `${dice.pickone([...'$€£¥₪₹+'])}${amount}`,
    `${amount}${dice.pickone([...'€%'])}`,
  ]);
}

/** Writes menu-like lines in a script: words, prices, punctuation and the odd English word. */
export function createWriter(script) {
  const { size, unspaced = 0, digits = '', units = [], lists } = SCRIPTS[script];
  const languages = Object.keys(lists).map((lang) => loadLanguage(lang, SCRIPTS[script]));
  const english = loadLanguage('en', SCRIPTS.latin);
  const alphabet = [...chooseAlphabet(languages, size), ...digits];
  const own = new Set(alphabet);
  for (const language of [...languages, english]) {
    language.rare = [...language.byLetter]
      .filter(([letter]) => own.has(letter) && letter > '\x7f')
      .map(([, words]) => words);
  }

  function wordIn({ general, food, rare }, dice) {
    // Choosing by letter gives the rare ones their turn.
    if (rare.length && dice.odds(0.35))
      return dice.pickone(
        dice.weighted(
          rare,
          rare.map((words) => words.length ** 0.2),
        ),
      );
    return dice.pickone(food.length && dice.odds(0.55) ? food : general);
  }

  function write(dice) {
    if (!digits || dice.odds(size ? 0.85 : 0.6)) return compose(dice);
    return (dice.odds(0.25) ? price(dice) : compose(dice)).replace(/\d/g, (digit) => digits[digit]);
  }

  function compose(dice) {
    const language = dice.weighted(
      languages,
      languages.map(({ share }) => share),
    );
    const style = dice.pickone(['lower', 'lower', 'title', 'upper', 'title', 'upper']);
    const length = dice.between(0.15, 1) * (size ? 9 : 20);
    let text = dice.odds(0.05) ? `${dice.natural({ max: 39 })}. ` : '';
    while (true) {
      const from = dice.odds(0.05) ? english : language;
      let word = wordIn(from, dice);
      if (style === 'upper') word = word.toLocaleUpperCase(from.lang);
      if (style === 'title')
        word =
          (from.lang === 'el' ? word[0].toUpperCase() : word[0].toLocaleUpperCase(from.lang)) +
          word.slice(1);
      if (dice.odds(0.06))
        word = dice.pickone([
          `(${word})`,
          `(${word})`,
          `(${word})`,
          `"${word}"`,
          `${word}${dice.pickone([..."*!.':"])}`,
        ]);
      text += dice.odds(0.08) ? ` ${price(dice)}${dice.pickone(['', ...units])} ` : word;
      if (text.length >= length) break;
      if (script === 'han' && dice.odds(0.06)) text += dice.pickone([...'、·']);
      else if (dice.odds(0.14))
        text += dice.pickone([', ', ', ', ', ', ', ', ' / ', '/', '-', ' - ', ' & ', ' + ', ' | ']);
      else if (!dice.odds(unspaced)) text += ' ';
    }
    if (dice.odds(0.06)) text = `${text.trim()}…${dice.odds(0.4) ? price(dice) : ''}`;
    text = text.normalize().replace(/ +/g, ' ').trim();
    return lettersOf(text).every((letter) => own.has(letter) || stock.has(letter))
      ? text
      : compose(dice);
  }

  return { alphabet, write };
}
