import { isFood } from '../catalog/catalog.js';
import { cheapestPath } from './cheapest-path.js';
import { createNearTerms } from './near-terms.js';
import { withOverlaps } from './overlaps.js';
import { chooseReading } from './readings.js';
import { createTerm } from './term.js';
import { BRIEF, createUnreadSettler } from './unread.js';
import { createVerbFinder } from './verbs.js';

const COST = { term: 1, brief: 0.25, acrossSpace: 0.2, misread: 0.7, verb: 2.6, unknown: 1.8 };

const LONGEST_ALIKE = { han: 10, hangul: 10, thai: 16 };
/** With more unknown letters than this, a run is not a misread name. */
const MOST_REPAIRED = 12;

/** Signs that belong to the letter before them, and Thai vowels that belong to the one after. */
const TRAILING = /[ぁぃぅぇぉゃゅょะา]|\p{M}|[\udc00-\udfff]/u;
const LEADING = /[เ-ไ]/;

/** A word spelled out at such length that one wrong letter cannot make another word of it. */
const LONG_WORD = /^(?:[ぁ-ヿ]{6,}|[\u0e01-\u0e4e]{9,})$/;

/** A word so long that another which sounds like it is the same word. */
const LOANWORD =
  /^(?:[가-힣]{3,}|(?:[ぁ-ぢつ-ゖ][ーっ]?){4,}|(?:[ก-ะาเ-ไ](?!\u0e4c)\p{M}*(?:.\u0e4c)?){5,})$/u;

const unreadIn = (steps) => steps.filter(({ term }) => term.unknown).map(({ from }) => from);

/** The one food that some guesses agree on, if they do. */
function guessOf([first, ...others]) {
  const agreed = first && others.every(({ meaning }) => meaning === first.meaning);
  return agreed ? [createTerm(first, { corrected: true, unsure: true })] : [];
}

/** A run's `letters` as keys, the same as `printed`, and the places where a space was. */
function toRun({ text, key, script, quoted }) {
  const letters = key.replaceAll(' ', '');
  const spelled = text.replaceAll(' ', '');
  // A few rare characters change length when they are simplified.
  const printed = spelled.length === letters.length ? spelled : letters;
  const starts = new Set([0]);
  let length = 0;
  for (const word of key.split(' ')) starts.add((length += word.length));
  const canCut = (at) =>
    starts.has(at) || !(TRAILING.test(letters[at]) || LEADING.test(letters[at - 1]));
  return { letters, printed, starts, canCut, script, quoted };
}

function stepOver({ printed, starts, script, quoted }, { from, to }, entries, context) {
  const text = printed.slice(from, to);
  // Particles are never written in katakana: the ガ of ハイガイ is part of a shellfish.
  const fitting = BRIEF.test(text)
    ? entries.filter(({ spelled, meaning }) => spelled === text || isFood(meaning))
    : entries;
  const reading = fitting.length > 0 && chooseReading(fitting, { text, script }, context);
  if (!reading) return undefined;
  const brief = to - from === 1 || BRIEF.test(text);
  reading.joined = !starts.has(from);
  reading.quoted = quoted;
  return { from, to, term: reading, cost: COST.term + reading.cost + (brief ? COST.brief : 0) };
}

/** Every term that may begin at a place. `entriesOf` looks some letters up. */
function stepsFrom(run, from, { entriesOf, longest }, context) {
  const { letters, starts, canCut, script } = run;
  if (!canCut(from)) return [];
  const steps = [];
  let spaced = false;
  for (let to = from + 1; to <= Math.min(letters.length, from + longest); to++) {
    const entries = entriesOf(letters.slice(from, to));
    const step = entries && canCut(to) && stepOver(run, { from, to }, entries, context);
    if (step) steps.push(spaced ? { ...step, cost: step.cost + COST.acrossSpace } : step);
    if (starts.has(to) && !starts.has(from) && script !== 'han') break;
    spaced ||= starts.has(to);
  }
  return steps;
}

