/**
 * Examines the lines of one page. A line's features take 8 kB a frame, so they never leave its
 * worker, which spells the line at once in the scripts that the page's `votes` so far make likely.
 */
export function createExaminer(pool) {
  const page = { votes: {} };

  /** @param {{ photo, strip, stretch?: number, asColumn?: boolean }} cut how to cut the line out */
  async function examine(cut) {
    const look = await pool.examine({ ...cut, page });
    for (const [name, count] of Object.entries(look.votes))
      page.votes[name] = (page.votes[name] ?? 0) + count;
    return { ...look, strip: cut.strip, cut };
  }

  /** The lattice of an examined line in one head's script. An unforeseen head costs a second pass. */
  async function spell({ lattices, cut }, head) {
    return (lattices[head] ??= (await pool.examine({ ...cut, head })).lattices[head]);
  }

  return { examine, spell };
}
