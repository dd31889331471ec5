import { readFileSync } from 'node:fs';
import { least } from '../numbers.js';
import { correctRoles } from './corrections.js';
import { graphOf } from './features.js';
import { WEIGHT_UNIT, matrix, runNetwork } from './network.js';
import { ROLES } from './survey.js';

const valuesOf = (units) => new Float64Array(units).map((count) => count * WEIGHT_UNIT);

const LAYERS = JSON.parse(readFileSync(new URL('model.json', import.meta.url), 'utf8')).map(
  ({ weights, bias }) => ({
    weights: matrix(bias.length, weights.length / bias.length, valuesOf(weights)),
    bias: valuesOf(bias),
  }),
);

/** Gives each piece its likeliest `role`, and `oddsOf(field)`: how likely it is to be that field. */
export function assignRoles(pieces, vocabulary) {
  if (pieces.length === 0) return;
  runNetwork(LAYERS, graphOf(pieces, vocabulary)).forEach((odds, i) => {
    const piece = pieces[i];
    piece.oddsOf = (field) =>
      odds.reduce((total, p, role) => total + (ROLES[role].field === field ? p : 0), 0);
    // The odds of a name or a description are split over several roles, so the field is chosen first.
    const { field } = least(ROLES, (role) => -piece.oddsOf(role.field));
    piece.role =
      ROLES[least(odds.keys(), (role) => (ROLES[role].field === field ? -odds[role] : 0))];
  });
  correctRoles(pieces, vocabulary);
}
