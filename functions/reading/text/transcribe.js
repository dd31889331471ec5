import { createAccentWeigher } from './accents.js';
import { decode } from './decoder.js';
import { createFormChooser } from './han-forms.js';
import { createHeadChooser, poseOf } from './routing.js';
import { aspectOf, turned } from './strips.js';
import { toWords } from './words.js';

/**
 * A script is really on the page if this many of the letters read in it, and this share, make known
 * words. Those of a very clear line count half, whatever they spell.
 */
const PROOF = { letters: 5, share: 0.15, confidence: 0.96 };
/** Lines read less surely than this get another look, up to this share of the page's text. */
const SECOND_LOOK = { below: 0.9, above: 0.45, share: 0.2 };
/** A wider crop parts condensed letters, and a looser one takes in what was clipped. */
const RETAKE = { stretch: 1.35, taller: 1.15, longer: 0.3 };
/** The stock recogniser learned these two from real photos, so they need no proof. */
const STOCK_HEADS = ['latin', 'han'];

/** Latin capitals that were half read as their Greek or Cyrillic twins. */
const MIXED_WORD = /[A-Z]{2}[Α-ΩА-Я]|[Α-ΩА-Я][A-Z]{2}/;
/** Those twins prove nothing: CAKE also spells the Russian for sake. */
const UNLIKE_LATIN = /[^\P{L}\p{sc=Latin}АВЕКМНОРСТХΑΒΕΖΗΙΚΜΝΟΡΤΥΧ]/iu;

const total = (items, amountOf) => items.reduce((sum, item) => sum + amountOf(item), 0);
const better = (first, second) => (second.merit > first.merit ? second : first);

/** Ornate or blurred Latin capitals can pass for Cyrillic or Greek, but then they spell nothing. */
function provenHeads(readings) {
  const isProven = (head) => {
    const lines = readings.filter(
      (reading) => reading.head === head && UNLIKE_LATIN.test(reading.text),
    );
    return (
      total(lines, ({ known, letters, confidence }) =>
        Math.max(known, confidence > PROOF.confidence ? letters / 2 : 0),
      ) >= Math.max(PROOF.letters, PROOF.share * total(lines, ({ letters }) => letters))
    );
  };
  return new Set([
    ...STOCK_HEADS,
    ...[...new Set(readings.map(({ head }) => head))].filter(isProven),
  ]);
}

/** Lines that are unsure but not hopeless, the largest print first, as far as the allowance goes. */
function doubtful(readings) {
  let allowance = SECOND_LOOK.share * total(readings, ({ strip }) => aspectOf(strip));
  const candidates = readings
    .filter(
      ({ confidence, letters }) =>
        confidence < SECOND_LOOK.below && confidence > SECOND_LOOK.above && letters > 1,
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
  const read = (line) => {
    const lattice = inPageHabits[line.head]?.(line.lattice, line.stock) ?? line.lattice;
    return {
      ...line,
      ...toWords(
        decode(lattice, familiarity, line.head === 'han' ? line.squares : []),
        familiarity,
      ),
    };
  };
  const guesses = spelled.map(read);

  const proven = provenHeads(guesses);
  const readings = await each(guesses, async (guess) => {
    if (!proven.has(guess.head)) return read(await spell(guess, headFor(guess, proven)));
    if (guess.known || guess.head === 'latin') return guess;
    const asLatin = read(await spell(guess, 'latin'));
    const isLatin = MIXED_WORD.test(guess.text) || (asLatin.known && asLatin.merit > guess.merit);
    return isLatin ? asLatin : guess;
  });

  const inDoubt = doubtful(readings);
  return each(readings, async (reading) => {
    const retake = retakeFor(reading, inDoubt.has(reading));
    if (!retake) return reading;
    const look = await examiner.examine({ photo: view, ...retake });
    return better(reading, read(await spell(look, headFor(look, proven))));
  });
}
