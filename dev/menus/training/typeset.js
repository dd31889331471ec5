/** Sets random menus in Chromium and notes where each word lands, with its true role. */
import { withTab } from '../browser.js';
import { inventMenu } from '../content.js';
import { Dice } from '../dice.js';
import { menuHtml } from '../html.js';
import { inventLook } from '../looks.js';
import { TEXTS } from '../writer.js';

/** Only letter widths matter here; other scripts fall back on their Noto face. */
const FAMILIES = [
  'Noto Sans',
  'Noto Serif',
  'Noto Sans Display',
  'Noto Serif Display',
  'Noto Sans Mono',
  'Liberation Sans Narrow',
  'Liberation Serif',
];
const SHARES = { en: 20, 'zh-Hans': 6, 'zh-Hant': 2, ja: 3, ko: 2, th: 1.5, de: 1.5, fr: 1.5 };
const MENUS_PER_CALL = 50;

/** Runs in the page. A word that wraps, or whose characters are spread out, comes in parts. */
function measureWords(html) {
  const { document, getComputedStyle } = globalThis;
  const { round } = Math;
  document.body.innerHTML = html;
  const items = [...document.querySelectorAll('[data-item]')];
  const range = document.createRange();
  const runs = [...document.querySelectorAll('[data-role]')].map((span) => {
    const style = getComputedStyle(span);
    const size = parseFloat(style.fontSize);
    const vertical = style.writingMode !== 'horizontal-tb';
    const inCapitals = style.textTransform === 'uppercase';
    const spread = style.textAlignLast === 'justify';
    const place = (text, index) => {
      range.setStart(span.firstChild, index);
      range.setEnd(span.firstChild, index + text.length);
      const { x, y, width, height } = range.getBoundingClientRect();
      const shown = inCapitals ? text.toUpperCase() : text;
      return { text: shown, x: round(x), y: round(y), w: round(width), h: round(height) };
    };
    const words = [...span.textContent.matchAll(/\S+/g)].flatMap(({ 0: text, index }) => {
      const whole = place(text, index);
      if ((vertical ? whole.w : whole.h) < 2.2 * size && !spread) return whole;
      const letters = text.split('').map((letter, i) => place(letter, index + i));
      const apart = (a, b) => Math.hypot(a.x - b.x, a.y - b.y) > 1.4 * size;
      const starts = [...letters.keys()].filter(
        (i) => i === 0 || apart(letters[i - 1], letters[i]),
      );
      return starts.map((start, i) => place(text.slice(start, starts[i + 1]), index + start));
    });
    return {
      role: span.dataset.role,
      item: items.indexOf(span.closest('[data-item]')),
      face: style.fontFamily + style.fontStyle,
      bold: style.fontWeight > 400,
      colour: style.color.match(/\d+/g).map(Number),
      size,
      vertical,
      words,
    };
  });
  const { width, height } = document.querySelector('main').getBoundingClientRect();
  return JSON.stringify({ width, height, runs });
}

function invent(seed) {
  const dice = new Dice(seed);
  const lang = dice.among({
    ...Object.fromEntries(Object.keys(TEXTS).map((tag) => [tag, 1])),
    ...SHARES,
  });
  const menu = inventMenu(dice, lang);
  const look = inventLook(dice, menu, FAMILIES);
  return { html: menuHtml(menu, look), lang, paper: look.background, leader: look.leader };
}

/**
 * Hands `keep` the proofs of the seeds from `first` up to `end`, a few at a time. A proof is
 * `{lang, width, height, paper, leader, runs}`, each run with its role and words.
 */
export function typesetMenus(first, end, keep) {
  return withTab(async (tab) => {
    const measure = await tab.evaluateHandle(`({ words: ${measureWords} })`);
    for (let seed = first; seed < end; seed += MENUS_PER_CALL) {
      const length = Math.min(MENUS_PER_CALL, end - seed);
      const menus = Array.from({ length }, (_, i) => invent(seed + i));
      const measured = await measure.evaluate(
        ({ words }, pages) => pages.map(words),
        menus.map(({ html }) => html),
      );
      keep(menus.map(({ html, ...menu }, i) => ({ ...menu, ...JSON.parse(measured[i]) })));
    }
  });
}
