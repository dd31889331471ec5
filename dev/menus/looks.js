/** Invents how a menu is printed: its columns, and where its parts stand. */
import { palette, typeOf } from './type.js';
import { TEXTS, isIdeographic } from './writer.js';

const SIZE = 28;

const PRICE_PLACES = {
  start: {
    edge: 12,
    afterName: 5,
    afterDescription: 2.5,
    edgeOfDescription: 1.5,
    edgeOfAll: 2,
    below: 0.6,
    belowAtEdge: 0.4,
    before: 0.4,
  },
  center: { afterName: 5, afterDescription: 2.5, below: 3, belowName: 1, edgeOfAll: 0.5 },
  end: { afterName: 3, below: 1, edgeOfAll: 2 },
  picture: { afterName: 3, below: 3, belowName: 2, above: 1.5, edge: 1, edgeOfAll: 1 },
};

/** The two ends of one of these patterns, in which "_" stands for the text. */
const bracketsFrom = (dice, weights) => dice.among(weights).split('_');

function arrangement(dice, width, square) {
  const kind = dice.among({ start: 15, center: 3.8, end: 0.4, picture: 2.6 });
  const fit = (least, most) => Math.max(1, Math.floor(width / SIZE / dice.between(least, most)));
  const price = dice.among(PRICE_PLACES[kind]);
  if (kind === 'picture') {
    return {
      price,
      align: dice.among({ start: 2, center: 3 }),
      picture: dice.among({ above: 5, below: 1 }),
      pictureHeight: SIZE * dice.between(3, 10),
      number: 'inline',
      grid: true,
      itemColumns: fit(square ? 6 : 7, 15),
      description: 'below',
    };
  }
  const itemColumns = dice.odds(0.3) ? Math.min(4, fit(square ? 9 : 14, 20)) : 1;
  const isRoomy = kind === 'start' && width / itemColumns > 26 * SIZE;
  const description = dice.among({ below: 16, inline: 4, beside: isRoomy ? 1.5 : 0 });
  return {
    price: description === 'beside' ? 'edgeOfAll' : price,
    align: kind,
    number: kind === 'start' && dice.odds(0.6) ? 'hanging' : 'inline',
    picture: undefined,
    grid: dice.odds(0.4),
    itemColumns,
    description,
  };
}

/** How one dish departs from the rest: beside a picture, among pictures, or written by hand. */
function placing(dice, manner, i, type) {
  const scaled = (factor) => ({ ...type, name: { ...type.name, size: type.name.size * factor } });
  return {
    even: () => ({}),
    zigzag: () => ({ inset: i % 2 ? [40, 0] : [0, 40], drop: 2 * SIZE }),
    scattered: () => ({ inset: dice.n(() => dice.between(0, 25), 2), drop: dice.between(0, 200) }),
    freehand: () => ({ inset: [dice.between(0, 6), 0], type: scaled(dice.between(0.88, 1.15)) }),
    featured: () => (dice.odds(0.2) ? { drop: dice.between(0, 200), type: scaled(1.35) } : {}),
  }[manner]();
}

function spacing(dice, script, described) {
  const itemGap = dice.odds(described ? 0.08 : 0.3) ? 0 : SIZE * 1.6 * dice.random() ** 1.5;
  const isTall = ['thai', 'arabic', 'devanagari'].includes(script);
  return {
    leading: dice.between(0.98, 1.5) + (isTall ? 0.25 : 0),
    spaceSize: dice.pickone([1, 1, 1.5, 2.5]),
    indent: dice.odds(0.15) ? SIZE : 0,
    outdent: SIZE * dice.between(0, 4),
    descriptionGap: itemGap * dice.between(0, dice.odds(0.15) ? 0.7 : 0.3),
    itemGap,
    headingGap: dice.odds(0.25) ? itemGap : SIZE * dice.between(0, 1.4),
    sectionGap: SIZE * dice.between(0.3, 2.8),
  };
}

function details(dice, script) {
  return {
    leader: dice.odds(0.25),
    priceLine: dice.among({ baseline: 5, 'last baseline': 3, center: 1.5 }),
    priceSign: dice.among({ '': 12, '- ': 1.5, '| ': 1, '/ ': 0.5, '... ': 0.7, '· ': 0.5 }),
    priceGap: dice.pickone([' / ', '/', '     ', '        ']),
    brackets: {
      inline: bracketsFrom(dice, { _: 6, '- _': 4.5, '(_)': 3, ': _': 1, ', _': 1, '| _': 0.5 }),
      below: bracketsFrom(dice, { _: 20, '(_)': 1.5, '- _': 0.4 }),
    },
    otherName: dice.among({ inline: 3, below: 5, edge: 1, last: 1 }),
    otherBrackets: {
      inline: bracketsFrom(dice, {
        _: script === 'latin' ? 1 : 12,
        '/ _': 3,
        '(_)': 1,
        '- _': 0.5,
      }),
      below: bracketsFrom(dice, { _: 10, '(_)': 1 }),
    },
    measure: dice.pickone(['afterName', 'edge', 'last']),
    badge: dice.pickone(['above', 'afterName', 'below']),
    notes: dice.among({ below: 6, inline: 2, last: 1 }),
    optionsInline: dice.odds(0.45),
    titleAlign: dice.among({ center: 7, start: 2, end: 0.6 }),
    noticeAlign: dice.among({ center: 2, start: 1 }),
    spreadSmall: dice.odds(0.2),
  };
}

