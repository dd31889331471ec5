/** What layout makes of the text reader's faults, and of prices that it has no word for. */
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { isPriced } from '../../../../functions/reading/layout/neighbours.js';
import { surveyPage } from '../../../../functions/reading/layout/survey.js';
import { column, fields, line, pageOf, vocabulary } from './pages.js';

const NAMES = ['Lasagna', 'Paella', 'Goulash', 'Moussaka'];

const piecesOf = (lines) => surveyPage(pageOf(lines), vocabulary);
const textsOf = (lines) => piecesOf(lines).map(({ text }) => text);
const endOf = ({ box }) => box.x + box.w;

/** Two lines as the reader gives them when it takes them for one. */
const asOne = (first, second) => ({
  ...first,
  text: `${first.text} ${second.text}`,
  words: [...first.words, ...second.words],
  box: { ...first.box, w: endOf(second) - first.box.x },
});

for (const [tail, kept] of [
  ['s/18.00', ''],
  ['@ Bs 45', ''],
  ['650 din', ''],
  ['12 oz', ' 12 oz'],
]) {
  test(`"${tail}" after every dish is ${kept ? 'no' : 'a'} price`, () => {
    const lines = column(NAMES.map((name) => `${name} ${tail}`).join('\n'));
    assert.deepEqual(
      textsOf(lines),
      NAMES.map((name) => name + kept),
    );
  });
}

for (const [text, priced] of [
  ['元元元元', true],
  ['9 8 9 7', true],
  ['MENU', false],
]) {
  test(`a vertical "${text}" beside a list prices ${priced ? 'all' : 'none'} of it`, () => {
    const lines = [...column(NAMES.join('\n')), line(text, 400, 120, { vertical: true, size: 34 })];
    assert.deepEqual(
      piecesOf(lines).map(isPriced),
      NAMES.map(() => priced),
    );
  });
}

test('joins a line that was broken at a space', () => {
  const first = line('Lemon', 100, 100);
  assert.deepEqual(textsOf([first, line('Tart', endOf(first) + 10, 100)]), ['Lemon Tart']);
});

test('cuts a line where its ink changes', () => {
  const name = line('Goulash', 100, 100);
  const rest = line('Beef and paprika', endOf(name) + 14, 100);
  for (const word of rest.words) word.colour = [190, 40, 40];
  assert.deepEqual(textsOf([asOne(name, rest)]), ['Goulash', 'Beef and paprika']);
});

test('cuts a line that ran across a narrow gutter', () => {
  const left = line('rice and black beans', 100, 130);
  const [over, level, under] = ['ham and eggs', 'with fried onions', 'and sour cream'].map(
    (text, i) => line(text, endOf(left) + 21, 100 + 30 * i),
  );
  assert.ok(textsOf([over, asOne(left, level), under]).includes('with fried onions'));
});

test('under a misread heading, only a dish that names itself is complete', () => {
  const source =
    '# Hrnbvrqzs?\nThe Captain @ $9\n> bacon, onion, tomato\nLasagna @ $9\n> beef, tomato';
  assert.deepEqual(fields(source, 'partial'), [true, false]);
});

test('keeps a barely legible line with a food and a price, as partial', () => {
  const lines = column([...NAMES, 'Zrbltqq Qvuxxw Ham'].map((name) => `${name} @ $9`).join('\n'));
  lines.at(-2).confidence = 0.6;
  assert.deepEqual(fields(lines, 'name', 'partial').at(-1), ['Zrbltqq Qvuxxw Ham', true]);
});

for (const [printed, name] of [
  ['0 Onion Soup', 'Onion Soup'],
  ['Steak Tartare"', 'Steak Tartare'],
  ['Burger "Rodeo"', 'Burger "Rodeo"'],
]) {
  test(`lists ${printed} as ${name}`, () => {
    assert.equal(fields(`Paella @ $9\n${printed} @ $9\nGoulash @ $9`, 'name')[1], name);
  });
}
