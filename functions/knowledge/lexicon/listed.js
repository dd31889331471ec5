import { isFood } from '../catalog/catalog.js';
import { SCRIPTS } from '../languages.js';
import { flatMap } from '../lists.js';
import { accentsOf } from '../text/fold.js';
import { chooseReading } from './readings.js';
import { createTerm } from './term.js';

/** What each way of reading a word costs. A line is read the cheapest way. */
export const COST = {
  term: 1,
  inflected: 0.15,
  bentFiller: 0.35,
  bentModifier: 0.1,
  loanedDish: -0.1,
  misspelt: 0.5,
  respaced: 0.3,
  unknown: 2,
  /** Readings that differ by less than this are equally good. */
  tie: 0.04,
};
/** Shorter terms are not looked for across or without their spaces: "pan ko", "a pie". */
const SHORTEST_RESPACED = 6;

const VIETNAMESE_MARKS = /đ|\u0309|\u031b|\u0323/;

/** A camera takes specks for accents that the line's language does not have. */
const hasStrayAccents = ({ text }, langs) =>
  !langs.includes('vi') && VIETNAMESE_MARKS.test(accentsOf(text));

/** Another language's own word is likelier than a bent form of one that names no food. */
function costOfBending({ meaning, lang }, { settled, langs }) {
  if (meaning.kind === 'filler') return COST.bentFiller;
  const isModifier = ['style', 'size', 'unit', 'cuisine'].includes(meaning.kind);
  // Spanish "fritos" is "fried", whatever it is in English.
  return isModifier && !(settled && lang === langs[0]) ? COST.bentModifier : 0;
}

/** A dish travels under its name: Spanish "quesadilla" is no little "quesada". */
const costAsListed = ({ meaning, lang, cost }) =>
  cost > 0 && lang === 'en' && meaning.kind === 'dish' ? COST.loanedDish : 0;

/** Of a word's forms, the least changed comes first. */
const asFormIn = (lang) => (form, i) => ({ form, lang, cost: COST.inflected + i / 1000 });

export const nearLanguages = (script, { langs }) =>
  langs.filter((l) => SCRIPTS[script].includes(l));

/** Reads a word that the dictionary lists, as it is printed or in its base form. */
export function createListedReader({ indexOf, grammar, loansOf }) {
  function inflections({ key, script }, langs) {
    const { words } = indexOf(script);
    return flatMap(langs, (lang) =>
      grammar.baseForms(key, lang, script, words.get(lang)).map(asFormIn(lang)),
    );
  }

  function loanForms(token, [lang]) {
    if (!lang || lang === 'en') return [];
    return loansOf(token, lang).map(asFormIn('en'));
  }

  /** In Vietnamese an accent makes another word: "sữa dâu" is strawberry milk, not "sữa đậu". */
  function namesAnotherFood(text, { lang, spelled, folded }) {
    if (lang !== 'vi') return false;
    const [printed, keys] = [text.split(' '), folded.split(' ')];
    return spelled.split(' ').some((word, i) => {
      const accents = accentsOf(printed[i] ?? word);
      const isPrinted = (entry) =>
        entry.lang === lang && isFood(entry.meaning) && accentsOf(entry.spelled) === accents;
      return accents !== accentsOf(word) && indexOf('latin').terms.get(keys[i])?.some(isPrinted);
    });
  }

  function lookUp(key, { text, script, lang, words, asSpaced }, context) {
    const isSpacedSo = ({ folded }) => folded.length - key.length === words - 1;
    // Words are not joined into one that says nothing: Italian "di vino" is no "divino".
    const mayBeRespaced = ({ meaning }) =>
      key.length >= SHORTEST_RESPACED && !asSpaced && (words === 1 || meaning.kind !== 'filler');
    const entries = indexOf(script)
      .terms.get(key)
      ?.filter(
        (entry) =>
          (!lang || entry.lang === lang) &&
          !(words > 1 && context.accented && namesAnotherFood(text, entry)) &&
          (isSpacedSo(entry) || mayBeRespaced(entry)),
      );
    if (!entries?.length) return undefined;
    const reading = chooseReading(entries, { text, script, inflected: Boolean(lang) }, context);
    if (reading && !entries.some(isSpacedSo)) reading.cost += COST.respaced;
    return reading;
  }

  /** The best reading of one word's forms, with the foods that as good a form gives as rivals. */
  function readForms({ text, script }, forms, context) {
    const readings = [];
    for (const { form, lang, cost } of forms) {
      const term = lookUp(form, { text, script, lang, words: 1 }, context);
      if (!term) continue;
      const bent = lang ? costOfBending(term, context) : costAsListed(term);
      term.cost = term.cost + cost + bent;
      readings.push(term);
    }
    if (readings.length < 2) return readings[0];
    readings.sort((a, b) => a.cost - b.cost);
    // "Pizzas" is a section's title, and also the plural of a dish.
    const { heading } = readings[0];
    if (readings[0].meaning === heading && isFood(readings[1].meaning)) readings.shift();
    const equals = readings.filter(({ cost }) => cost - readings[0].cost < COST.tie);
    const best = equals.find(({ meaning }) => meaning.kind !== 'filler') ?? equals[0];

    const foods = equals.flatMap(({ meaning, rivals }) => [meaning, ...rivals]).filter(isFood);
    best.heading ??= heading;
    return createTerm(best, {
      rivals: [...new Set(foods)].filter((food) => food !== best.meaning),
    });
  }

  /** A "coxinha" is no little "coxa", so "coxinha de frango" is no chicken leg. */
  function isFalseBase({ form, lang }, { meaning, cost }, { script }) {
    if (!lang || meaning.kind !== 'dish' || cost >= COST.inflected) return false;
    const entries = indexOf(script).terms.get(form) ?? [];
    return entries.some(
      (entry) => entry.lang === lang && (entry.meaning.kind === 'ingredient' || entry.meaning.noun),
    );
  }

  /** A word's `forms`, and its `term` if one of them is listed. */
  function readListed(token, context) {
    const near = nearLanguages(token.script, context);
    const forms = [{ form: token.key, cost: 0 }, ...inflections(token, near)];
    if (token.key === 'n') forms.push({ form: 'and', cost: 0 });
    const unaccented = () =>
      context.settled && hasStrayAccents(token, near)
        ? readForms({ ...token, text: token.key }, forms, context)
        : undefined;
    const term = readForms(token, forms, context) ?? unaccented();
    if (term) return { forms: forms.filter((form) => !isFalseBase(form, term, token)), term };
    const loans = loanForms(token, near);
    return {
      forms,
      term: readForms({ ...token, script: 'latin' }, loans, { ...context, accented: false }),
    };
  }

  return { readListed, readForms, inflections, lookUp };
}
