/** A cell that cannot be imported. The caller adds the sheet, row and column to the Russian message. */
export class CellError extends Error {}
