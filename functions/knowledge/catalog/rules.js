import { memoize } from '../memoize.js';
import { readFile, readFolder } from './files.js';

/** All senses get the same fields, which keeps reading them fast. */
function sensesIn(groups) {
  const senses = Object.entries(groups).flatMap(([kind, group]) =>
    Object.entries(group).map(([key, fields]) => ({ key, kind, ...fields })),
  );
  const fields = [...new Set(senses.flatMap(Object.keys))];
  const filled = (sense) => Object.fromEntries(fields.map((field) => [field, sense[field]]));
  return new Map(senses.map((sense) => [sense.key, filled(sense)]));
}

/** The rule tables by file name, every sense by key, and each language's words on demand. */
export function loadRules() {
  const rules = Object.fromEntries(
    readFolder('rules').map(({ file, content }) => [file.match(/(\w+)\.yaml$/)[1], content]),
  );
  const wordsOf = memoize((lang) => readFile(`words/${lang}.yaml`));
  return { rules, senses: sensesIn(rules.senses), wordsOf };
}
