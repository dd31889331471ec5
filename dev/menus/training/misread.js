/**
 * Turns a proof into the page that the text reader might give for a photo of it, faults included.
 * This is thousands of times cheaper than reading a picture, and differs on every pass.
 */
import { memoize } from '../../../functions/knowledge/memoize.js';
import { mean } from '../../../functions/reading/numbers.js';
import { createWriter } from '../writer.js';

const USUAL_SIZE = 26;
const DIGIT_SLIPS = { 0: 'oO', 1: 'Il', 5: 'S', 6: 'G', 8: 'B', 9: 'g', $: 'Ss', '€': 'eC' };

/** What one photo is like. The ranges are a little wider than the reader's on real photos. */
function conditions(dice) {
  const poor = dice.random() ** 3;
  const handwritten = dice.odds(0.06);
  const sometimes = (odds, most, otherwise = 0) =>
    dice.odds(odds) ? dice.between(0, most) : otherwise;
  const weights = memoize(() => dice.between(0.05, 0.09));
  return {
    faceOf: memoize((face) => ({
      height: dice.between(0.72, 0.85),
      stroke: weights(face.replace(/italic|normal/, '')) * dice.between(0.88, 1.05),
      bolder: dice.between(1.15, 1.9),
    })),
    blur: dice.between(0.3, 1.3) + 3 * poor,
    jitter: dice.between(0.012, 0.045) + 0.04 * poor + 0.06 * handwritten,
    typos: handwritten ? dice.between(0.1, 0.5) : 0.004 + sometimes(0.6, 0.25 * poor),
    caseSlips: handwritten ? dice.between(0, 0.4) : sometimes(0.08, 0.3),
    padding: dice.between(0.95, 1.3),
    trim: dice.between(0, 0.2),
    lostPrices: sometimes(0.25, 0.7, 0.015),
    priceTurns: dice.pickone([1, 0.25]),
    lostHeadings: sometimes(0.2, 1, 0.02),
    joinGap: dice.between(0.6, 1.8),
    splits: sometimes(0.3, 0.06),
    readLeaders: dice.random() ** 2,
    lean: dice.normal({ dev: sometimes(0.5, 0.04) }),
    slope: dice.normal({ dev: sometimes(0.5, 0.012) }),
    twist: dice.normal({ dev: sometimes(0.3, 0.04) }),
    keystone: dice.normal({ dev: sometimes(0.3, 0.2) }),
    shade: sometimes(0.4, 60),
  };
}

/** People also photograph only the part of a menu that interests them. */
function framed(runs, dice) {
  if (dice.odds(0.8)) return runs;
  const first = dice.pickone(runs.filter((run) => run.item >= 0)).item;
  const last = first + Math.floor(16 * dice.random() ** 2);
  const isShown = ({ item }) => item >= first && item <= last;
  return runs.slice(runs.findIndex(isShown), runs.findLastIndex(isShown) + 1);
}

/** Groups words into lines as a detector would: by nearness, whatever their roles. */
function detect(proof, dice, photo) {
  const lines = [];
  let isLost = false;
  for (const run of framed(proof.runs, dice)) {
    // Prices go missing in runs, where a column of them is taken for one vertical line.
    if (run.role === 'price' && dice.odds(photo.priceTurns)) isLost = dice.odds(photo.lostPrices);
    if (run.role === 'price' && isLost) continue;
    if (run.role === 'number' && !/\d/.test(run.words[0]?.text) && dice.odds(0.4)) continue;
    for (const [i, { text, x, y, w, h }] of run.words.entries()) {
      const [from, to, level] = run.vertical ? [y, y + h, x + w / 2] : [x, x + w, y + h / 2];
      const word = { text, from, to, level, run };
      const reach = dice.odds(photo.splits) ? 0 : photo.joinGap * run.size * dice.between(0.8, 1.2);
      const isLevel = ([other]) =>
        other.run.vertical === run.vertical && Math.abs(other.level - level) < 0.45 * run.size;
      const isNear = (other) => Math.max(from - other.to, other.from - to) < reach;
      let line = lines.findLast(
        (each) => isLevel(each) && (each === lines.at(-1) ? each : each.slice(-1)).some(isNear),
      );
      const isLed = proof.leader && run.role === 'price' && i === 0 && !line && lines.length > 0;
      if (isLed && isLevel(lines.at(-1)) && dice.odds(photo.readLeaders)) {
        lines.at(-1).at(-1).text += dice.pickone(['.', '..', '....']);
        if (dice.odds(0.5)) line = lines.at(-1);
      }
      if (line) line.push(word);
      else lines.push([word]);
    }
  }
  return lines;
}

function garble(text, dice) {
  const letters = [...text];
  const at = dice.integer({ min: 0, max: letters.length - 1 });
  const latin = /[A-Z]/.test(letters[at]) ? 'IOENRl' : 'lenaoI.';
  const slips = DIGIT_SLIPS[letters[at]] ?? (/[a-z]/i.test(text) ? latin : letters);
  letters[at] = dice.pickone(['', ...slips]);
  const spoilt = letters.join('') || text;
  return dice.odds(0.4) ? garble(spoilt, dice) : spoilt;
}

