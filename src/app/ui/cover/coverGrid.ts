/** A cover is laid out in these units and then scaled to its displayed width. */
export const COVER_WIDTH = 120;
export const COVER_HEIGHT = 180;
export const COVER_PADDING = 10;
export const TEXT_WIDTH = COVER_WIDTH - 2 * COVER_PADDING;

export const COLUMN_COUNT = 4;
export const TILE_SIZE = COVER_WIDTH / COLUMN_COUNT;

/** The artwork takes the tile rows that the title leaves free. */
export type RowCount = 2 | 3 | 4;

export function getArtworkTop(rowCount: RowCount): number {
  return COVER_HEIGHT - rowCount * TILE_SIZE;
}
