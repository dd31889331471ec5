import assert from 'node:assert/strict';
import { after, describe, it } from 'node:test';
import { SPECIMENS, drawPage, linesOf } from '../../../../dev/reading/specimens.js';
import { loadKnowledge } from '../../../../functions/knowledge/index.js';
import { createTextReader } from '../../../../functions/reading/text/index.js';

const reader = await createTextReader(loadKnowledge());
after(() => reader.close());

describe("a page's own script", () => {
  const cases = [
    ['takes the lines that look Latin', 'greek', ['ΝΕΡΟ', 'ΟΥΖΟ', 'ΒΟΔΙΝΟ']],
    ['takes those that spell no food', 'greek', ['Καλή όρεξη']],
    ['takes those that look Cyrillic', 'greek', ['ΨΗΤΟ', 'ΠΙΤΑ']],
    ['takes those that look Greek or Latin', 'russian', ['КОФЕ', 'МОРС', 'уха']],
    ['leaves English alone', 'russian', ['CARROT CAKE', 'TOMATO', 'BBQ']],
  ];
  for (const [behaviour, name, lines] of cases) {
    it(behaviour, async () => {
      const specimen = SPECIMENS[name];
      const page = await reader.read(
        drawPage(linesOf({ ...specimen, lines: [...specimen.lines, ...lines] })),
      );
      assert.deepEqual(
        page.lines.slice(-lines.length).map(({ text }) => text.toLowerCase()),
        lines.map((line) => line.toLowerCase()),
      );
    });
  }
});
