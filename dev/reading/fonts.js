import { execFileSync } from 'node:child_process';
import { existsSync, readFileSync, readdirSync, writeFileSync } from 'node:fs';
import { basename, dirname } from 'node:path';
import { GlobalFonts, createCanvas } from '@napi-rs/canvas';
import { workPath } from './work.js';

/** Families that no head is trained on, so that they can measure it. Together they cover every script. */
const HELD_OUT =
  /^(ibm-plex|literata|commissioner|bitter|cookie|schoolbell|k2d|taviraj|almarai|lateef|assistant|gowun|mukta|karma|shippori|Hadasim|WenQuanYi Micro)/;
const WEB_FONT =
  /@fontsource\/([^/]+)\/files\/\1-(?!math|symbols|emoji)[a-z-]+-([1-9]00-\w+)\.woff2$/;
const OTHER_NOTO =
  /\/Noto(?!(Sans|Serif|Looped|Kufi|Naskh)(Display|Thai|Arabic|Hebrew|Devanagari|CJK)?-)/;
/** Symbols, ancient alphabets and brush scripts too wild to label. */
const NOT_TEXT = /D050000L|StandardSymbols|Math|KacstScreen|sousho|Stam|Thin|Hairline|-100-/;

export const EAST_ASIAN = /[\u3040-\ud7a3]/;

function scanFaces() {
  const files = ['root/usr/share/fonts', 'node_modules/@fontsource']
    .flatMap((folder) =>
      readdirSync(workPath(folder), { recursive: true }).map((file) => workPath(folder, file)),
    )
    .filter((file) => WEB_FONT.test(file) || /\.(ttf|otf|ttc)$/.test(file))
    .filter((file) => !OTHER_NOTO.test(file) && !NOT_TEXT.test(file) && existsSync(file));
  const format = '%{file}|%{index}|%{family[0]}|%{charset}\n';
  const faces = new Map();
  for (const row of execFileSync('fc-scan', ['-f', format, ...files], {
    encoding: 'utf8',
    maxBuffer: 2 ** 28,
  }).split('\n')) {
    const [file, index, name, charset] = row.split('|');
    if (index !== '0' || !charset) continue;
    // A web font comes as one file for each script.
    const [web, family = name, style = basename(file)] = file.match(WEB_FONT) ?? [];
    const key = `${family} ${style}`;
    if (!faces.has(key))
      faces.set(key, { family, style, maker: web ? family : dirname(file), files: [], ranges: [] });
    const face = faces.get(key);
    face.files.push(file);
    face.ranges = face.ranges.concat(
      charset.split(' ').map((range) => range.split('-').map((hex) => parseInt(hex, 16))),
    );
  }
  return [...faces.values()];
}

function loadFaces() {
  const index = workPath('faces.json');
  if (!existsSync(index)) writeFileSync(index, JSON.stringify(scanFaces()));
  return JSON.parse(readFileSync(index, 'utf8')).map(({ ranges, ...face }) => {
    const covers = new Uint8Array(0x10000);
    for (const [first, last = first] of ranges) covers.fill(1, first, last + 1);
    return {
      ...face,
      covers,
      drawn: new Set(),
      eastAsian: Boolean(covers[0x4e00] || covers[0xac00]),
    };
  });
}

/** Chooses among the training fonts, or among the held-out ones. */
export function createFontPicker({ heldOut }) {
  const faces = loadFaces().filter((face) => HELD_OUT.test(face.family) === heldOut);
  const pen = createCanvas(1, 1).getContext('2d');

  function cssFamilies(face) {
    face.css ??= face.files
      .map((file) => {
        const alias = basename(file).replace(/\W/g, '');
        GlobalFonts.registerFromPath(file, alias);
        return `"${alias}"`;
      })
      .join(', ');
    return face.css;
  }

  /** Some fonts list letters that they draw as nothing. */
  function draws(face, text) {
    const unchecked = (text.match(/\p{L}/gu) ?? []).filter((letter) => !face.drawn.has(letter));
    if (unchecked.length) pen.font = `20px ${cssFamilies(face)}`;
    return unchecked.every(
      (letter) => pen.measureText(letter).actualBoundingBoxAscent > 1 && face.drawn.add(letter),
    );
  }

  /** A CSS family list that can draw the text, or null. No maker or large family crowds out the rest. */
  return function pickFont(text, dice) {
    const codes = [...new Set(text)].map((character) => character.codePointAt(0));
    // East Asian fonts carry Greek and Cyrillic only as full-width symbols.
    const eastAsian = EAST_ASIAN.test(text);
    const able = faces.filter(
      (face) => face.eastAsian === eastAsian && codes.every((code) => face.covers[code]),
    );
    if (!able.length) return null;
    const families = [...new Map(able.map((face) => [face.family, face])).values()];
    const siblings = new Map();
    for (const { maker } of families) siblings.set(maker, (siblings.get(maker) ?? 0) + 1);
    const { family } = dice.weighted(
      families,
      families.map(
        ({ maker }) => (/noto|liberation|urw/.test(maker) ? 3 : 1) * siblings.get(maker) ** -0.4,
      ),
    );
    const styles = able.filter((other) => other.family === family);
    const face = dice.weighted(
      styles,
      styles.map(({ style }) => (/italic|oblique|extra|200/i.test(style) ? 0.3 : 1)),
    );
    return draws(face, text) ? cssFamilies(face) : null;
  };
}
