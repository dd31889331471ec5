/**
 * The cheapest way to cover positions 0 to `length` with steps. `stepsFrom(position)` gives
 * [{ to, cost }]. Of equal paths, the one whose earlier steps are longer wins.
 * Gives undefined when there is no way through.
 */
export function cheapestPath(length, stepsFrom) {
  const best = [{ total: 0 }];
  for (let from = 0; from < length; from++) {
    if (!best[from]) continue;
    stepsFrom(from).forEach((step) => {
      const total = best[from].total + step.cost;
      if (!best[step.to] || total <= best[step.to].total + 1e-9) {
        best[step.to] = { total, from, step };
      }
    });
  }
  if (!best[length]) return undefined;
  const steps = [];
  for (let at = length; at > 0; at = best[at].from) steps.push(best[at].step);
  return steps.reverse();
}
