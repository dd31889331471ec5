/** Invents what a menu says. */
import { TEXTS, createWriter, isIdeographic } from './writer.js';

const capitalised = (text) => text.replace(/\p{L}/u, (letter) => letter.toUpperCase());
const CASES = {
  title: (text) => text.replace(/\p{L}[\p{L}\p{M}']*/gu, capitalised),
  headline: (text) => capitalised(text.replace(/(?<!\p{L})(?!with)[\p{L}']{4,}/gu, capitalised)),
  sentence: (text) => text.toLowerCase().replace(/(?:^|\. )\P{L}*\p{L}/gu, capitalised),
  opened: capitalised,
  lower: (text) => text.toLowerCase(),
};

/** The patterns that each kind of section names its items by, and how often. */
const NAMINGS = {
  dishes: {
    short: 12,
    known: 3,
    long: 4,
    listed: 1.5,
    spelt: 1.2,
    fanciful: 3,
    foreign: 2,
    counted: 1.2,
  },
  drinks: { drunk: 5, bottled: 2, fanciful: 1 },
  foods: { bare: 1 },
};
/** Chinese and Japanese names are nearly always a few characters long. */
const TERSE = { short: 12, known: 9, long: 0.5, fanciful: 1.5, foreign: 1.5, counted: 1.2 };
const TELLINGS = {
  parts: 6,
  prose: 7,
  brief: 2.5,
  essay: 1.2,
  combined: 1,
  short: 0.7,
  dummy: 0.3,
};

/** Fills a pattern such as "$0.00", "000円" or "0.000đ" with an amount. */
function amount(dice, pattern) {
  return pattern.replace(/\d+(?:([.,])(\d+))?/, (all, point, fraction) => {
    if (all === '000') return 10 * dice.integer({ min: 8, max: 98 });
    const whole = dice.integer({ min: 2, max: 38 });
    const ending = dice.pickone(['000', '500', '950', '900']);
    return point ? whole + point + ending.slice(0, fraction.length) : whole;
  });
}

function secondLanguage(dice, lang) {
  if (!dice.odds(lang === 'en' ? 0.05 : 0.2)) return undefined;
  const isAbroad = lang === 'en' || dice.odds(0.1);
  const others = isAbroad ? ['zh-Hans', 'zh-Hant', 'th', 'ko', 'ja', 'ar', 'ru', 'es'] : ['en'];
  return dice.pickone(others.filter((other) => other !== lang));
}

/** The habits of one menu's writer: how often each thing happens, and how it is spelt. */
function habitsOf(dice, { script, prices }, plain) {
  const sometimes = (p, most = 0.5) => (!plain && dice.odds(p) ? dice.between(0.08, most) : 0);
  const namings = { ...NAMINGS, ...(isIdeographic(script) && { dishes: TERSE }) };
  const tellings = { ...TELLINGS, ...(isIdeographic(script) && { combined: 5 }) };
  return {
    namings,
    described: dice.odds(isIdeographic(script) ? 0.2 : 0.6),
    telling: dice.among(plain ? { parts: 1, descriptions: 1 } : tellings),
    naming: dice.among(namings.dishes),
    isTemplate: !plain && dice.odds(0.05),
    pattern: dice.odds(0.9) ? dice.pickone(prices) : null,
    number: dice.among({ '': 55, '#.': 5, '#)': 1, '#': 2, 'A#': 1, '# -': 1, '•': 3, '-': 1.5 }),
    nameCase: dice.among({ title: 5, headline: 4, sentence: 3, opened: 1, lower: 0.8 }),
    textCase: dice.among({ title: 1, headline: 1.2, sentence: 5, opened: 1, lower: 3.5 }),
    stop: dice.odds(0.25) ? (isIdeographic(script) ? '。' : '.') : '',
    nameStop: !plain && dice.odds(0.05) ? '.' : '',
    colon: dice.odds(0.07) ? ':' : '',
    sized: sometimes(0.3, 0.3),
    options: sometimes(isIdeographic(script) ? 0.08 : 0.25, 0.35),
    marked: sometimes(0.2, 1),
    measured: sometimes(0.1) && dice.pickone(['000 kcal', '(000 cal)', '000 gr', '0 oz', '000 ml']),
    badges: sometimes(0.08, 0.3),
    hasSticker: !plain && dice.odds(0.04),
    notices: sometimes(0.3),
    subheadings: sometimes(0.15, 0.8),
    translates: dice.among({ name: 5, both: plain ? 0 : 2, description: plain ? 0 : 1 }),
  };
}

/** A random menu in one language. A plain one keeps to well-formed dish names, for scoring. */
export function inventMenu(dice, lang, { plain = false } = {}) {
  const texts = TEXTS[lang];
  const habits = habitsOf(dice, texts, plain);
  const second = secondLanguage(dice, lang);
  const translatesHeadings = dice.odds(second ? 0.7 : 0.2 * (texts.script !== 'latin'));
  const write = createWriter(dice, lang, plain);
  const translate = createWriter(dice, second ?? 'en', plain);
  const price = () => (habits.pattern ? amount(dice, habits.pattern) : '');
  const maybe = (odds, kind) => (dice.odds(odds) ? capitalised(write(kind)) : '');
  const [asName, asText] = [CASES[habits.nameCase], CASES[habits.textCase]];
  const sample = habits.isTemplate ? { name: maybe(0.5, 'placeholder'), text: write('dummy') } : {};
  // "Add" under each dish of an ordering page, or "or" between those of a set menu.
  const sticker = habits.hasSticker && write(dice.pickone(['links', 'badges', 'options']));
  const said = new Set();
  let count = 0;

  function fresh(kind, length, tries = 20) {
    const text = write(kind);
    const isUnfit = said.has(text) || (length && text.length !== length);
    if (isUnfit && tries > 0) return fresh(kind, length, tries - 1);
    said.add(text);
    return text;
  }

  /** Many sections ring the changes on one dish: chicken fried rice, beef fried rice. */
  function namer(kind) {
    if (plain) return () => [fresh(kind), kind];
    const usual =
      kind === 'dishes' && dice.odds(0.7) ? habits.naming : dice.among(habits.namings[kind]);
    const family =
      kind !== 'foods' && dice.odds(0.25) && write(kind === 'drinks' ? kind : 'families');
    const steadiness = dice.pickone([0.6, 0.8, 1]);
    const length = isIdeographic(texts.script) && dice.pickone([0, 0, 0, 0, 0, 3, 4, 4, 5, 7]);
    const order = dice.pickone(['slice', 'toReversed']);
    return () => {
      const naming = dice.odds(steadiness) ? usual : dice.among(habits.namings[kind]);
      if (!family || !dice.odds(steadiness)) return [sample.name || fresh(naming, length), naming];
      return [
        [write('bare'), family][order]().join(isIdeographic(texts.script) ? '' : ' '),
        'short',
      ];
    };
  }

  function inventOptions() {
    const kind = dice.among({
      options: 6,
      portions: 2,
      proteins: 1.5,
      part: 1.5,
      notes: 0.7,
      choices: 1,
    });
    const isPriced = !['part', 'notes', 'choices'].includes(kind) && dice.odds(0.9);
    const option = () => ({
      text: (kind === 'part' ? '• ' : '') + asText(write(kind)),
      price: isPriced ? price() : '',
    });
    return ['options', 'notes', 'choices'].includes(kind)
      ? dice.some(option, 1, 2)
      : dice.some(option, 2, 4);
  }

  function item({ nextName, described, telling, prices, shared }) {
    const [name, naming] = nextName();
    const told = plain || dice.odds(0.75) ? telling : dice.among(TELLINGS);
    const isDescribed = dice.odds(naming === 'spelt' ? described / 3 : described);
    const teller = second && habits.translates === 'description' ? translate : write;
    const options = dice.odds(shared ? 0.8 : habits.options) ? (shared ?? inventOptions()) : [];
    const pricedByOptions = options[1]?.price && (shared || dice.odds(0.5));
    return {
      number: habits.number.replace('#', ++count),
      name: asName(name) + (dice.odds(habits.sized) ? ` ${write('sizes')}` : habits.nameStop),
      otherName: second && teller === write ? asName(translate(naming)) : '',
      description: isDescribed ? asText(sample.text ?? teller(told)) + habits.stop : '',
      translation:
        isDescribed && second && habits.translates === 'both' ? asText(translate(told)) : '',
      marks: dice.odds(habits.marked) ? write('marks') : '',
      measure: habits.measured ? amount(dice, habits.measured) : '',
      price: pricedByOptions ? '' : dice.n(price, prices).join('\t'),
      badge: sticker || maybe(habits.badges, 'badges'),
      options,
    };
  }

  function section() {
    const kind = dice.among({ dishes: 16, drinks: 2.8, foods: plain ? 0 : 2 });
    const wordy = habits.described && dice.odds({ dishes: 0.88, drinks: 0.3, foods: 0.1 }[kind]);
    const prices = habits.pattern ? dice.weighted([1, 2, 3, 0], [22, 2, 0.7, 2.2]) : 0;
    const plan = {
      nextName: namer(kind),
      described: dice.pickone(wordy ? [1, 1, 1, 0.85, 0.6] : [0, 0, 0, 0.1, 0.25]),
      telling: wordy || plain ? habits.telling : 'brief',
      prices,
      shared: dice.odds(habits.options / 3) ? inventOptions() : undefined,
    };
    const most = wordy || plain ? 6 : dice.pickone([6, 10, 16]);
    const items = dice.some(() => item(plan), dice.odds(0.2) ? 1 : 3, most);
    if (dice.odds(habits.subheadings)) {
      for (let at = 0; at < items.length - 1; at += dice.integer({ min: 2, max: 5 }))
        items[at].subheading = asName(write('subheadings')) + habits.colon;
    }
    const headings = kind === 'drinks' ? dice.among({ drinkHeadings: 3, drinks: 1 }) : 'headings';
    const top = dice.odds(0.9) && {
      heading:
        asName(write(headings)) +
        (dice.odds(plain ? 0 : 0.08) ? ` ${write('asides')}` : habits.colon),
      otherHeading: translatesHeadings ? asName(translate(headings)) : '',
      note: maybe(habits.described ? 0.22 : 0.1, 'notes'),
      price: dice.odds(prices === 0 ? 0.6 : 0.02) ? price() : '',
    };
    return {
      ...top,
      columnTitles: prices > 1 && dice.odds(0.7) ? dice.n(() => maybe(1, 'portions'), prices) : [],
      items,
      notice: dice.odds(habits.notices) ? notice() : undefined,
    };
  }

  const notice = () => ({
    title: maybe(0.35, dice.pickone(['badges', 'titles'])),
    lines: dice.some(() => maybe(1, dice.among({ small: 5, story: 1 })), 1, 2),
  });
  const small = (most) =>
    dice.some(() => maybe(1, dice.among({ small: 12, story: plain ? 0 : 1 })), 0, most);
  return {
    lang,
    dir: ['arabic', 'hebrew'].includes(texts.script) ? 'rtl' : 'ltr',
    title: CASES.title(maybe(0.65, 'titles')),
    subtitle: CASES.title(maybe(0.25, 'titles')),
    header: dice.odds(0.4) ? small(3) : [],
    sections: dice.some(section, plain ? 3 : 1, plain ? 4 : 6),
    footer: dice.odds(0.65) ? small(4) : [],
  };
}
