import { ownPhrases } from '../../line/line.js';
import { anyOfWords } from './weights.js';

/** The part of a title that says what its dishes come with or lack: "Fajitas w/o toppings". */
const TAIL = /\b(?:with|without|w\/o?|no|of)\b.*/i;
/** A clause with a price, a list or more words than a title has is about something else. */
const PROSE = /[\d:]|(?:\S+ ){5}/;

const isAboutSides = ({ governor, omitted, terms, mentions }) =>
  omitted.some(({ course }) => course === 'side') ||
  (Boolean(governor) &&
    (terms.some(({ heading }) => heading?.course === 'side') ||
      mentions.some(({ food }) => food.course === 'side')));

/** What an English line shows of how its restaurant serves. */
export function createSetting({ component, tableService, counterSweets }) {
  const ofComponents = anyOfWords(component.titles);
  const ofCounters = anyOfWords(counterSweets.titles);
  const ofTables = anyOfWords(tableService.titles);

  function isUnder(pattern, { section, description }) {
    const says = (title) => pattern.test(title.replace(TAIL, ''));
    return (
      says(section) ||
      (pattern.test(description) &&
        description.split(',').some((clause) => !PROSE.test(clause) && says(clause)))
    );
  }

  return {
    /** The chicken under "Add-ons" or "Build your own" is one part of a meal. */
    isComponent: ({ line, subject }) =>
      line.lang === 'en' &&
      subject?.phrase.field === 'name' &&
      (/^add\b/i.test(line.texts.name) || isUnder(ofComponents, line.texts)),

    /** A cake from the bakery, or among "Sides & sweets", is handed over in a box. */
    isFromCounter: ({ line }) => line.lang === 'en' && isUnder(ofCounters, line.texts),

    /** A sandwich that comes with a side is brought to the table on a plate. */
    isAtTable: ({ line }) =>
      line.lang === 'en' && (ownPhrases(line).some(isAboutSides) || isUnder(ofTables, line.texts)),
  };
}
