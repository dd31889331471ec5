/** Invents the colours and the type of a menu. */

export function palette(dice) {
  const dark = dice.odds(0.25);
  const shade = (min, max, tint) => {
    const level = dice.between(min, max);
    return dice.n(() => {
      const value = Math.max(0, Math.min(255, level + dice.between(-tint, tint)));
      return Math.round(dark ? 255 - value : value);
    }, 3);
  };
  return {
    paper: shade(215, 255, 12),
    ink: shade(10, 55, 12),
    faint: shade(60, 110, 10),
    accents: [shade(55, 95, 85), shade(55, 95, 85)],
  };
}

/** Each way of telling one role from another is used or not on its own, as designers do. */
export function typeOf(dice, families, size, { ink, faint, accents }) {
  const [body, display] = dice.n(() => dice.pickone(families), 2);
  const bold = (p) => (dice.odds(p) ? 700 : 400);
  const name = {
    family: dice.odds(0.7) ? body : display,
    size,
    weight: bold(0.65),
    capitals: dice.odds(0.35),
    colour: dice.odds(0.25) ? accents[0] : ink,
    spacing: dice.odds(0.15) ? 0.08 : 0,
  };
  const description = {
    family: body,
    size: size * (dice.odds(0.22) ? 1 : dice.between(dice.odds(0.25) ? 0.38 : 0.65, 0.95)),
    weight: name.weight > 400 ? bold(0.14) : 400,
    italic: dice.odds(0.2),
    capitals: dice.odds(name.capitals ? 0.18 : 0.04),
    colour: dice.weighted([ink, faint, accents[1]], [6, 3, 0.5]),
  };
  const isLikeName =
    description.size > 0.9 * size &&
    ['weight', 'colour'].every((key) => description[key] === name[key]);
  if (isLikeName && dice.odds(0.7)) description.size = size * dice.between(0.65, 0.85);
  const heading = {
    family: display,
    size: size * (dice.odds(0.18) ? dice.between(0.9, 1.1) : 1.1 + 1.3 * dice.random() ** 1.5),
    weight: bold(0.75),
    capitals: dice.odds(0.6),
    colour: dice.odds(0.6) ? dice.pickone(accents) : ink,
    spacing: dice.odds(0.25) ? dice.pickone([0.08, 0.16, 0.3]) : 0,
  };
  const other = { ...name, capitals: false, size: size * dice.between(0.65, 1) };
  return {
    name,
    description,
    heading,
    otherName: dice.weighted(
      [other, description, name, { ...name, size: 1.25 * size }],
      [4, 3, 2, 1],
    ),
    option: dice.weighted([description, { ...other, size: description.size }], [3, 1]),
    note: dice.pickone([description, other, { ...other, capitals: true, colour: heading.colour }]),
    price: {
      ...dice.weighted([name, description, { ...name, size: 1.5 * size }], [6, 3, 1]),
      colour: dice.pickone([ink, accents[0]]),
    },
    translation: { ...description, italic: dice.odds(0.6), colour: dice.pickone([ink, faint]) },
    otherHeading: { ...heading, size: dice.pickone([description.size, size, heading.size]) },
    subheading: {
      ...dice.pickone([heading, { ...name, capitals: true }, { ...name, colour: accents[1] }]),
      weight: 700,
      size: size * dice.between(0.95, 1.25),
    },
    badge: { ...heading, size: size * dice.between(0.5, 1), colour: accents[1] },
    subtitle: { ...dice.pickone([heading, name]), size: size * dice.between(0.9, 2.2) },
    notice: dice.pickone([name, other, description, { ...other, capitals: true, weight: 700 }]),
    title: { ...heading, size: size * dice.between(1.4, 3.8), capitals: dice.odds(0.5) },
    small: {
      ...description,
      size: size * dice.between(0.6, 1.15),
      weight: bold(0.3),
      capitals: dice.odds(0.3),
    },
  };
}
