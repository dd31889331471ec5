import { createCanvas } from '@napi-rs/canvas';
import sharp from 'sharp';
import { EAST_ASIAN } from './fonts.js';

const SIZE = 40;
const MARGIN = 36;
const TURNS_WITH_COLUMN = /[ー()]/;
const SMALL_KANA = /[ぁぃぅぇぉっゃゅょァィゥェォッャュョ]/;
const css = (colour, alpha = 1) => `rgba(${colour.map(Math.round)},${alpha})`;
const brightness = ([red, green, blue]) => 0.3 * red + 0.55 * green + 0.15 * blue;

function colours(dice) {
  const shade = (level, tint) =>
    [0, 0, 0].map(() => Math.max(0, Math.min(255, level + dice.between(-tint, tint))));
  const dark = shade(130 * dice.random() ** 2, dice.pickone([8, 30, 130]));
  const light = shade(255 - 140 * dice.random() ** 2, dice.pickone([5, 25, 90]));
  if (brightness(light) - brightness(dark) < 60) return colours(dice);
  return dice.odds(0.7) ? { ink: dark, paper: light } : { ink: light, paper: dark };
}

/** Blotches and streaks, for grain, wood, pictures and glare. */
function mottle(pen, count, strength, dice) {
  const { width, height } = pen.canvas;
  for (let i = 0; i < count; i++) {
    const level = dice.between(0, 200);
    pen.fillStyle = css(
      [0, 0, 0].map(() => level + dice.between(0, 55)),
      strength * dice.random(),
    );
    pen.beginPath();
    pen.ellipse(
      dice.between(0, width),
      dice.between(0, height),
      dice.between(2, 160),
      1 + 50 * dice.random() ** 3,
      dice.between(0, 3),
      0,
      7,
    );
    pen.fill();
  }
}

/** Print that is read as the plain text: dotted leaders, stretched Arabic joins and other quotation marks. */
function asPrinted(text, dice) {
  const led = text.replace(
    '…',
    dice.pickone(['.', '.', '.', '. ', '-']).repeat(dice.between(4, 18)),
  );
  if (!dice.odds(0.15)) return led;
  return led
    .replace(
      /[بت-خس-غف-هي](?=[آ-ي])/g,
      (letter) => letter + 'ـ'.repeat(dice.pickone([0, 0, 1, 2, 4])),
    )
    .replace(/"(.+?)"/, dice.pickone(['«$1»', '“$1”']));
}

/** Where each character of a column ends, and how far it is flattened. A brush makes kana the smaller. */
function columnOf(text, brush, dice) {
  const flattening = brush ? dice.between(0.65, 1) : 1;
  const pitch = SIZE * flattening * (brush ? 0.9 : 1 + 0.5 * dice.random() ** 3);
  let end = 0;
  return [...text].map((letter) => {
    const scale = brush && !/\p{sc=Han}/u.test(letter) ? dice.between(0.65, 1) : 1;
    end += pitch * scale;
    return { letter, scale, flattening, end, middle: end - (pitch * scale) / 2 };
  });
}

function drawColumn(pen, cells, x, y) {
  for (const { letter, scale, flattening, middle } of cells) {
    pen.save();
    pen.translate(x + middle, y);
    pen.scale(scale * flattening, scale);
    if (!TURNS_WITH_COLUMN.test(letter)) pen.rotate(-Math.PI / 2);
    const lift = SMALL_KANA.test(letter) ? 0.12 * SIZE : 0;
    pen.fillText(letter, lift - pen.measureText(letter).width / 2, 0.38 * SIZE - lift);
    pen.restore();
  }
}

/** Varies the width, slant, level and height of the letters along a line, as a hand does. */
function waver(pen, middle, dice) {
  const { width, height } = pen.canvas;
  const [strength, stride] = [dice.between(0.3, 1), SIZE * dice.between(0.5, 1.1)];
  const [shift, slant, lift, growth] = [0.16 * stride, 0.2, 0.07 * SIZE, 0.2].map((most) => {
    const knots = dice.n(() => strength * dice.between(-most, most), Math.ceil(width / stride) + 1);
    return Float32Array.from({ length: width }, (_, x) => {
      const knot = Math.floor(x / stride);
      return knots[knot] + (knots[knot + 1] - knots[knot]) * (x / stride - knot);
    });
  });
  const image = pen.getImageData(0, 0, width, height);
  const pixels = new Uint32Array(image.data.buffer);
  const steady = pixels.slice();
  const within = (value, size) => Math.max(0, Math.min(size - 1, value + 0.5)) | 0;
  for (let y = 0; y < height; y++) {
    for (let x = 0; x < width; x++) {
      const row = within(y + lift[x] + growth[x] * (y - middle), height);
      pixels[y * width + x] =
        steady[row * width + within(x + shift[x] + slant[x] * (y - middle), width)];
    }
  }
  pen.putImageData(image, 0, 0);
}

