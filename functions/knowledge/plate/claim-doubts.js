import { termsIn } from '../line/line.js';

const isMadeApart = ({ kind, key }) => kind !== 'ingredient' || key === 'mock meat';

/**
 * Whether a claim on the dish may be meant of one part: the gravy of "vegan gravy poutine", or the
 * last flavour of "muffins: blueberry, banana (vegan)".
 */
function mayClaimOnePart({ line: { description }, subject, dish, course }) {
  const { mentions, claims } = subject.phrase;
  const isOnAnother = (claim) =>
    mentions.some(({ food, at }) => claim.at < at && at < subject.at && isMadeApart(food));
  const hasFlavours = course === 'dessert' && (!dish || dish.generic) && description.length > 2;
  const last = description.at(-1);
  return (hasFlavours && last.bracketed && last.claims.length > 0) || claims.some(isOnAnother);
}

const isIdleWord = ({ unknown, number, meaning }) =>
  unknown || number > 0 || meaning?.kind === 'filler' || meaning?.key === 'not';

/**
 * No list has every way to say "on request". So after the name, a claim is certain only where no
 * other word stands with it, or in a phrase of its own beside it.
 */
function mayBeOffered(phrase, at, phrases) {
  if (phrase.claims.length === 0) return false;
  const asides = [phrase.link !== 'stop' && phrases[at - 1], phrases[at + 1]].filter(
    (other) => other && other.mentions.length + other.claims.length === 0,
  );
  return termsIn([phrase, ...asides]).some(isIdleWord);
}

/** Whether the claims on a dish may not hold for this part of it. */
export function isDoubted({ mention }, plate) {
  const { subject, line } = plate;
  if (!subject || (mention && mention !== subject)) return false;
  return (
    mayClaimOnePart(plate) ||
    [line.name.slice(1), line.description].some((phrases) => phrases.some(mayBeOffered))
  );
}
