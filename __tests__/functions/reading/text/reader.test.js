import assert from 'node:assert/strict';
import { after, describe, it } from 'node:test';
import { SPECIMENS, drawPage, linesOf } from '../../../../dev/reading/specimens.js';
import { SPOILS } from '../../../../dev/reading/spoil.js';
import { open, toImage } from '../../../../functions/reading/text/images.js';
import { createTextReader } from '../../../../functions/reading/text/index.js';

// With no vocabulary, every letter below is the networks' own reading.
const reader = await createTextReader({ vocabulary: { words: () => new Map() } });
after(() => reader.close());

const { english, japanese, korean, simplified, thai } = SPECIMENS;
const pageOf = (specimen, options) => drawPage(linesOf(specimen), options);
const textsIn = async (photo) => (await reader.read(photo)).lines.map(({ text }) => text);

/** Many letters have one shape in both cases, and no food depends on case. */
function assertAllButOne(texts, expected) {
  const missed = expected.filter(
    (line) => !texts.some((text) => text.toLowerCase() === line.toLowerCase()),
  );
  assert.ok(missed.length <= 1, `Missed ${missed.join(', ')} in ${texts.join(', ')}`);
}

describe('scripts', () => {
  for (const [name, specimen] of Object.entries(SPECIMENS)) {
    it(`reads ${name}, marks and all`, async () => {
      const { lines } = await reader.read(pageOf(specimen));
      assertAllButOne(
        lines.map(({ text }) => text),
        specimen.lines,
      );
      assert.deepEqual(new Set(lines.map(({ script }) => script)), new Set([specimen.script]));
    });
  }

  for (const name of ['japanese', 'traditional']) {
    it(`reads ${name} written downwards`, async () => {
      const { lines } = await reader.read(pageOf(SPECIMENS[name], { vertical: true }));
      assertAllButOne(
        lines.filter(({ vertical }) => vertical).map(({ text }) => text),
        SPECIMENS[name].lines,
      );
    });
  }

  for (const [name, prices] of [
    ['arabic', ['٢٥', '١٣٠', '٤٨', '٩٥', '٦٧', '٣٢']],
    ['hindi', ['२५', '१३०', '४८', '९५', '६७', '३२']],
  ]) {
    it(`reads ${name} digits as 0 to 9`, async () => {
      const priced = (some) => SPECIMENS[name].lines.map((line, i) => `${line} ${some[i]}`);
      assertAllButOne(
        await textsIn(pageOf({ ...SPECIMENS[name], lines: priced(prices) })),
        priced([25, 130, 48, 95, 67, 32]),
      );
    });
  }

  it('reads several scripts on a page, and two on a line', async () => {
    const lines = [english, thai, japanese, korean].flatMap((specimen) => linesOf(specimen, 3));
    lines.push({ text: '불고기 Bulgogi', font: korean.font });
    assertAllButOne(
      await textsIn(drawPage(lines)),
      lines.map(({ text }) => text),
    );
  });
});

describe('bad photos', () => {
  for (const [name, spoil] of Object.entries(SPOILS)) {
    it(`reads a page that is ${name}`, async () => {
      const texts = await textsIn(await spoil(pageOf(english)));
      assertAllButOne(texts, english.lines);
      assert.equal(texts.at(-1), english.lines.at(-1));
    });
  }

  it('reads a page upside down to the letter as it does upright', async () => {
    const photo = await SPOILS.skewed(pageOf(SPECIMENS.arabic, { pitch: 24 }));
    const [upright, turned] = await Promise.all(
      [photo, await SPOILS.upsideDown(photo)].map((each) => reader.read(each)),
    );
    const wordsOn = ({ lines }) => lines.map(({ words }) => words);
    assert.deepEqual(wordsOn(turned), wordsOn(upright));
  });

  it('finds small print in very dim light', async () => {
    const photo = await toImage(open(pageOf(english, { pitch: 28 })).linear(0.05, 4));
    assertAllButOne(await textsIn(photo), english.lines);
  });

  it('tells Chinese on its side from Chinese written downwards', async () => {
    const { lines } = await reader.read(await SPOILS.sideways(pageOf(simplified)));
    assert.deepEqual(
      lines.filter(({ vertical }) => !vertical).map(({ text }) => text),
      simplified.lines,
    );
  });

  const qualities = [
    ['sharp', (photo) => photo, { blurred: false, dark: false }],
    ['blurred', (photo) => toImage(open(photo).blur(6)), { blurred: true, dark: false }],
    ['dark', SPOILS.dim, { blurred: false, dark: true }],
  ];
  for (const [name, spoil, quality] of qualities) {
    it(`knows a ${name} photo`, async () => {
      assert.deepEqual((await reader.read(await spoil(pageOf(english)))).quality, quality);
    });
  }

  for (const [width, height] of [
    [1, 1],
    [20000, 2],
    [2, 20000],
    [300, 200],
  ]) {
    it(`finds nothing on a blank of ${width} by ${height}`, async () => {
      assert.deepEqual(
        await textsIn({ data: Buffer.alloc(3 * width * height, 200), width, height }),
        [],
      );
    });
  }
});

describe('a line', () => {
  it('has the size, weight and colour of its print', async () => {
    const line = { text: 'Baked Halibut', font: english.font };
    const photo = drawPage([
      { ...line, size: 40, weight: 'bold', colour: '#c00' },
      { ...line, size: 20 },
    ]);
    const [name, description] = (await reader.read(photo)).lines;
    assert.ok(Math.abs(name.size / description.size - 2) < 0.25);
    assert.ok(name.weight > 1.15 * description.weight);
    assert.ok(name.colour[0] > name.colour[1] + 150);
  });

  it('has the colour of light print, though it is read as a negative', async () => {
    const [line] = (await reader.read(await SPOILS.negative(pageOf(english)))).lines;
    assert.ok(line.colour.every((level) => level > 180));
  });

  it('has corners on the photo as it was taken, from its own top left', async () => {
    const [upright] = (await reader.read(pageOf(english))).lines;
    const [turned] = (await reader.read(await SPOILS.sideways(pageOf(english)))).lines;
    upright.quad.forEach(([x, y], i) =>
      assert.ok(Math.hypot(turned.quad[i][0] - (1 - y), turned.quad[i][1] - x) < 0.02),
    );
  });
});

describe('reads', () => {
  it('do not mix when they overlap', async () => {
    const texts = await Promise.all(
      [english, simplified, english].map((specimen) => textsIn(pageOf(specimen))),
    );
    assert.deepEqual(texts, [english.lines, simplified.lines, english.lines]);
  });

  it('end on a signal and leave the reader working', async () => {
    const controller = new AbortController();
    const reading = reader.read(pageOf(english), { signal: controller.signal });
    controller.abort(new Error('Out of time'));
    await assert.rejects(reading, /Out of time/);
    assert.deepEqual(await textsIn(pageOf(english)), english.lines);
  });
});