function draw(text, font, column, dice) {
  const wide = EAST_ASIAN.test(text);
  const joined = /[\u0600-\u0e7f]/.test(text);
  const spacing =
    !joined && !column && dice.odds(0.3)
      ? SIZE * (dice.random() ** 2 * (wide ? 0.8 : 0.3) - 0.05)
      : 0;
  const style = {
    font: `${SIZE}px ${font}`,
    letterSpacing: `${spacing.toFixed(1)}px`,
    lineJoin: 'round',
  };
  const metrics = Object.assign(createCanvas(1, 1).getContext('2d'), style).measureText(text);
  const cells = column && columnOf(text, column === 'brush', dice);
  const [length, ascent, descent] = column
    ? [cells.at(-1).end, SIZE / 2, SIZE / 2]
    : [metrics.width, 1.5 * SIZE, 0.7 * SIZE];
  const canvas = createCanvas(Math.ceil(length + 2 * MARGIN), Math.ceil(ascent + descent + MARGIN));
  const pen = Object.assign(canvas.getContext('2d'), style);
  const baseline = MARGIN / 2 + ascent;
  const slant = dice.odds(0.25) ? dice.between(-0.25, 0.12) : 0;
  const write = (x, y, outline) => {
    pen.setTransform(1, 0, slant, 1, -slant * baseline, 0);
    if (outline && !column) pen.strokeText(text, MARGIN + x, baseline + y);
    if (column) drawColumn(pen, cells, MARGIN + x, baseline + y);
    else pen.fillText(text, MARGIN + x, baseline + y);
    pen.resetTransform();
  };

  // The metrics cover only the first font of a line, so the rows of ink are found by drawing it.
  write(0, 0);
  const trial = new Uint32Array(pen.getImageData(0, 0, canvas.width, canvas.height).data.buffer);
  const top = Math.floor(trial.findIndex(Boolean) / canvas.width);
  const height = Math.max(SIZE / 3, Math.ceil(trial.findLastIndex(Boolean) / canvas.width) - top);

  const { ink, paper } = colours(dice);
  pen.fillStyle = css(paper);
  pen.fillRect(0, 0, canvas.width, canvas.height);
  if (dice.odds(0.4)) mottle(pen, dice.between(0, 25), 0.25, dice);
  pen.fillStyle = css(ink);
  const effect = dice.pickone(['bold', 'bold', 'outline', 'shadow', ...Array(9).fill('none')]);
  pen.strokeStyle = css(effect === 'bold' ? ink : ink.map((level) => 255 - level));
  pen.lineWidth = effect === 'bold' ? dice.between(0.3, 1.7) : dice.between(2, 6);
  if (effect === 'shadow')
    Object.assign(pen, { shadowColor: 'rgba(0,0,0,0.4)', shadowOffsetX: 1.5, shadowOffsetY: 1.5 });
  write(0, 0, effect === 'bold' || (effect === 'outline' && Math.abs(brightness(ink) - 128) > 50));
  for (const side of [-1, 1]) {
    if (dice.odds(0.25)) write(dice.between(-90, 90), side * height * dice.between(1.05, 1.35));
  }
  if (!column && dice.odds(0.08))
    pen.fillRect(
      0,
      dice.between(Math.min(baseline, top + height), top + height + 6),
      canvas.width,
      dice.between(1, 3),
    );
  if (dice.odds(0.12)) mottle(pen, 3, 0.35, dice);
  if (!column && dice.odds(0.4)) waver(pen, top + height / 2, dice);
  return { canvas, length, top, height, wide };
}

/**
 * Draws a line as a poor photo would show it, with a strip around it as loose as the detector's.
 * @param {{ column?: 'type' | 'brush' }} options a column is drawn lying on its side, top to the left
 */
export async function renderLine(text, font, dice, { column = false } = {}) {
  const printed = asPrinted(text, dice);
  const shown = /[\u0590-\u06ff]/.test(text) ? `\u202b${printed}\u202c` : printed;
  const { canvas, length, top, height, wide } = draw(shown, font, column, dice);
  const smallest = wide ? 13 : 10.5;
  const scale = (smallest * (44 / smallest) ** dice.random()) / Math.min(SIZE, 1.25 * height);
  const raw = {
    width: Math.round(canvas.width * scale),
    height: Math.round(canvas.height * scale),
    channels: 3,
  };
  const image = sharp(canvas.data(), {
    raw: { width: canvas.width, height: canvas.height, channels: 4 },
  })
    .removeAlpha()
    .resize(raw.width, raw.height, { fit: 'fill' });
  if (dice.odds(0.45))
    image.blur({
      sigma: 0.3 + scale * dice.between(0, wide ? 1 : 1.4),
      precision: 'float',
      minAmplitude: 0.02,
    });
  const pixels = new Uint8ClampedArray(await image.raw().toBuffer());
  const noise = 22 * dice.random() ** 3;
  for (let i = 0; i < pixels.length; i += 3) {
    const grain = noise * (dice.random() - dice.random());
    for (let c = 0; c < 3; c++) pixels[i + c] += grain;
  }
  const jpeg = await sharp(pixels, { raw })
    .jpeg({ quality: dice.integer({ min: 45, max: 96 }) })
    .toBuffer();

  const around = height * dice.between(1.05, wide ? 1.7 : 1.85);
  const slack = (around - height) / 2 + 1;
  const strip = {
    x: raw.width / 2 + scale * dice.between(-3, 3),
    y: scale * (top + height / 2 + slack * dice.between(-0.5, 0.5)),
    length: scale * (length + dice.between(6, 26)),
    height: scale * around,
    angle: Math.min(0.05, slack / length) * dice.between(-1, 1),
    curve: 0,
  };
  return { photo: { ...raw, data: await sharp(jpeg).raw().toBuffer() }, strip };
}
