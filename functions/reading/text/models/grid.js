/** The detector takes sides that are multiples of this. */
export const GRID = 32;
export const onGrid = (side) => GRID * Math.ceil(side / GRID);
