/** Labelled menus in every script, in typefaces that no model of ours was trained on. */
import sharp from 'sharp';
import { screenshot, withTab } from './browser.js';
import { inventMenu } from './content.js';
import { Dice } from './dice.js';
import { menuHtml } from './html.js';
import { inventLook } from './looks.js';
import { TEXTS } from './writer.js';

const LONG_EDGE = 1600;

const fontsource = (name) => [400, 700].map((weight) => `@fontsource/${name}/${weight}.css`);
const STYLESHEETS = {
  FiraGO: fontsource('firago'),
  Vollkorn: fontsource('vollkorn'),
  Pretendard: fontsource('pretendard'),
  'Sawarabi Gothic': ['@fontsource/sawarabi-gothic/400.css'],
  MiSans: ['misans/lib/Normal/MiSans-Regular.min.css'],
  MiSansTC: ['misans/lib/TC/MisansTC-Regular.min.css'],
};
const FAMILIES = {
  latin: ['FiraGO', 'Vollkorn'],
  cyrillic: ['FiraGO', 'Vollkorn'],
  greek: ['FiraGO', 'Vollkorn'],
  arabic: ['FiraGO'],
  hebrew: ['FiraGO'],
  devanagari: ['FiraGO'],
  thai: ['FiraGO'],
  hangul: ['Pretendard'],
  japanese: ['Sawarabi Gothic'],
  han: ['MiSans'],
  hant: ['MiSansTC'],
};

/** Tilts, shrinks and softens a page as a steady hand's phone would. */
async function photograph(dice, png) {
  const tilted = await sharp(png).rotate(dice.between(-3, 3), { background: '#5b4a3c' }).toBuffer();
  return sharp(tilted)
    .resize(LONG_EDGE, LONG_EDGE, { fit: 'inside', withoutEnlargement: true })
    .blur(dice.between(0.3, 0.8))
    .jpeg({ quality: 80 })
    .toBuffer();
}

function labelsOf({ lang, sections }, look) {
  // Capitals are not only a matter of case: Greek ones carry no accents.
  const printed = (text, { capitals }) => (capitals ? text.toLocaleUpperCase(lang) : text);
  const dishes = sections.flatMap(({ heading, items }, i) => {
    const type = look.sections?.[i].type ?? look.type;
    return items.map(({ name, otherName, description }) => ({
      name: printed(name, type.name),
      aliases: otherName ? [otherName] : [],
      description: printed(description, type.description),
      section: heading,
    }));
  });
  return { lang, kind: TEXTS[lang].script, dishes };
}

/** `count` menus in each language, as `{name, photo, labels}`. A number always gives the same menu. */
export function labelledMenus(count, first = 1) {
  return withTab(async (tab) => {
    const menus = [];
    for (const [lang, { script }] of Object.entries(TEXTS)) {
      const families = FAMILIES[script];
      const stylesheets = families
        .flatMap((family) => STYLESHEETS[family])
        .map((sheet) => import.meta.resolve(sheet));
      for (let i = first; i < first + count; i++) {
        const name = `${lang}-${i}`;
        const dice = new Dice(name);
        const menu = inventMenu(dice, lang, { plain: true });
        const look = inventLook(dice, menu, families, { plain: true });
        const html = menuHtml(menu, { ...look, stylesheets });
        menus.push({
          name,
          photo: await photograph(dice, await screenshot(tab, html)),
          labels: labelsOf(menu, look),
        });
      }
    }
    return menus;
  });
}
