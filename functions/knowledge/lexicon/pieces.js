export const SHORTEST_SMALL_WORD = 2;
export const SHORTEST_PIECE = 3;
/** Only a piece this long is more than chance as a loan word, or beside letters that we cannot read. */
export const SOLID_PIECE = 4;

/** Small words that lose their space most often: "saladwith", "conpollo". */
export const SMALL_WORDS = new Set(['with', 'and', 'of', 'in', 'add']);

/** How a language without compounds is split, where a space was lost: into whole, longer words. */
export const RUN_TOGETHER = { joints: [], dropped: [], short: [], tails: [] };
