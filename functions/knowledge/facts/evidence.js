import { DEFINING, OCCASIONAL, USUAL } from '../catalog/catalog.js';
import { isBread, isDish } from '../catalog/kinship.js';

const PLAIN_NAMES = { treeNuts: 'nuts', dairy: 'milk' };

/** By standing. */
const WITHIN = ['sometimes in', 'usually in', 'in'];

/** Says in plain words where a leaf of a plate comes from: "anchovy, in Caesar dressing". */
export function createEvidence({ word, plural, shortNameOf }) {
  function ofNamed(name, { doubt, origin, mention }) {
    if (doubt === 'add') return `${name}, offered as an extra`;
    if (doubt) return `the menu says it may contain ${name}`;
    if (origin === 'section') return `${name}, from the menu's heading`;
    const { text, corrected, unsure } = mention.term;
    if (origin === 'rival' || corrected || unsure) return `${name}, a reading of “${text}”`;
    const isAsPrinted = name.toLowerCase().includes(text.replace(/(?:ie|e)?s$/, ''));
    return `${name}, named on the menu${isAsPrinted ? '' : ` as “${text}”`}`;
  }

  /** A rule of cooking has no lineage, and names its own place: "fried chicken". */
  function placeOf(holder, part, food) {
    if (!holder.lineage) return plural(holder.key);
    const name = shortNameOf(holder, part.mention?.term);
    const isGlossed = holder === part.of && holder.english && part.origin === 'recipe';
    if (isGlossed || name === shortNameOf(food)) return 'this dish';
    return isDish(holder) || isBread(holder) ? `the ${plural(name)}` : plural(name);
  }

  /** `strength` is how surely the ingredient itself holds the allergen `code`. */
  function explain({ food, path, part, replaces, standing }, code, strength) {
    const name = shortNameOf(food, path.length === 1 ? part.mention?.term : undefined);
    const holds = strength === USUAL ? 'likely contains' : 'may contain';
    const isPlain = strength === DEFINING || name.includes(PLAIN_NAMES[code] ?? code);
    const what = isPlain ? name : `${name} (${holds} ${PLAIN_NAMES[code] ?? code})`;
    if (replaces) return `${what}, a usual stand-in for ${shortNameOf(replaces)}`;
    // The outermost sauce is the one that a diner can ask about.
    const holder = path.slice(0, -1).find(({ kind }) => kind === 'sauce') ?? path.at(-2) ?? part.of;
    if (!holder) return ofNamed(what, part);
    if (part.doubt) return ofNamed(`${what}, in ${placeOf(holder, part, food)}`, part);
    const place = part.standing === OCCASIONAL ? (part.of ?? holder) : holder;
    const within = WITHIN[place.kind === 'sauce' && standing === USUAL ? DEFINING : standing];
    return `${what}, ${within} ${placeOf(place, part, food)}`;
  }

  return (leaf, code, strength) => word(explain(leaf, code, strength));
}