/** What sets one section apart from the rest of its menu. */
function sectionLook(dice, { items }, look, { columnWidth, square, manner, retype, plain }) {
  const isBare = items.every((item) => !item.description && !item.otherName);
  const wide = look.columns > 1 && dice.odds(0.08);
  const type = dice.odds(0.14) ? { ...retype(), heading: look.type.heading } : look.type;
  const own = dice.odds(0.8) ? manner : 'even';
  const runsIn = isBare && !plain && dice.odds(0.06);
  return {
    wide,
    // Sides and drinks are often set in the type of the other dishes' descriptions.
    type: isBare && look.described && dice.odds(0.25) ? { ...type, name: type.option } : type,
    ...((wide || dice.odds(0.15)) && arrangement(dice, wide ? look.width : columnWidth, square)),
    ...(isBare &&
      look.described &&
      dice.odds(0.6) && { itemGap: look.itemGap * dice.pickone([0, 0.3]) }),
    ...(dice.odds(0.1) && { sectionGap: SIZE * dice.between(4, 12) }),
    ...(runsIn && {
      runIn: dice.pickone([' •', ' |', ' /', '    ', ' -', ' ·', ',']),
      price: 'afterName',
      grid: false,
      itemColumns: 1,
    }),
    items: items.map((_, i) => placing(dice, own, i, type)),
  };
}

/** The width, in ems, at which few of a menu's names have to wrap. */
function roomForNames({ sections }, square) {
  const lengths = sections.flatMap(({ items }) => items.map(({ name }) => name.length));
  return Math.min(32, 4 + Math.max(...lengths) * (square ? 1 : 0.6));
}

/** A random look for a menu, in the given font families. A plain one has a line for each dish. */
export function inventLook(dice, menu, families, { plain = false } = {}) {
  const { script } = TEXTS[menu.lang];
  const square = isIdeographic(script) || script === 'hangul';
  const colours = palette(dice);
  const described = menu.sections.some(({ items }) => items.every((item) => item.description));
  const columns = Math.min(menu.sections.length + 1, dice.weighted([1, 2, 3, 4], [4, 5, 2, 0.6]));
  const ems = Math.max(
    (columns > 1 ? dice.between(12, 28) : dice.between(18, 48)) * (square ? 0.8 : 1),
    dice.odds(0.7) ? roomForNames(menu, square) : 0,
  );
  const columnWidth = SIZE * ems;
  const gutter = SIZE * dice.between(0.7, 4);
  const look = {
    ...arrangement(dice, columnWidth, square),
    ...spacing(dice, script, described),
    ...details(dice, script),
    type: typeOf(dice, families, SIZE, colours),
    background: colours.paper,
    width: Math.round(columns * (columnWidth + gutter) + 100),
    described,
    columns,
    gutter,
    tiled: menu.sections.length >= columns && dice.odds(0.3),
    unbroken: menu.sections.length >= columns && dice.odds(0.6),
    sideHeading: ems > 26 && dice.odds(0.12),
    nameBreak: dice.odds(described ? 0.08 : 0.02) ? dice.between(6, 12) : undefined,
    nameWidth: dice.odds(0.08) ? 0.4 * ems : 0,
  };
  // Where a sign or capitals part a name from its description, one type will do for both.
  const { name } = look.type;
  if (
    look.description === 'inline' &&
    (look.brackets.inline[0] || name.capitals) &&
    dice.odds(0.45)
  )
    look.type.description = { ...name, capitals: false };
  look.headingAlign = dice.odds(0.4) ? 'center' : look.align;
  if (square && dice.odds(0.25))
    Object.assign(look, { nameWidth: dice.between(4, 6), spread: dice.odds(0.6) });
  if (isIdeographic(script) && !described && dice.odds(0.1)) {
    const upright = { align: 'start', headingAlign: 'start', price: 'edge', leader: false };
    const list = { picture: undefined, grid: false, itemColumns: 1, description: 'below' };
    return { ...look, ...upright, ...list, vertical: SIZE * 18, itemGap: look.itemGap + 8 };
  }
  const habits = {
    columnWidth,
    square,
    plain,
    manner: dice.among({ even: 20, zigzag: 0.7, scattered: 1.2, freehand: 1.5, featured: 0.6 }),
    retype: () => typeOf(dice, families, SIZE * dice.between(0.72, 1.25), colours),
  };
  return {
    ...look,
    titleInColumn: dice.odds(0.15),
    sections: menu.sections.map((section) => sectionLook(dice, section, look, habits)),
  };
}
