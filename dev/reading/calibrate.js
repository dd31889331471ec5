// Measures the inputs of the recogniser's wide layers on rendered lines, for models/quantise.js.
// Usage: node dev/reading/calibrate.js
import { writeFileSync } from 'node:fs';
import ort from 'onnxruntime-node';
import { mean } from '../../functions/reading/numbers.js';
import { CROP_HEIGHT, cropStrip } from '../../functions/reading/text/crop.js';
import { wideLayers } from '../../functions/reading/text/models/quantise.js';
import { openSession } from '../../functions/reading/text/models/session.js';
import { LEVELS, loadRecogniser } from '../../functions/reading/text/models/stock.js';
import { Dice } from '../menus/dice.js';
import { renderLine } from './render.js';
import { SPECIMENS, linesOf } from './specimens.js';

const LINES_EACH = 12;

const graph = loadRecogniser();
graph.outputs = wideLayers(graph).map(({ input }) => input[0]);
const session = await openSession(graph.toBytes());
const dice = new Dice('levels');

const channelsOf = ({ data, dims: [, channels, rows, columns] }) =>
  Array.from({ length: channels }, (_, i) => {
    const values = data.subarray(i * rows * columns, (i + 1) * rows * columns);
    return { middle: mean(values), range: Math.max(...values) - Math.min(...values) };
  });

const lines = [];
for (const { text, font } of Object.values(SPECIMENS).flatMap((one) => linesOf(one, LINES_EACH))) {
  const { photo, strip } = await renderLine(text, `"${font}"`, dice);
  const { data, width } = cropStrip(photo, strip);
  const layers = await session.run({ x: new ort.Tensor(data, [1, 3, CROP_HEIGHT, width]) });
  lines.push(graph.outputs.map((name) => channelsOf(layers[name])));
}

const levels = lines[0].map((channels, layer) => {
  const usual = (figure) =>
    channels.map((_, i) => +mean(lines.map((line) => line[layer][i][figure])).toFixed(2));
  return { means: usual('middle'), ranges: usual('range') };
});
writeFileSync(LEVELS, JSON.stringify(levels));
