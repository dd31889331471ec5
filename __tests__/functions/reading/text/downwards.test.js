import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import { findColumns } from '../../../../functions/reading/text/downwards.js';

const view = { data: Buffer.alloc(3 * 400 * 400), width: 400, height: 400 };
const strip = { x: 200, y: 200, angle: 0, curve: 0, length: 60, height: 30, vertical: false };
const columnsUnder = (row) =>
  findColumns(
    view,
    [
      { ...strip, vertical: true },
      { ...strip, ...row },
    ],
    async () => [strip],
    1,
  );

describe('columns', () => {
  it('give way to a heading', async () =>
    assert.equal((await columnsUnder({ length: 380, height: 45 })).length, 0));

  it('do not give way to a row of prices that the detector ran together', async () =>
    assert.equal((await columnsUnder({ length: 380, height: 110 })).length, 1));
});
