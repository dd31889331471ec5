import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { borrowMemory } from '../../../../functions/reading/text/sharing.js';

const imageOf = (level, width = 2) => ({ data: Buffer.alloc(3 * width, level), width, height: 1 });

describe('shared memory', () => {
  it('is never lent to two reads at once', () => {
    const first = borrowMemory();
    first.share(imageOf(1));
    first.giveBack();
    first.giveBack();
    const images = [2, 3].map((level) => borrowMemory().share(imageOf(level)));
    assert.deepEqual(
      images.map(({ data }) => data[0]),
      [2, 3],
    );
  });

  it('is used again, and shows nothing of the photo before', () => {
    const earlier = borrowMemory();
    const { buffer } = earlier.share(imageOf(1, 100)).data;
    earlier.giveBack();
    const { data } = borrowMemory().share(imageOf(2));
    assert.equal(data.buffer, buffer);
    assert.deepEqual([...data], [...imageOf(2).data]);
  });

  it('holds a turned photo that is larger than the spare memory', () => {
    const earlier = borrowMemory();
    earlier.share(imageOf(1));
    earlier.giveBack();
    assert.equal(borrowMemory().share(imageOf(2, 18_000_000)).data.at(-1), 2);
  });
});
