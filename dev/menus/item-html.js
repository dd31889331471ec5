/** Sets one dish of a menu as HTML. */

const escape = (text) => String(text).replaceAll('&', '&amp;').replaceAll('<', '&lt;');

/** Sizes come in steps, since Chromium loads a typeface anew for each. */
const stepped = (size) => (size < 40 ? Math.round(size) : 8 * Math.round(size / 8));

function css({ family, size, weight = 400, italic, capitals, colour, spacing = 0 }) {
  return `font:${italic ? 'italic' : ''} ${weight} ${stepped(size)}px '${family}';
    line-height:var(--leading);color:rgb(${colour});letter-spacing:${spacing}em;
    ${capitals ? 'text-transform:uppercase' : ''}`;
}

export const run = (role, text, type, style = '') =>
  text ? `<span data-role="${role}" style="${css(type)};${style}">${escape(text)}</span>` : '';
export const block = (html, style = '') =>
  html.trim() ? `<div style="${style}">${html}</div>` : '';

const enclosed = (text, [open, close] = ['', '']) => text && open + text + close;

function picture(height, seed) {
  const hue = 15 + ((seed.length * 37) % 70);
  return `<div style="height:${height}px;margin-block:6px;border-radius:8px;background:
    radial-gradient(circle,hsl(${hue} 65% 48%) 30%,#f4f1ea 32% 52%,hsl(${hue} 25% 30%) 54%)"></div>`;
}

/** Text whose price stands at the far edge, or before it. */
function pricedRow(text, price, look) {
  const cell = block(price, 'white-space:pre');
  const rule = `border-bottom:2px dotted rgb(${look.type.price.colour})`;
  const filler = `<div style="flex:1;margin:0 8px;${look.leader ? rule : ''}"></div>`;
  const cells = look.price === 'before' ? [cell, block(text)] : [block(text), filler, cell];
  return block(cells.join(''), `display:flex;gap:4px 10px;align-items:${look.priceLine}`);
}

function optionsHtml(options, look) {
  const { option, description } = look.type;
  const cells = options.map(({ text, price }) => [
    run('description', text, option ?? description),
    run('price', price, description),
  ]);
  if (look.optionsInline) return block(cells.map((pair) => pair.join(' ')).join(' &ensp;'));
  const isTabled = ([, price]) => price && look.price === 'edge';
  return cells
    .map((pair) => (isTabled(pair) ? pricedRow(...pair, look) : block(pair.join(' '))))
    .join('');
}

function nameStyle({ nameWidth, nameBreak, spread }) {
  if (nameWidth)
    return `display:inline-block;min-width:${nameWidth}em;text-align-last:${spread ? 'justify' : 'start'}`;
  return nameBreak ? `display:inline-block;max-width:${nameBreak}em` : '';
}

/** Returns `at(part, ...places)`: a part's HTML, if the look puts it in one of these places. */
function partsOf(item, look) {
  const { type } = look;
  const sign = look.price.startsWith('after') ? look.priceSign : '';
  const price = item.price && sign + String(item.price).replaceAll('\t', look.priceGap);
  const description = enclosed(item.description, look.brackets?.[look.description]);
  const otherName = enclosed(item.otherName, look.otherBrackets?.[look.otherName]);
  const parts = {
    price: run('price', price, type.price, 'white-space:pre'),
    description: run('description', description, type.description),
    otherName: run('otherName', otherName, type.otherName ?? type.description),
    number: run('number', item.number, type.name),
    measure: run('description', item.measure, type.description),
    badge: run('other', item.badge, type.badge),
    picture: look.picture && picture(look.pictureHeight, item.name),
  };
  return (part, ...places) => (places.includes(look[part]) ? parts[part] : '');
}

function linesOf(item, look, at) {
  const { type } = look;
  const description = at('description', 'below', 'beside');
  const head = [
    at('number', 'inline'),
    run('name', item.name, type.name, nameStyle(look)),
    at('otherName', 'inline'),
    run('marks', item.marks, type.marks ?? type.description),
    at('measure', 'afterName'),
    at('badge', 'afterName'),
    at('price', 'afterName'),
    at('description', 'inline'),
  ];
  const body = description ? [description] : [];
  (description ? body : head).push(at('measure', 'last'), at('price', 'afterDescription'));
  const edge = [
    at('otherName', 'edge'),
    at('measure', 'edge'),
    at('price', 'edge', 'before', !description && 'edgeOfDescription'),
  ];
  const row = (cells, far) =>
    far ? pricedRow(cells.join(' '), far, look) : block(cells.join(' '));
  const indent = `margin-block-start:${look.descriptionGap}px;flex:1;
    padding-inline:${look.align === 'start' ? `${look.indent}px ${look.outdent}px` : 0}`;
  const top =
    row(head, edge.filter(Boolean).join(' &ensp;')) +
    block(at('otherName', 'below')) +
    block(at('price', 'belowName'));
  const rest =
    row(body, description && at('price', 'edgeOfDescription')) +
    block(at('otherName', 'last')) +
    block(run('description', item.translation, type.translation)) +
    optionsHtml(item.options ?? [], look);
  return block(
    block(top, 'flex:0 0 34%') + block(rest, indent),
    look.description === 'beside' ? 'display:flex;gap:20px;align-items:baseline' : '',
  );
}

export function itemHtml(item, look) {
  const at = partsOf(item, look);
  if (look.runIn) {
    const parts = [run('name', item.name, look.type.name), at('price', 'afterName')];
    return `<span data-item style="display:inline-block">${parts.join(' ').trim()}${run('number', look.runIn, look.type.name, 'white-space:pre')}</span> `;
  }
  const number = block(at('number', 'hanging'), 'white-space:pre');
  const lines = block(
    number + block(linesOf(item, look, at), 'flex:1'),
    number && 'display:flex;gap:16px;align-items:baseline',
  );
  const price = at('price', 'edgeOfAll');
  const [start, end] = look.inset ?? [0, 0];
  const beside = `display:flex;gap:30px;align-items:${look.priceLine}`;
  return `<div data-item style="break-inside:avoid;margin-block:${look.drop ?? 0}px ${look.itemGap}px;
    margin-inline:${start}% ${end}%">
    ${at('picture', 'above')}${block(at('price', 'above'))}${block(at('badge', 'above'))}
    ${price ? block(block(lines, 'flex:1') + block(price), beside) : lines}
    ${block(at('price', 'below'))}${block(at('price', 'belowAtEdge'), 'text-align:end')}
    ${block(at('badge', 'below'))}${at('picture', 'below')}</div>`;
}
