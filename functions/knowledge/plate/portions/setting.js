import { ownPhrases } from '../../line/line.js';
import { anyOfWords, isPizza, lastWord } from './weights.js';

/** The part of a title that says what its dishes come with or lack: "Fajitas w/o toppings". */
const TAIL = /\b(?:with|without|w\/o?|no|of)\b.*/i;
/** A clause with a price, a list or more words than a title has is about something else. */
const PROSE = /[\d:]|(?:\S+ ){5}/;

const SLICED = ['cake', 'cheesecake', 'pie'];

const isAboutSides = ({ governor, omitted, terms, mentions }) =>
  omitted.some(({ course }) => course === 'side') ||
  (Boolean(governor) &&
    (terms.some(({ heading }) => heading?.course === 'side') ||
      mentions.some(({ food }) => food.course === 'side')));

/** What shows a setting, besides its titles. */
const SIGNS = {
  component: ({ texts }) => /^add\b/i.test(texts.name),
  tableService: (line) => ownPhrases(line).some(isAboutSides),
};

function isUnder(pattern, { section, description }) {
  const says = (title) => pattern.test(title.replace(TAIL, ''));
  return (
    (pattern.test(section) && says(section)) ||
    (pattern.test(description) &&
      description.split(',').some((clause) => !PROSE.test(clause) && says(clause)))
  );
}

/** How an English line's restaurant serves it, as a share of the usual portion. */
export function createSetting({ isBuiltOnDough }, rules) {
  const settings = Object.entries(rules).map(([key, { kind, times, titles }]) => ({
    kind,
    times,
    pattern: anyOfWords(titles),
    isShownBy: SIGNS[key],
  }));

  function kindOf({ course, dish, subject }) {
    if (course === 'dessert' && dish && SLICED.includes(lastWord(dish.key))) return 'slice';
    if (course !== 'main' || isPizza(dish)) return course;
    if (dish && isBuiltOnDough(dish)) return 'handheld';
    return subject?.phrase.field === 'name' ? 'plated' : course;
  }

  return function shareInSetting(plate) {
    const { line } = plate;
    const own = line.lang === 'en' && kindOf(plate);
    return settings.find(
      ({ kind, pattern, isShownBy }) =>
        kind === own && (isShownBy?.(line) || isUnder(pattern, line.texts)),
    )?.times;
  };
}
