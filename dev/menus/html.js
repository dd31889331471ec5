/**
 * Sets a menu (what it says) in a look (how it is printed) as an HTML page. Every run of text
 * carries its role, so that the page labels itself.
 */
import { block, itemHtml, run } from './item-html.js';

function noticeHtml({ title, lines }, { type, sectionGap, noticeAlign }) {
  return block(
    block(run('other', title, type.subtitle)) +
      lines.map((text) => block(run('other', text, type.notice))).join(''),
    `text-align:${noticeAlign};margin:${sectionGap}px ${noticeAlign === 'center' ? 12 : 0}% 0`,
  );
}

function headingHtml(section, look) {
  const { type } = look;
  const rule = `border-block-end:2px solid rgb(${type.heading.colour})`;
  const asides = [
    run('heading', section.otherHeading, type.otherHeading),
    run('note', look.notes === 'last' ? '' : section.note, type.note ?? type.description),
  ];
  const heading = [
    run('heading', section.heading, type.heading),
    run('price', section.price, type.price),
    ...(look.notes === 'inline' ? asides : []),
  ].join(' ');
  const columnTitles = (section.columnTitles ?? []).map((title) =>
    run('other', title, type.description),
  );
  return block(
    block(heading, look.ruled ? rule : '') +
      (look.notes === 'inline' ? '' : asides.map((aside) => block(aside)).join('')) +
      block(columnTitles.join(' &ensp; '), 'text-align:end'),
    `text-align:${look.headingAlign};margin-block-end:${look.headingGap}px;break-after:avoid;
    break-inside:avoid;flex:0 0 26%`,
  );
}

function sectionHtml(section, look) {
  const { type } = look;
  const items = section.items.map(
    (item, i) =>
      block(
        run('heading', item.subheading, type.subheading),
        `margin-block:${look.headingGap}px ${look.itemGap / 2}px;grid-column:1/-1;break-after:avoid`,
      ) + itemHtml(item, { ...look, ...look.items?.[i] }),
  );
  const flow = look.grid
    ? `display:grid;grid-template-columns:repeat(${look.itemColumns},1fr)`
    : look.itemColumns > 1 && `columns:${look.itemColumns}`;
  const list = block(
    items.join(''),
    `${flow || ''};flex:1;column-gap:${look.gutter}px;text-align:${look.align}`,
  );
  const note = run('note', look.notes === 'last' && section.note, type.note);
  return `<section style="margin-block-end:${look.sectionGap}px;${look.wide ? 'column-span:all;grid-column:1/-1;' : ''}
    ${look.unbroken ? 'break-inside:avoid' : ''}">
    ${block(headingHtml(section, look) + list, look.sideHeading ? 'display:flex;gap:24px' : '')}
    ${block(note, `text-align:${look.align}`)}
    ${section.notice ? noticeHtml(section.notice, look) : ''}</section>`;
}

const PLAIN = {
  width: 1100,
  margin: 70,
  background: [255, 255, 255],
  leading: 1.3,
  columns: 1,
  itemColumns: 1,
  gutter: 60,
  align: 'start',
  headingAlign: 'start',
  titleAlign: 'center',
  number: 'inline',
  price: 'edge',
  priceLine: 'baseline',
  priceSign: '',
  description: 'below',
  otherName: 'below',
  descriptionGap: 2,
  indent: 0,
  outdent: 60,
  itemGap: 18,
  headingGap: 16,
  sectionGap: 32,
};

function flowOf({ vertical, tiled, columns, gutter }) {
  if (vertical) return `writing-mode:vertical-rl;height:${vertical}px;margin:auto`;
  if (columns === 1) return '';
  const tiles = `display:grid;grid-template-columns:repeat(${columns},1fr)`;
  return `${tiled ? tiles : `columns:${columns}`};column-gap:${gutter}px`;
}

export function menuHtml(menu, chosenLook) {
  const look = { ...PLAIN, ...chosenLook };
  const small = (lines = []) =>
    block(
      lines.map((text) => block(run('other', text, look.type.small))).join(''),
      look.spreadSmall ? 'display:flex;gap:60px;justify-content:space-between' : '',
    );
  const sections = menu.sections.map((section, i) =>
    sectionHtml(section, { ...look, ...look.sections?.[i] }),
  );
  const sheets = (look.stylesheets ?? []).map((url) => `<link rel="stylesheet" href="${url}">`);
  const header = `<header style="text-align:${look.titleAlign};margin-bottom:${look.sectionGap}px">
    ${block(run('other', menu.title, look.type.title))}
    ${block(run('other', menu.subtitle, look.type.subtitle))}${small(menu.header)}</header>`;
  const footer = `<footer style="text-align:${look.titleAlign};margin-top:${look.sectionGap}px">
    ${small(menu.footer)}</footer>`;
  const body = look.titleInColumn
    ? block(header + sections.join('') + footer, flowOf(look))
    : header + block(sections.join(''), flowOf(look)) + footer;
  return `<!doctype html><html lang="${menu.lang}"><meta charset="utf-8">${sheets.join('')}
    <body style="margin:0">
    <main dir="${menu.dir ?? 'ltr'}" style="--leading:${look.leading};position:relative;
      box-sizing:border-box;width:${look.vertical ? 'max-content' : `${look.width}px`};
      padding:${look.margin}px;background:rgb(${look.background});line-height:0;
      font-size:${look.type.name.size * (look.spaceSize ?? 1.5)}px">${body}</main>`;
}
