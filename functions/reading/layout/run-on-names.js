/** Parts a name from a translation or a description that follows it with no change of type. */
import { familyOf } from './scripts.js';
import { HABIT } from './second-names.js';
import { namesFood } from './survey.js';
import { isBetweenTerms } from './terms.js';
import { SERVED } from './words.js';

/** Every way to part a name at a space, as `[head, tail]`, the shortest head first. */
const partingsOf = (name) =>
  [...name.matchAll(/ ?, | /g)]
    .map(({ 0: gap, index }) => [name.slice(0, index), name.slice(index + gap.length)])
    .filter(([head]) => !head.includes('('));

const languagesOf = ({ langs }) => Object.keys(langs).filter((lang) => langs[lang] > 0.9);

/** "Mercimek Çorbası Lentil Soup": a food in some other language, and then one in English. */
function translationIn({ name, otherName }, { assess }) {
  const { langs } = assess(name);
  if (otherName || !langs.en || familyOf(name) !== 'latin') return undefined;
  return partingsOf(name).find((parts) => {
    const [head, tail] = parts.map((part) => assess(part));
    return (
      (head.dishes > 0 || head.drink) &&
      namesFood({ known: tail }) &&
      languagesOf(head).some((lang) => lang !== 'en') &&
      languagesOf(tail).includes('en') &&
      isBetweenTerms(parts, { assess })
    );
  });
}

/** "Goulash served with dumplings", or "Goulash , Just as grandmother made it". */
function descriptionIn({ name }, { assess }) {
  const opensSentence = (tail) =>
    name.endsWith(`, ${tail}`) && /^\p{Lu}\p{Ll}* \p{Ll}+ \p{Ll}/u.test(tail);
  return partingsOf(name).find(
    ([head, tail]) =>
      (SERVED.test(tail) || opensSentence(tail)) && namesFood({ known: assess(head) }),
  );
}

/** Each item's translation, on a page that has the habit. */
function translationsOf(items, vocabulary) {
  const enough = Math.max(HABIT, items.length / 3);
  const mixed = items.filter(
    ({ name, lang }) => !languagesOf(vocabulary.assess(name)).includes(lang),
  );
  if (mixed.length < enough) return [];
  const translations = items.map((item) => translationIn(item, vocabulary));
  // Many names of foods are the same in English, so only the others show a habit.
  const plain = translations.filter(Boolean).filter((parts) => {
    const [head, tail] = parts.map((part) => languagesOf(vocabulary.assess(part)));
    return head.every((lang) => lang === 'en' || !tail.includes(lang));
  });
  return plain.length >= enough ? translations : [];
}

/** "Paella rice, squid, peppers": a dish, and then the list of its parts. */
const partsIn = ({ name }, { assess }) =>
  partingsOf(name).find(
    ([head, tail]) =>
      !head.includes(',') &&
      /^[^(]+,/.test(tail) &&
      !name.startsWith(`${head},`) &&
      assess(head).dishes > 0 &&
      assess(tail.split(',')[0]).dishes === 0 &&
      isBetweenTerms([head, tail], { assess }),
  );

export function withNamesParted(items, vocabulary) {
  const translations = translationsOf(items, vocabulary);
  const lists = items.map((item) => partsIn(item, vocabulary));
  const listsParts = lists.filter(Boolean).length >= HABIT;
  return items.map((item, i) => {
    if (translations[i])
      return { ...item, name: translations[i][0], otherName: translations[i][1] };
    const [name, rest] = descriptionIn(item, vocabulary) || (listsParts && lists[i]) || [item.name];
    return { ...item, name, description: [rest, item.description].filter(Boolean).join(' ') };
  });
}
