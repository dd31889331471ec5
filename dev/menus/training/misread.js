/**
 * Turns a proof into the page that the text reader might give for a photo of it, faults included.
 * This is thousands of times cheaper than reading a picture, and differs on every pass.
 */
import { mean } from '../../../functions/reading/numbers.js';
import { TEXTS } from '../content.js';

/** What one photo is like. */
function conditions(dice) {
  const faces = new Map();
  const poor = dice.between(0, 1) ** 2;
  return {
    faceOf(name) {
      if (!faces.has(name)) {
        faces.set(name, {
          height: dice.between(0.66, 0.78),
          stroke: dice.between(0.06, 0.1),
          bolder: dice.between(1.2, 1.9),
        });
      }
      return faces.get(name);
    },
    blur: dice.between(0.3, 1.5) + 3.5 * poor,
    jitter: dice.between(0.025, 0.08) + 0.07 * poor,
    typos: dice.odds(0.5) ? 0.25 * poor : 0.01,
    handwritten: dice.odds(0.07),
    lostPrices: dice.odds(0.35) ? dice.between(0, 0.7) : 0.03,
    lostHeadings: dice.odds(0.2) ? 0.6 : 0.02,
    joinGap: dice.between(0.6, 1.8),
    readLeaders: dice.between(0, 1) ** 2,
    lean: dice.normal({ dev: 0.015 }),
    slope: dice.normal({ dev: 0.008 }),
    keystone: dice.odds(0.3) ? dice.normal({ dev: 0.12 }) : 0,
    shade: dice.between(0, 60) * poor,
  };
}

/** People also photograph only the part of a menu that interests them. */
function framed(runs, dice) {
  if (dice.odds(0.75)) return runs;
  const first = dice.pickone(runs.filter((run) => run.item >= 0)).item;
  const last = first + Math.floor(16 * dice.random() ** 2);
  const isShown = ({ item }) => item >= first && item <= last;
  return runs.slice(runs.findIndex(isShown), runs.findLastIndex(isShown) + 1);
}

/** Groups words into lines as a detector would: by nearness, whatever their roles. */
function detect(proof, dice, photo) {
  const lines = [];
  for (const run of framed(proof.runs, dice)) {
    if (run.role === 'price' && dice.odds(photo.lostPrices)) continue;
    if (run.role === 'number' && !/\d/.test(run.words[0].text) && dice.odds(0.4)) continue;
    for (const [i, { text, x, y, w, h }] of run.words.entries()) {
      const [from, to, level] = run.vertical ? [y, y + h, x + w / 2] : [x, x + w, y + h / 2];
      const word = { text, from, to, level, run };
      const line = lines.at(-1) ?? [];
      const last = line.at(-1);
      const gap = Math.min(...line.map((other) => Math.max(from - other.to, other.from - to)));
      const isLevel =
        last?.run.vertical === run.vertical && Math.abs(last.level - level) < 0.45 * run.size;
      const led =
        isLevel &&
        proof.leader &&
        run.role === 'price' &&
        i === 0 &&
        gap > run.size &&
        dice.odds(photo.readLeaders);
      if (led) last.text += dice.pickone(['.', '..', '....']);
      if (
        isLevel &&
        (gap < photo.joinGap * run.size * dice.between(0.8, 1.2) || (led && dice.odds(0.5)))
      )
        line.push(word);
      else lines.push([word]);
    }
  }
  return lines;
}

function garble(text, dice) {
  const letters = [...text];
  const at = dice.integer({ min: 0, max: letters.length - 1 });
  const slips = /[a-z]/i.test(text) ? ['', 'l', 'e', 'n', 'I', '.'] : ['', ...letters];
  letters[at] = dice.pickone(slips);
  return letters.join('') || text;
}

