/** A number this great beside a claim is "100%" or kcal, and no surcharge. */
const DEAREST_EXTRA = 99;

const says = (phrase, key) => phrase.terms.some((term) => term.meaning?.key === key);

const isPrice = ({ number }) => number <= DEAREST_EXTRA;

/** "Gluten-free base +2" and "vegan £1" are for sale, where a price after a name is the dish's. */
function hasSurcharge(phrase, next) {
  if (next?.after === 'plus' && next.terms[0]?.number && next.mentions.length === 0) return true;
  if (next?.link === 'and') return next.terms.every(isPrice);
  const isAside = phrase.field !== 'name' || phrase.bracketed;
  // Of a price with its currency, only a comma is left.
  const wasPriced = next?.after === 'comma' && next.terms.length === 0;
  return (
    isAside &&
    (wasPriced || isPrice(phrase.terms.findLast((term) => term.meaning?.key !== 'hedge') ?? {}))
  );
}

/** "Try it vegan", and "vegan without the feta". */
const isConditional = (phrase) =>
  phrase.mentions.length === 0 &&
  (says(phrase, 'hedge') ||
    phrase.omitted.some(({ kind, allergens }) => kind === 'sauce' || allergens?.length > 0));

/** "Lasagne (meat / vegan)", and "classic / vegan". */
const isSlashedChoice = ({ field, link, claims }, previous) =>
  link === 'slash' &&
  claims.some(({ stated }) => stated) &&
  previous?.claims.every(({ key, stated }) => stated && key === 'vegetarian') &&
  ((field === 'name' && previous.bracketed) || previous.mentions.length === 0);

/** "Also with oat milk" and "great with oat milk" do not say how the drink comes. */
const isSuggested = ({ link, field, bracketed }, previous) =>
  link === 'with' &&
  (field !== 'name' || bracketed) &&
  previous?.mentions.length === 0 &&
  (previous.terms.length > 0 || previous.choice);

/** "Vegan or beef lasagne", and "regular or gluten-free waffles". */
const isChoiceOfKinds = ({ choice, link, mentions }, previous) =>
  (choice && mentions.length === 0) ||
  (link === 'or' && previous?.mentions.length === 0 && previous.omitted.length === 0);

/** Applies the words that speak of a whole sentence, or of everything inside brackets. */
export function closeSentence(phrases, { isAsked } = {}) {
  const onRequest = isAsked || phrases.some((phrase) => says(phrase, 'on request'));
  const lastTrace = phrases.findLastIndex((phrase) => says(phrase, 'may be contained'));
  // The bracket of "Add chicken (DF)" speaks of the chicken.
  let doubt = phrases[0]?.governor === 'add' && phrases[0].claims.length > 0 ? 'add' : undefined;
  phrases.forEach((phrase, i) => {
    if (phrase.link === 'may contain' || phrase.link === 'add') doubt = phrase.link;
    else if (['contains', 'served with'].includes(phrase.link)) doubt = undefined;
    const trace = i <= lastTrace && phrase.mentions.every(({ food }) => food.kind === 'ingredient');
    phrase.doubt = trace ? 'may contain' : doubt;
    const next = phrases[i + 1];
    phrase.choice =
      phrase.governor === 'choice of' ||
      phrase.link === 'or' ||
      next?.link === 'or' ||
      isSlashedChoice(phrase, phrases[i - 1]);
    const isPriced = hasSurcharge(phrase, next);
    phrase.offered = isPriced || isSuggested(phrase, phrases[i - 1]);
    const isOffer =
      phrase.claims.length > 0
        ? isPriced || isConditional(phrase)
        : isPriced && phrase.omitted.length > 0;
    // What is only on offer may be in the dish, but takes nothing out of it.
    phrase.optional = onRequest || isOffer || Boolean(phrase.doubt);
    if (phrase.optional || isChoiceOfKinds(phrase, phrases[i - 1])) {
      phrase.claims = [];
      phrase.omitted = [];
      if (isOffer || phrase.doubt === 'may contain' || says(phrase, 'on request')) {
        phrase.conceded = phrase.terms.filter(({ claim, omitted }) => claim || omitted);
      }
    } else if (phrase.link === 'instead of') {
      phrase.omitted.push(...phrase.mentions.splice(0, 1).map(({ food }) => food));
    }
  });
}
