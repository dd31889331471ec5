/** Writes labelled menus, NAME.jpg beside NAME.json. */
import { mkdirSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { labelledMenus } from './labelled.js';

const [folder, count = 4, first = 1] = process.argv.slice(2);
if (!folder) throw new Error('Usage: node dev/menus/render.js FOLDER [PER_LANGUAGE] [FIRST]');

mkdirSync(folder, { recursive: true });
for (const { name, photo, labels } of await labelledMenus(Number(count), Number(first))) {
  writeFileSync(join(folder, `${name}.jpg`), photo);
  writeFileSync(join(folder, `${name}.json`), JSON.stringify(labels));
}
