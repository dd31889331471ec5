import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { createCanvas } from '@napi-rs/canvas';
import { lineSchema } from '@platelight/domain/schemas';
import { createAnalyzer } from '../../../functions/analysis/index.js';

const profile = { goal: 'maintain', diets: [], allergens: ['peanuts'], otherAllergens: '' };
const analyzer = await createAnalyzer();
after(analyzer.close);

const DISHES = [
  'Tomato soup',
  'Greek salad',
  'Roast chicken',
  'Grilled salmon',
  'Beef stew',
  'Fruit salad',
];
const COLOURS = ['#d9772b', '#1fa9e0', '#7a1048', '#3a9d3a', '#27408b', '#6b4226', '#c93545'];
const RADIUS = 21;

function disc(pen, x, y, kind) {
  pen.fillStyle = COLOURS[kind % COLOURS.length];
  pen.beginPath();
  pen.arc(x, y, RADIUS, 0, 2 * Math.PI);
  pen.fill();
  pen.fillStyle = 'white';
  pen.beginPath();
  pen.ellipse(x, y, 13, 3 + (kind % 7), kind % 7, 0, 2 * Math.PI);
  pen.fill();
}

/** A menu with two to four discs a dish, from `[x, y]` off its name. `kindOf` picks each disc. */
function menu([x, y], kindOf, { key = [], pitch = 2.4, band } = {}) {
  const canvas = createCanvas(1000, 1200);
  const pen = canvas.getContext('2d');
  pen.fillStyle = '#f7f3ea';
  pen.fillRect(0, 0, 1000, 1200);
  DISHES.forEach((name, row) => {
    const baseline = 140 + 135 * row;
    Object.assign(pen, { font: '34px "Noto Sans"', fillStyle: '#222' });
    pen.fillText(name, 90, baseline);
    pen.fillText(`${row + 7}.50`, 820, baseline);
    for (let i = 0; i < 2 + (row % 3); i++)
      disc(pen, 90 + x + pitch * RADIUS * i, baseline + y, kindOf(row, i));
  });
  pen.fillStyle = band ?? 'transparent';
  pen.fillRect(0, 1028, 1000, 100);
  key.forEach((caption, kind) => {
    disc(pen, 110 + 130 * kind, 1060, kind);
    Object.assign(pen, { font: '19px "Noto Sans"', fillStyle: '#222', textAlign: 'center' });
    pen.fillText(caption, 110 + 130 * kind, 1112);
  });
  return canvas.toBuffer('image/jpeg');
}

const varied = (row, i) => row + 2 * i;

for (const [what, photo, unread] of [
  ['icons beside the names', menu([310, -12], varied), true],
  ['icons close after the names', menu([255, -12], varied), true],
  ['icons under the names', menu([RADIUS, 45], varied), true],
  ['one sign repeated, as for heat', menu([310, -12], () => 6), false],
]) {
  test(`with ${what} and no key, ${unread ? 'no' : 'every'} dish counts as checked`, async () => {
    const { dishes } = await analyzer.analyzePhoto(photo, { profile, tier: 'free' });
    const found = DISHES.map((name) => dishes.find((dish) => dish.nameOriginal === name));
    assert.deepEqual(
      found.map(({ understood, line }) => [
        understood,
        Boolean(lineSchema.parse(line).unreadMarks),
      ]),
      DISHES.map(() => [unread ? 'part' : 'full', unread]),
    );
  });
}

for (const [what, style] of [
  ['icons are read by the key on the photo', {}],
  ['icons that touch are read by a key on a band of its own', { pitch: 2, band: '#a9c4e8' }],
])
  test(`${what}, and their dishes still count as unchecked`, async () => {
    const key = ['Gluten', 'Fish', 'Peanuts', 'Soy', 'Sesame', 'Dairy', 'Eggs'];
    const photo = menu([310, -12], varied, { key, ...style });
    const { dishes } = await analyzer.analyzePhoto(photo, { profile, tier: 'free' });
    const said = DISHES.slice(0, 2).map((name) => {
      const { line, verdict } = dishes.find((dish) => dish.nameOriginal === name);
      return [
        verdict.kind,
        ...lineSchema
          .parse(line)
          .printed.map(({ code }) => code)
          .sort(),
      ];
    });
    assert.deepEqual(said, [
      ['unsafe', 'gluten', 'peanuts'],
      ['unchecked', 'dairy', 'fish', 'soy'],
    ]);
  });
