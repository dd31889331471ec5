import { OPENING, isUnspaced } from './familiarity.js';
import { BLANK, LOST } from './letters.js';
import { twinsOf } from './twins.js';

const BEAM = 24;
/** Readings this many nats behind the best are dropped. */
const MARGIN = 7;
const OPTIONS = 10;
/** A letter read this surely is never changed, whatever food another letter would spell. */
const CLEAR = 0.98;
/** Faint letters are passed over more surely than others are misread. */
const PAPER = 0.998;
/** The stock recogniser, made for Chinese, is shy of spaces. */
const SPACE_BIAS = 2;
/** In narrow type, rr and ll leave no frame between them for the blank that would part them. */
const UNPARTED = 0.02;
/** In frames. */
const HALF_SQUARE = 2;
const LOST_CHANCE = 0.02;

function optionsIn(frame) {
  const options = [...frame].sort((a, b) => b[1] - a[1]);
  if (!options.length) return [[BLANK, 1]];
  const [[likeliest, chance]] = options;
  return options.slice(0, likeliest !== BLANK && chance >= CLEAR ? 1 : OPTIONS);
}

/** A reading is its last letter and the reading before it, so that the beam shares what it has in common. */
const readingOf = (letter, before, state) => ({ letter, before, state, strongest: 0, frame: 0 });

/** The probability that a reading ends in a blank (`closed`) or in its last letter (`open`). */
const pathOf = (reading, closed, open) => ({ reading, closed, open, score: 0 });

/** Whatever follows will gain two such readings the same, so the lesser can never overtake the other. */
const endAlike = ({ reading: a }, { reading: b }) =>
  a.frame === b.frame &&
  a.letter === b.letter &&
  a.state.recent === b.state.recent &&
  a.state.word === b.state.word;

function bestOf(paths) {
  for (const path of paths)
    path.score = Math.log(path.closed + path.open) + path.reading.state.bonus;
  const least = Math.max(...paths.map(({ score }) => score)) - MARGIN;
  const beam = [];
  for (const path of paths.filter(({ score }) => score >= least).sort((a, b) => b.score - a.score))
    if (beam.length < BEAM && !beam.some((better) => endAlike(better, path))) beam.push(path);
  return beam;
}

/** The beam one frame on. */
function advance(beam, options, frame, familiarity) {
  const chanceOf = (wanted) => options.find(([letter]) => letter === wanted)?.[1] ?? 0;
  const blank = chanceOf(BLANK);
  const kept = beam.map(({ reading, closed, open }) =>
    pathOf(reading, (closed + open) * blank, open && open * chanceOf(reading.letter)),
  );
  const added = [];
  const pathTo = (before, letter) => {
    const known = kept.find(
      ({ reading }) => reading.before === before && reading.letter === letter,
    );
    if (known) return known;
    added.push(pathOf(readingOf(letter, before, familiarity.after(before.state, letter)), 0, 0));
    return added.at(-1);
  };
  const hopeless = beam[0].score + Math.log(options[0][1]) - MARGIN;
  for (const [letter, chance] of options) {
    if (letter === BLANK) continue;
    for (const { reading, closed, open } of beam) {
      const parted = closed + open * (letter === reading.letter ? UNPARTED : 1);
      const mass = parted * chance * (letter === ' ' ? SPACE_BIAS : 1);
      if (Math.log(mass) + reading.state.bonus < hopeless) continue;
      const longer = pathTo(reading, letter);
      longer.open += mass;
      if (mass <= longer.reading.strongest) continue;
      longer.reading.strongest = mass;
      longer.reading.frame = frame;
    }
  }
  return bestOf(kept.concat(added));
}

/**
 * Finds the likeliest text in a lattice by CTC prefix beam search, favouring food words where the
 * letters leave room for doubt.
 */
function search(lattice, familiarity) {
  const start = readingOf(BLANK, null, OPENING);
  let beam = [pathOf(start, 1, 0)];
  lattice.forEach((options, frame) => {
    if (options.get(BLANK) >= PAPER)
      for (const path of beam) [path.closed, path.open] = [path.closed + path.open, 0];
    else beam = advance(beam, optionsIn(options), frame, familiarity);
  });

  const final = ({ score, reading: { state } }) =>
    score - state.bonus + familiarity.after(state, ' ').bonus;
  const marks = [];
  for (
    let { reading } = beam.reduce((a, b) => (final(b) > final(a) ? b : a));
    reading !== start;
    reading = reading.before
  ) {
    const { letter, frame } = reading;
    // A letter's probability may be spread over the frames beside it, its two cases and its twins.
    let spread = 0;
    for (const form of new Set([...twinsOf(letter), letter.toLowerCase(), letter.toUpperCase()])) {
      for (const step of [-1, 0, 1]) spread += lattice[frame + step]?.get(form) ?? 0;
    }
    const chance = Math.min(1, spread);
    let clarity = chance;
    for (const [other, p] of lattice[frame]) if (other !== BLANK) clarity = Math.max(clarity, p);
    const [seen] = [...lattice[frame]].find(([, p]) => p > Math.max(chance, 0.5)) ?? [letter];
    marks.push({ letter, frame, chance, clarity, seen });
  }
  return marks.reverse();
}

/** The frames where the router saw a character and the search read none. */
function passedOver(marks, squares) {
  const taken = marks.filter(({ letter }) => letter !== ' ').map(({ frame }) => frame);
  return squares.filter(
    (frame) => taken.every((other) => Math.abs(other - frame) > HALF_SQUARE) && taken.push(frame),
  );
}

/**
 * Reads a lattice. The stock recogniser passes over a Chinese character that it does not know as
 * surely as over paper, and that character may be 蝦. So where one was seen, something must be read:
 * its best guess, or `LOST`.
 * @param {number[]} [squares] frames in which the router saw a Chinese character
 * @returns {{ letter: string, frame: number, chance: number, clarity: number, seen: string }[]} left to right;
 *   `clarity` is the chance of the likeliest letter in that place, be it this one or not, and
 *   `seen` is what would have been read there with no vocabulary
 */
export function decode(lattice, familiarity, squares = []) {
  const marks = search(lattice, familiarity);
  const missed = passedOver(marks, squares);
  if (!missed.length) return marks;
  const forced = [...lattice];
  for (const frame of missed) {
    const guesses = [frame - 1, frame, frame + 1]
      .flatMap((near) => [...(lattice[near] ?? [])])
      .filter(([letter]) => isUnspaced(letter));
    forced[frame] = new Map([[LOST, LOST_CHANCE], ...guesses.sort((a, b) => a[1] - b[1])]);
  }
  return search(forced, familiarity);
}
