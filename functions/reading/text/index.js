import pMap from 'p-map';
import { createExaminer } from './examiner.js';
import { OPENING, createFamiliarity } from './familiarity.js';
import { judgeQuality } from './images.js';
import { toPage } from './page.js';
import { THREADS, startPool } from './pools.js';
import { borrowMemory } from './sharing.js';
import { survey } from './survey.js';
import { transcribe } from './transcribe.js';

async function readPage(tools, photo) {
  const { view, turn, portions } = await survey(tools, photo);
  const readings = [];
  for await (const looks of portions) {
    for (const { lattice, lattices, stock, marks, ...reading } of await transcribe(
      tools,
      view,
      looks,
    ))
      readings.push(reading);
  }
  return toPage(readings, { photo, view, turn });
}

/**
 * Starts the reader that turns a decoded photo into lines of text; docs/reading.md describes a page.
 * Reads may overlap. One whose `signal` aborts rejects with its reason and starts no further line.
 * @param {{ vocabulary: { words(scripts: string[]): Map<string, string[]> } }} options food words, to settle doubtful letters
 */
export async function createTextReader({ vocabulary }) {
  const pool = startPool();
  const familiarity = createFamiliarity((alphabet) => vocabulary.words([alphabet]));
  // Nearly every page has some Latin, so its spelling is learned while the threads start.
  familiarity.after(OPENING, 'a');

  async function read(photo, { signal } = {}) {
    // Only a few lines wait in the pool at once, so that overlapping reads take turns.
    const each = (items, work) => pMap(items, work, { concurrency: 2 * THREADS, signal });
    const { share, giveBack } = borrowMemory();
    const tools = { pool, examiner: createExaminer(pool), each, share, familiarity, signal };
    const [quality, page] = await Promise.all([
      judgeQuality(photo),
      readPage(tools, photo).finally(giveBack),
    ]);
    return { ...page, quality };
  }

  return { read, close: pool.close };
}
