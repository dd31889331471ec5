/** Reads a dish's icons by their likeness to those in the menu's own key. */
import { centreOf, gapBetween, heightOf, middleOf, overlap } from '../layout/geometry.js';
import { least, median } from '../numbers.js';
import { boxOf, findBadges } from './badges.js';
import { findPrints } from './prints.js';

/** How far a caption stands from its icon, and an icon from its dish, in their own heights. */
const REACH = { caption: { along: 2, across: 2 }, dish: { along: 15, across: 1.5 } };

function nearest(box, others, { along, across }) {
  const gapTo = (other) =>
    Math.hypot(Math.max(0, -overlap(box, other)) / along, gapBetween(box, other) / across);
  return least(
    others.filter((other) => gapTo(other) < heightOf(box)),
    gapTo,
  );
}

const spans = (from, at, to) => from < at && at < to;

/** An icon stands over its caption, or before it. */
const leads = (icon, { left, top, right, bottom }) =>
  (spans(left, centreOf(icon), right) && middleOf(icon) < top) ||
  (spans(top, middleOf(icon), bottom) && centreOf(icon) < left);

/** The key's icons with their captions. One without means "vegan", or something that we did not read. */
function keyAmong(badges, captions) {
  const letters = median(captions.map(heightOf));
  const icons = badges.filter((badge) => heightOf(badge) > 0.8 * letters);
  const iconOf = (caption) =>
    nearest(
      caption,
      icons.filter((icon) => leads(icon, caption)),
      REACH.caption,
    );
  const named = new Map(
    captions.map((caption) => [iconOf(caption), caption]).filter(([icon]) => icon),
  );
  return icons
    .filter((icon) =>
      [...named.keys()].some(({ top, bottom }) => spans(top, middleOf(icon), bottom)),
    )
    .map((icon) => ({ icon, caption: named.get(icon) }));
}

/** Adds to a menu's items the allergens of the `icons` beside or under them. It takes none away. */
export async function withIconsRead({ items, iconCaptions }, icons, photo) {
  if (iconCaptions.length === 0) return items;
  const placed = (some) =>
    some
      .filter(({ region }) => region.turn === 0)
      .map((of) => ({ ...boxOf(of.region, photo), of }));
  const captions = placed(iconCaptions);
  const key = keyAmong(await findBadges(photo, captions), captions);
  const dishes = placed(items);
  const read = (await findPrints(key, icons, photo)).flatMap(({ entry: { caption }, ...icon }) => {
    const before = dishes.filter(({ top, left }) => top < middleOf(icon) && left < icon.right);
    return caption ? { caption: caption.of, item: nearest(icon, before, REACH.dish)?.of } : [];
  });
  return items.map((item) => {
    const own = new Set(read.filter((one) => one.item === item).map(({ caption }) => caption));
    const printed = [...own].flatMap(({ text, allergens }) =>
      allergens.map((allergen) => ({
        ...allergen,
        mark: `the icon for “${text}”`,
        mayContain: false,
      })),
    );
    return { ...item, printed: [...item.printed, ...printed] };
  });
}
