import { OPENING, isUnspaced } from './familiarity.js';
import { BLANK, LOST } from './letters.js';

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
function extend(reading, letter, familiarity) {
  if (!reading.next.has(letter)) {
    const state = familiarity.after(reading.state, letter);
    reading.next.set(letter, {
      letter,
      before: reading,
      next: new Map(),
      state,
      strongest: 0,
      frame: 0,
    });
  }
  return reading.next.get(letter);
}

/**
 * Finds the likeliest text in a lattice by CTC prefix beam search, favouring food words where the
 * letters leave room for doubt.
 */
function search(lattice, familiarity) {
  const start = { letter: BLANK, next: new Map(), state: OPENING };
  // For each reading, the probability that it ends in a blank (`closed`) or in its last letter (`open`).
  let beam = [{ reading: start, closed: 1, open: 0 }];

  lattice.forEach((options, frame) => {
    if (options.get(BLANK) >= PAPER) {
      for (const path of beam) [path.closed, path.open] = [path.closed + path.open, 0];
      return;
    }
    const paths = new Map();
    const pathTo = (reading) => {
      if (!paths.has(reading)) paths.set(reading, { reading, closed: 0, open: 0 });
      return paths.get(reading);
    };
    for (const [letter, chance] of optionsIn(options)) {
      for (const { reading, closed, open } of beam) {
        if (letter === BLANK) {
          pathTo(reading).closed += (closed + open) * chance;
          continue;
        }
        const repeated = letter === reading.letter;
        if (repeated) pathTo(reading).open += open * chance;
        const mass =
          (closed + open * (repeated ? UNPARTED : 1)) * chance * (letter === ' ' ? SPACE_BIAS : 1);
        if (!mass) continue;
        const longer = extend(reading, letter, familiarity);
        pathTo(longer).open += mass;
        if (mass > longer.strongest) Object.assign(longer, { strongest: mass, frame });
      }
    }
    beam = [...paths.values()];
    for (const path of beam)
      path.score = Math.log(path.closed + path.open) + path.reading.state.bonus;
    beam.sort((a, b) => b.score - a.score);
    beam = beam.filter(
      ({ score }, rank) => rank === 0 || (rank < BEAM && score > beam[0].score - MARGIN),
    );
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
    // A letter's probability may be spread over the frames beside it, and over its two cases.
    let spread = 0;
    for (const form of new Set([letter, letter.toLowerCase(), letter.toUpperCase()])) {
      for (const step of [-1, 0, 1]) spread += lattice[frame + step]?.get(form) ?? 0;
    }
    marks.push({ letter, frame, chance: Math.min(1, spread) });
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
 * @returns {{ letter: string, frame: number, chance: number }[]} left to right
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