function lineOf(group, proof, dice, photo) {
  const noise = (times) =>
    Math.exp(dice.normal({ dev: times * photo.jitter * (dice.odds(0.04) ? 4 : 1) }));
  const { run } = group[0];
  const level = mean(group.map((word) => word.level));
  const depth = level / proof.height - 0.5;
  const scale = run.vertical ? 1 : 1 + photo.keystone * depth;
  const along = (at) => proof.width / 2 + (at - proof.width / 2) * scale + photo.lean * level;
  const heights = group.map((word) => word.run.size * photo.faceOf(word.run.face).height);
  const trueSize = scale * (0.6 * Math.max(...heights) + 0.4 * mean(heights));
  const size = trueSize * noise(1) * (dice.odds(0.04) ? dice.between(0.65, 1.1) : 1);
  const strokeOf = ({ size: em, bold, face }) =>
    em * photo.faceOf(face).stroke * (bold ? photo.faceOf(face).bolder : 1);
  const inking = noise(0.7);
  const isOrnate = run.item < 0 && run.size > 34 && dice.odds(photo.lostHeadings);
  const typos = isOrnate ? 0.8 : photo.typos * (USUAL_SIZE / run.size) ** 2;
  const light = photo.shade * depth + dice.normal({ dev: 0.7 + 40 * photo.jitter });
  const colourOf = (type) => {
    const fade = photo.blur / (photo.blur + 5 * strokeOf(type));
    return proof.paper.map(
      (paper, c) => (1 - fade) * type.colour[c] + fade * paper + light + dice.between(-3, 3),
    );
  };
  // Handwriting and small capitals are read now in one case, now in the other.
  const recased = (text) =>
    dice.odds(photo.caseSlips)
      ? dice.pickone([text.toUpperCase(), text[0] + text.slice(1).toLowerCase()])
      : text;
  const words = group.map((word) => {
    const wrong = dice.odds(typos);
    const text = dice.odds(2 * typos)
      ? word.text.replace(/(?<=.),$/, dice.pickone(['', '.']))
      : word.text;
    const trim = () => Math.min(photo.trim * size, (word.to - word.from) / 4) * dice.between(0, 2);
    return {
      text: recased(wrong ? garble(text, dice) : text),
      from: along(word.from) + trim(),
      to: along(word.to) - trim(),
      weight: (Math.hypot(scale * strokeOf(word.run), photo.blur) * inking * noise(1.4)) / size,
      unsure: dice.odds(wrong ? 0.45 : 0.003),
      colour: colourOf(word.run),
      truth: word.run,
    };
  });
  const text = words.map((word) => word.text).join(' ');
  const thick =
    photo.padding * ((/[gjpqy]/.test(text) ? 1.04 : 1) * trueSize + 1.5 + photo.blur) * noise(1.1);
  const start = Math.min(...group.map((word) => along(word.from))) - 0.2 * size * noise(6);
  const length = Math.max(...group.map((word) => along(word.to))) + 0.2 * size - start;
  const tilt = (photo.slope + photo.twist * depth) * (start + (length - proof.width) / 2);
  const side =
    level - thick / 2 + (run.vertical ? 0 : tilt) + dice.normal({ dev: 0.6 + 15 * photo.jitter });
  const box = run.vertical
    ? { x: side, y: start, w: thick, h: length }
    : { x: start, y: side, w: length, h: thick };
  const doubt = dice.between(0.15, 0.55) * mean(words.map((word) => Number(word.unsure)));
  return { text, words, box, size, confidence: 0.99 - doubt, vertical: run.vertical };
}

/** Logos, slogans and ornaments read as letters, wherever the page has room for them. */
function strays(proof, lines, dice) {
  const [own, english] = [proof.lang, 'en'].map((lang) => createWriter(dice, lang));
  const scribble = () =>
    dice.string({
      length: dice.integer({ min: 2, max: 7 }),
      pool: dice.pickone(['aemnoilCOSE', 'AEMNOILCSW', '品福美味の']),
    });
  const stray = () => {
    const junk = dice.odds(0.55);
    const text = junk
      ? scribble()
      : dice.pickone([own, own, english])(dice.pickone(['badges', 'titles', 'small', 'words']));
    const size = 20 * Math.exp(dice.normal({ dev: 0.5 }));
    const w = size * text.length * (/[a-z]/i.test(text) ? 0.75 : 1.1);
    const box = {
      x: dice.between(-50, proof.width - w + 50),
      y: dice.between(-80, proof.height + 80),
      w,
      h: 1.3 * size,
    };
    const unsure = dice.odds(junk ? 0.7 : 0.1);
    const word = {
      text,
      from: box.x,
      to: box.x + w,
      weight: dice.between(0.07, 0.3),
      unsure,
      colour: dice.n(() => dice.between(30, 220), 3),
      truth: { role: 'other', item: -1 },
    };

    return { text, words: [word], box, size, confidence: dice.between(0.75, 1) - 0.35 * unsure };
  };
  const touches = (a, b) =>
    a.x < b.x + b.w && b.x < a.x + a.w && a.y < b.y + b.h && b.y < a.y + a.h;
  return dice
    .n(stray, dice.pickone([0, 0, 0, 2, 5, 12]))
    .filter(({ box }) => !lines.some((line) => touches(box, line.box)));
}

/** Each word of the page keeps its run of the proof as `truth`. */
export function misread(proof, dice) {
  const photo = conditions(dice);
  const lines = detect(proof, dice, photo)
    .filter(() => !dice.odds(0.003 + photo.typos / 8))
    .map((group) => lineOf(group, proof, dice, photo));
  const { width, height } = proof;
  return { width, height, quality: {}, lines: [...lines, ...strays(proof, lines, dice)] };
}
