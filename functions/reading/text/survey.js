import { pMapSkip } from 'p-map';
import { median, sum } from '../numbers.js';
import { detect } from './detector.js';
import { findColumns } from './downwards.js';
import { rotated } from './images.js';
import { isEastAsian, pageAngle } from './routing.js';
import { QUARTER, aspectOf, coveredShare, meanTilt } from './strips.js';

const DETECTOR_PIXELS = 1_200_000;
const MAX_ENLARGEMENT = 1.5;
/** The detector runs lines together, or misses them, when it sees them lower than this. */
const SMALL_STRIP = 13;
/** A page that is turned further than this, in radians, is straightened and detected again. */
const MAX_TILT = 0.2;
/** Enough lines to tell which way up a page is. */
const PROBES = 12;
/** A look's lattices take memory until it is read, so a huge page goes so many lines at a time. */
const PORTION = 300;
/** Narrowing a page this many times closes the gaps in widely spaced rows. */
const SQUEEZE = 1.9;

/** Photo pixels to one pixel of what the detector sees. */
export const detectorScale = ({ width, height }) =>
  Math.max(1 / MAX_ENLARGEMENT, Math.sqrt((width * height) / DETECTOR_PIXELS));

async function findLines(tools, view, scale) {
  const strips = await detect(tools, view, scale);
  const usualHeight = median(strips.map(({ height }) => height));
  return usualHeight / scale < SMALL_STRIP && scale > 1.2
    ? detect(tools, view, Math.max(1, scale / 2))
    : strips;
}

/** So that the cores finish together. */
const longestFirst = (strips) => strips.toSorted((a, b) => aspectOf(b) - aspectOf(a));

const examine = ({ examiner, each }, view, strips, isWanted = () => true) =>
  each(strips, (strip) => (isWanted() ? examiner.examine({ photo: view, strip }) : pMapSkip));

async function examineUpright(tools, photo) {
  const scale = detectorScale(photo);
  const asTaken = tools.share(photo);
  const strips = longestFirst(await findLines(tools, asTaken, scale));
  const tilt = meanTilt(strips);
  let turn = -tilt;
  const isUpright = () => Math.abs(turn) <= MAX_TILT;
  const judge = (looks) => {
    turn = -pageAngle(looks, tilt);
    return looks;
  };
  // No core waits for the probes: the other lines go ahead until the probes say otherwise.
  const looks = (
    await Promise.all([
      examine(tools, asTaken, strips.slice(0, PROBES)).then(judge),
      examine(tools, asTaken, strips.slice(PROBES, PORTION), isUpright),
    ])
  ).flat();
  if (isUpright()) judge(looks);
  if (isUpright()) return { view: asTaken, turn: 0, looks, rest: strips.slice(PORTION) };

  // Whole quarter turns blur nothing, and the rest is left as on an upright page.
  const squarely = QUARTER * Math.round(turn / QUARTER);
  if (Math.abs(turn - squarely) <= MAX_TILT) turn = squarely;
  const view = tools.share(await rotated(photo, turn));
  const straight = longestFirst(await findLines(tools, view, scale));
  return {
    view,
    turn,
    looks: await examine(tools, view, straight.slice(0, PORTION)),
    rest: straight.slice(PORTION),
  };
}

const isFragment = (strip) => strip.vertical || aspectOf(strip) < 1.6;

/**
 * Chinese and Korean menus space short names out to the width of long ones. The detector then finds
 * single characters, misses some, or joins them downwards into false columns.
 */
async function findSpacedRows(tools, view, old, fragments) {
  const scale = detectorScale(view);
  const fits = (row, fragment) =>
    Math.abs(Math.log(row.height / fragment.height)) < 0.6 && coveredShare(fragment, [row]) > 0;
  return (await detect(tools, view, SQUEEZE * scale, scale)).filter(
    (row) =>
      !isFragment(row) &&
      coveredShare(
        row,
        old.filter((strip) => !isFragment(strip)),
      ) < 0.85 &&
      (fragments.some((fragment) => fits(row, fragment)) || !coveredShare(row, old)),
  );
}

/** Finds a page's East Asian lines again if they came in pieces, as rows or as columns. */
async function mend(tools, view, looks) {
  const strips = looks.filter(isEastAsian).map(({ strip }) => strip);
  const fragments = strips.filter(isFragment);
  if (fragments.length < 2) return looks;

  const amount = (some) => sum(some.map(aspectOf));
  const writtenDownwards = amount(strips.filter(({ vertical }) => vertical)) > amount(strips) / 2;
  const old = looks.map(({ strip }) => strip);
  const whole = writtenDownwards
    ? await findColumns(view, old, (...sight) => detect(tools, ...sight), detectorScale(view))
    : await findSpacedRows(tools, view, old, fragments);
  // A false row runs across the gaps between columns too.
  const isReplaced = (strip) =>
    coveredShare(strip, whole) >= (writtenDownwards && !strip.vertical ? 0.3 : 0.6);
  return [
    ...looks.filter(({ strip }) => !isReplaced(strip)),
    ...(await examine(tools, view, longestFirst(whole))),
  ];
}

/** The detector sometimes marks a character again, inside a line of the same size. */
function withoutEchoes(looks) {
  const strips = looks.map(({ strip }) => strip);
  const around = (strip) =>
    strips.filter(({ length, height }) => length > strip.length && height < 2 * strip.height);
  return looks.filter(
    ({ strip }) => aspectOf(strip) > 2 || coveredShare(strip, around(strip)) < 0.7,
  );
}

/**
 * Finds a photo's lines and takes a first look at each, in one or more portions.
 * @returns `portions` of looks at `view`, which is the photo turned clockwise by `turn` to stand upright
 */
export async function survey(tools, photo) {
  const { view, turn, looks, rest } = await examineUpright(tools, photo);
  async function* portions() {
    yield withoutEchoes(rest.length ? looks : await mend(tools, view, looks));
    while (rest.length) yield examine(tools, view, rest.splice(0, PORTION));
  }
  return { view, turn, portions: portions() };
}
