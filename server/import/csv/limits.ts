export const MAX_CELL_SIZE = 100_000;
export const MAX_ROW_SIZE = 1_000_000;

/** The header is looked for in this many rows, below any title. */
export const MAX_ROWS_ABOVE_HEADER = 30;
