import { CONFIDENCES } from '@platelight/domain/codes';
import { isWatched } from '@platelight/domain/verdict';
import { t } from 'i18next';
import { allergenName, capitalized, dietName, listOf } from '../../locales/wording';

/** How a ranked dish's standing is worded and coloured, wherever it is shown. */

const LOOKS = {
  unsafe: { tone: 'red', icon: 'close-circle', solid: true },
  possible: { tone: 'amber', icon: 'alert-circle' },
  recommended: { tone: 'green', icon: 'thumbs-up' },
  neutral: { icon: 'remove-circle-outline' },
  treat: { tone: 'orange', icon: 'ice-cream' },
};

const DOUBT = { tone: 'amber', icon: 'help-circle' };

export function scoreLook({ label, band }) {
  if (label === 'unsafe' || label === 'possible') return LOOKS[label];
  return { tone: band === 'neutral' ? undefined : band };
}

/** Each reason that a dish is not fully checked, as `{kind, names}`. */
function doubtsOf({ understood, unconfirmed, verdict, line }) {
  const notRuledOut = listOf(verdict.notRuledOut.map((code) => allergenName({ code })));
  const notChecked = listOf(verdict.notChecked);
  return [
    unconfirmed && { kind: 'unconfirmed' },
    understood !== 'full' && {
      kind: understood === 'part' && line.unreadMarks ? 'unreadMarks' : understood,
    },
    notRuledOut && { kind: 'notRuledOut', names: notRuledOut },
    notChecked && { kind: 'notChecked', names: notChecked },
  ].filter(Boolean);
}

/** The verdict and every doubt, gravest first, each with a `title` and an explaining `text`. */
export function verdictNotes(dish, watch) {
  const { kind, matches } = dish.verdict;
  const note = (key, look, names) => ({
    ...look,
    title: t(`verdict.${key}.title`, { names }),
    text: t(`verdict.${key}.text`, { names }),
  });
  return [
    matches.length > 0 && note(kind, LOOKS[kind], listOf(matches.map(allergenName))),
    ...doubtsOf(dish).map((doubt) => note(doubt.kind, DOUBT, doubt.names)),
    kind === 'clear' && !watch.isEmpty && note('clear', { icon: 'search' }),
  ].filter(Boolean);
}

/** The word for the colour band, and any diet conflicts. */
export function fitTags({ label, conflicts }) {
  const diets = listOf(conflicts.map(dietName));
  return [
    ['recommended', 'neutral', 'treat'].includes(label) && {
      ...LOOKS[label],
      text: t(`band.${label}`),
    },
    diets && { tone: 'orange', icon: 'ban', text: t('band.conflicts', { diets }) },
  ].filter(Boolean);
}

const strength = ({ confidence }) => CONFIDENCES.indexOf(confidence);

/** Every allergen found: the person's own first, and then the surest. */
export const allergensByConcern = (dish, watch) =>
  dish.allergens
    .map((finding) => ({ ...finding, watched: isWatched(watch, finding) }))
    .sort((a, b) => b.watched - a.watched || strength(b) - strength(a));

/**
 * A row's `tags`, in the order that a screen reader says them. A clear verdict is a `footnote`
 * instead, where it cannot be read as a remark on the allergen tag beside it.
 */
export function rowFindings(dish, watch) {
  const notes = verdictNotes(dish, watch).map((note) => ({ ...note, text: note.title }));
  const allergens = allergensByConcern(dish, watch).map((finding) => ({
    text: capitalized(allergenName(finding)),
    ...(finding.watched && { tone: 'red', icon: 'warning' }),
  }));
  if (dish.verdict.kind === 'clear') {
    return { tags: [...fitTags(dish), ...allergens], footnote: notes[0]?.text };
  }
  const own = allergens.filter((tag) => tag.tone);
  const lead = own.length > 0 ? notes.splice(0, 1) : [];
  return { tags: [...lead, ...own, ...notes, ...fitTags(dish), ...allergens.slice(own.length)] };
}

/** How many of a scan's dishes stand out, since the Unsafe ones are listed far down. */
export const tallyTags = (dishes) =>
  ['recommended', 'unchecked', 'possible', 'unsafe'].flatMap((label) => {
    const count = dishes.filter((dish) => dish.label === label).length;
    return count > 0 ? [{ ...(LOOKS[label] ?? DOUBT), text: t(`tally.${label}`, { count }) }] : [];
  });

/** The English name, unless it only repeats the printed one. */
export const translationOf = ({ nameOriginal, nameTranslated }) =>
  nameTranslated && nameTranslated.toLowerCase() !== nameOriginal.toLowerCase()
    ? nameTranslated
    : null;