function lineOf(group, proof, dice, photo) {
  const noise = (dev) => Math.exp(dice.normal({ dev: dice.odds(0.04) ? 4 * dev : dev }));
  const { run } = group[0];
  const level = mean(group.map((word) => word.level));
  const depth = level / proof.height - 0.5;
  const scale = run.vertical ? 1 : 1 + photo.keystone * depth;
  const along = (at) => proof.width / 2 + (at - proof.width / 2) * scale + photo.lean * level;
  const heights = group.map((word) => word.run.size * photo.faceOf(word.run.face).height);
  const trueSize = scale * (0.6 * Math.max(...heights) + 0.4 * mean(heights));
  const small = /^[acegmnopqrsuvwxyz ,.]+$/.test(group.map((word) => word.text).join(''));
  const size =
    trueSize * noise(photo.jitter) * (small || dice.odds(0.04) ? dice.between(0.65, 1) : 1);
  const strokeOf = ({ size: em, bold, face }) =>
    em * photo.faceOf(face).stroke * (bold ? photo.faceOf(face).bolder : 1);
  const inking = noise(0.05);
  const unevenness = (photo.handwritten ? 0.12 : 0.03) + 0.025 * photo.blur;
  const fancy = run.item < 0 && run.size > 34 && dice.odds(photo.lostHeadings);
  const light = photo.shade * depth + dice.normal({ dev: 6 });
  const colourOf = (type) => {
    const fade = photo.blur / (photo.blur + 3 * strokeOf(type));
    const shift = light + dice.normal({ dev: 2 + photo.blur });
    return proof.paper.map(
      (paper, c) => (1 - fade) * type.colour[c] + fade * paper + shift + dice.between(-3, 3),
    );
  };
  const words = group.map((word) => {
    const wrong = fancy || dice.odds(photo.handwritten ? 0.3 : photo.typos);
    const text = dice.odds(2 * photo.typos)
      ? word.text.replace(/(?<=.),$/, dice.pickone(['', '.']))
      : word.text;
    return {
      text: wrong ? garble(garble(text, dice), dice) : text,
      from: along(word.from) + dice.normal({ dev: 2 }),
      to: along(word.to) + dice.normal({ dev: 2 }),
      weight:
        (Math.hypot(scale * strokeOf(word.run), photo.blur) * inking * noise(unevenness)) / size,
      unsure: dice.odds(wrong ? 0.5 : 0.02),
      colour: colourOf(word.run),
      truth: word.run,
    };
  });
  const text = words.map((word) => word.text).join(' ');
  const thick =
    ((/[gjpqy]/.test(text) ? 1.12 : 1.02) * trueSize + 2 + 2.5 * photo.blur) * noise(0.06);
  const start = Math.min(...words.map((word) => word.from)) - 0.2 * size;
  const length = Math.max(...words.map((word) => word.to)) + 0.3 * size - start;
  const side = level - thick / 2 + photo.slope * (start + length / 2) + dice.normal({ dev: 1.2 });
  const box = run.vertical
    ? { x: side, y: start, w: thick, h: length }
    : { x: start, y: side, w: length, h: thick };
  const confidence = 0.98 - 0.5 * mean(words.map((word) => Number(word.unsure)));
  return { text, words, box, size, confidence, vertical: run.vertical };
}

/** Logos, slogans and ornaments read as letters, wherever the page has room for them. */
function strays(proof, lines, dice) {
  const texts = TEXTS[proof.lang];
  const scribble = () =>
    dice.string({ length: dice.integer({ min: 2, max: 7 }), pool: 'aemnoilCOSEW品福' });
  const stray = () => {
    const junk = dice.odds(0.55);
    const text = junk
      ? scribble()
      : dice.pickone(dice.pickone([texts.badges, texts.titles, texts.small, TEXTS.en.badges]));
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
      weight: dice.between(0.08, 0.3),
      unsure,
      colour: dice.n(() => dice.between(30, 220), 3),
      truth: { role: 'other', item: -1 },
    };

    return { text, words: [word], box, size, confidence: unsure ? 0.45 : 0.9 };
  };
  const touches = (a, b) =>
    a.x < b.x + b.w && b.x < a.x + a.w && a.y < b.y + b.h && b.y < a.y + a.h;
  return dice
    .n(stray, dice.pickone([0, 0, 2, 5, 12]))
    .filter(({ box }) => !lines.some((line) => touches(box, line.box)));
}

/** Each word of the page keeps its run of the proof as `truth`. */
export function misread(proof, dice) {
  const photo = conditions(dice);
  const lines = detect(proof, dice, photo)
    .filter(() => !dice.odds(0.005))
    .map((group) => lineOf(group, proof, dice, photo));
  const { width, height } = proof;
  return { width, height, quality: {}, lines: [...lines, ...strays(proof, lines, dice)] };
}
