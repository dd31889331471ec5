import { sum } from '../numbers.js';
import { createAccentWeigher } from './accents.js';
import { decode } from './decoder.js';
import { createFormChooser } from './han-forms.js';
import { createHeadChooser, poseOf } from './routing.js';
import { headsOfPage, orLatin, orOwn } from './scripts.js';
import { aspectOf, turned } from './strips.js';
import { inOneAlphabet } from './twins.js';
import { toWords } from './words.js';

/** Lines read less surely than this get another look, up to this share of the page's text. */
const SECOND_LOOK = { below: 0.9, above: 0.45, share: 0.2 };
/** A column of food words that is read as surely as this needs no other. */
const CLEAR = 0.96;
/** A wider crop parts condensed letters, and a looser one takes in what was clipped. */
const RETAKE = { stretch: 1.35, taller: 1.15, longer: 0.3 };

const better = (first, second) => (second.merit > first.merit ? second : first);

/** Lines that have an unsure word but are not hopeless, the largest print first, as far as the allowance goes. */
function doubtful(readings) {
  let allowance = SECOND_LOOK.share * sum(readings.map(({ strip }) => aspectOf(strip)));
  const candidates = readings
    .filter(
      ({ confidence, words }) =>
        confidence < SECOND_LOOK.below &&
        confidence > SECOND_LOOK.above &&
        words.some(({ unsure }) => unsure),
    )
    .sort((a, b) => b.strip.height - a.strip.height);
  return new Set(
    candidates.filter(({ strip }) => (allowance -= aspectOf(strip)) > -aspectOf(strip)),
  );
}

/** How else a line might be cut out of the photo, if its first reading calls for that. */
function retakeFor(reading, inDoubt) {
  const { strip } = reading;
  const pose = poseOf(reading);
  if (reading.known && !reading.unknown && reading.confidence > CLEAR) return null;
  if (strip.vertical && /column/i.test(pose)) return { strip, asColumn: true };
  if (strip.vertical && pose === 'flipped') return { strip: turned(strip, 2) };
  if (!inDoubt) return null;
  return {
    strip: {
      ...strip,
      height: RETAKE.taller * strip.height,
      length: strip.length + RETAKE.longer * strip.height,
    },
    stretch: RETAKE.stretch,
  };
}

/** Turns the looks at a page's lines into words, each line in its own script. */
export async function transcribe({ examiner, each, familiarity }, view, looks) {
  const spell = async (look, head) => ({
    ...look,
    head,
    lattice: await examiner.spell(look, head),
  });
  const headFor = createHeadChooser(looks);
  const spelled = await each(looks, (look) => spell(look, headFor(look)));

  const latticesOf = (head) =>
    spelled.filter((line) => line.head === head).map(({ lattice }) => lattice);
  const inPageHabits = {
    latin: createAccentWeigher(latticesOf('latin')),
    han: createFormChooser(latticesOf('han'), familiarity),
  };
  const decoded = (line) => {
    const lattice = inPageHabits[line.head]?.(line.lattice, line.stock) ?? line.lattice;
    const marks = decode(lattice, familiarity, line.head === 'han' ? line.squares : []);
    return { ...line, marks, ...toWords(marks, familiarity) };
  };
  const guesses = spelled.map(decoded);

  const { proven, own } = headsOfPage(guesses);
  const untwinned = (line) => {
    const marks = inOneAlphabet(line.marks, own, familiarity);
    return marks === line.marks ? line : { ...line, ...toWords(marks, familiarity) };
  };
  const readAs = async (look, head) => untwinned(decoded(await spell(look, head)));
  const readings = await each(guesses, async (guess) => {
    const reading = proven.has(guess.head)
      ? await orLatin(untwinned(guess), readAs, own)
      : await readAs(guess, headFor(guess, proven));
    return orOwn(reading, readAs, own);
  });

  const inDoubt = doubtful(readings);
  return each(readings, async (reading) => {
    const retake = retakeFor(reading, inDoubt.has(reading));
    if (!retake) return reading;
    const look = await examiner.examine({ photo: view, ...retake });
    return better(reading, await readAs(look, reading.head === own ? own : headFor(look, proven)));
  });
}