const asMisread = ({ term, cost, ...stretch }) => ({
  ...stretch,
  term: createTerm(term, { corrected: true, unsure: term.rivals.length > 0 }),
  cost: cost + COST.misread,
});

/** Finds the terms in a run of Chinese, Japanese, Korean or Thai, where any letter may start one. */
export function createUnspacedReader(indexOf, lookalikes, letterRules) {
  const near = createNearTerms(lookalikes);
  const byEar = createNearTerms(letterRules.soundalikes, new RegExp(letterRules.unheard, 'g'));
  const settle = createUnreadSettler(letterRules);
  const verbsIn = createVerbFinder(letterRules);
  const termsOf = (steps, listed) => settle(withOverlaps(steps, listed));

  function listedSteps(run, { terms, longest }, context) {
    const entriesOf = (letters) => terms.get(letters);
    return Array.from({ length: run.letters.length }, (_, from) => {
      const unknown = createTerm({ text: run.printed[from], joined: !run.starts.has(from) });
      const lookUp = { entriesOf, longest: longest.get(run.letters[from]) ?? 0 };
      return [
        { from, to: from + 1, cost: COST.unknown, term: unknown },
        ...stepsFrom(run, from, lookUp, context),
      ];
    });
  }

  function alikeSteps(run, unread, index, context) {
    const entriesOf = (letters) => {
      if (letters.length === 1 || BRIEF.test(letters)) return undefined;
      const seen = near.alike(letters, index);
      const keys = seen.length === 0 && LOANWORD.test(letters) ? byEar.alike(letters, index) : seen;
      return keys.flatMap((key) => index.terms.get(key));
    };
    const longest = LONGEST_ALIKE[run.script];
    const starts = unread.flatMap((at) => Array.from({ length: longest }, (_, back) => at - back));
    return [...new Set(starts)]
      .filter((from) => from >= 0)
      .flatMap((from) => stepsFrom(run, from, { entriesOf, longest }, context));
  }

  /**
   * Reads the unknown letters as slips. One wrong character may be a whole other food, so a short
   * name that nearly fits is only put beside what was read, as an `unsure` term.
   */
  function repaired(run, listed, unread, context) {
    const index = indexOf(run.script);
    const covers =
      (places) =>
      ({ from, to }) =>
        places.some((at) => from <= at && at < to);
    const slips = near.slipped(run.letters, index).filter(covers(unread));
    const toStep = (slip) => stepOver(run, slip, index.terms.get(slip.key), context) ?? [];
    const repairs = [
      ...alikeSteps(run, unread, index, context).filter(covers(unread)),
      ...slips.filter(({ key }) => LONG_WORD.test(key)).flatMap(toStep),
    ].map(asMisread);
    const steps = cheapestPath(listed.length, (at) => [
      ...listed[at],
      ...repairs.filter(({ from }) => from === at),
    ]);
    const guesses = slips
      .filter(covers(unreadIn(steps)))
      .flatMap(toStep)
      .map(({ term }) => term);
    return [...termsOf(steps, listed), ...guessOf(guesses)];
  }

  return function readUnspaced(token, context) {
    const run = toRun(token);
    const entries = indexOf(run.script).terms.get(run.letters);
    const whole = entries && stepOver(run, { from: 0, to: run.letters.length }, entries, context);
    if (whole) return [whole.term];
    const listed = listedSteps(run, indexOf(run.script), context);
    const verbs = run.script === 'han' ? verbsIn(run, listed) : [];
    for (const verb of verbs) listed[verb.from].push({ ...verb, cost: COST.verb });
    const steps = cheapestPath(listed.length, (from) => listed[from]);
    const unread = unreadIn(steps);
    const repairable = unread.length > 0 && unread.length <= MOST_REPAIRED;
    return repairable ? repaired(run, listed, unread, context) : termsOf(steps, listed);
  };
}
