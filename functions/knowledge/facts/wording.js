import { alternatives } from '../catalog/files.js';
import { memoize } from '../memoize.js';
import { spell } from '../text/fold.js';

const ACRONYMS = new Set(['bbq', 'blt', 'xo', 'msg', 'ipa', 'hp']);

export function listOf(texts) {
  const distinct = [...new Set(texts)];
  const lastTwo = distinct.splice(-2).join(' and ');
  return [...distinct, lastTwo].join(', ');
}

export const words = (...texts) =>
  []
    .concat(...texts)
    .filter(Boolean)
    .join(' ');

export const capitalise = (text) =>
  text.replace(/(?<![\d\p{L}])\p{L}/u, (letter) => letter.toUpperCase());

/** Whether a name has these words, in the singular or the plural. "Eggplant" does not say "egg". */
export function says(name, part) {
  if (!name.includes(part)) return false;
  const spaced = ` ${name.replace(/[-,]/g, ' ')} `;
  return ['', 's', 'es'].some((end) => spaced.includes(` ${part.replace(/[-,]/g, ' ')}${end} `));
}

export const METHOD =
  /(?<![\w-])(?:roast(?:ed)?|baked|grilled|steamed|boiled|braised|(?:\w+-)?fried)(?: |$)(?!rice)/;

/** The line's own method takes the place of the usual one: no "baked roast pork". */
export function described(name, adjectives) {
  if (adjectives.length === 0) return name;
  const added = [...new Set(adjectives)].filter((adjective) => !says(name, adjective));
  const [method, ...others] = added.filter((one) => METHOD.test(one));
  return words(
    added.filter((one) => !others.includes(one)),
    method ? name.replace(METHOD, '') : name,
  );
}

/** A name as its `core`, and the list of `more` that follows its "with". "Stuffed with" is not parted. */
export function parted(name) {
  const [core, ...more] = name.split(/(?<!ed) with /);
  return { core, more: more.flatMap((text) => text.split(/, | and /)) };
}

/** How English writes the data's foods. */
export function createWording(rules, cuisines) {
  const proper = new Set([...rules.capitals.split(/\s+/), ...cuisines.keys()]);
  const counted = new Set(rules.plurals.split(/\s+/));
  const kindsOf = memoize(({ key }) =>
    Object.entries(rules.english[key] ?? {}).flatMap(([name, starts]) =>
      alternatives(starts).map((start) => ({ name, start: spell(start) })),
    ),
  );

  /** A food's name, or that of the kind of it which a printed `term` means. */
  const englishOf = (food, term) =>
    (term && kindsOf(food).find(({ start }) => term.text.startsWith(start))?.name) ??
    food.english ??
    food.key;

  /** "Korean rice bowl" needs its origin only when nothing else describes it. */
  function withoutOrigin(name, food) {
    const [first, ...rest] = name.split(' ');
    return food.english && cuisines.has(first.toLowerCase()) ? rest.join(' ') : name;
  }

  const shortened = (name, food) => (food.english ? withoutOrigin(parted(name).core, food) : name);

  return {
    /** Keys are in lower case, where English writes "Caesar dressing" and "BBQ sauce". */
    word: memoize((key) =>
      key.replace(/[a-zA-Zà-ỹ]+/g, (word) => {
        if (ACRONYMS.has(word)) return word.toUpperCase();
        return proper.has(word) ? capitalise(word) : word;
      }),
    ),

    /** "Walnuts", but "honey". */
    plural: memoize((name) =>
      counted.has(name.split(' ').at(-1))
        ? `${name.replace(/y$/, 'ie').replace(/ato$/, 'atoe').replace(/leaf$/, 'leave')}s`
        : name,
    ),

    englishOf,
    withoutOrigin,

    /** What a food is called inside a list or another name. */
    shortNameOf: (food, term) => shortened(englishOf(food, term), food),
  };
}
