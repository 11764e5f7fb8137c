export const MAX_FILE_MEGABYTES = 50;
export const MAX_UNPACKED_MEGABYTES = 100;
/** In all worksheets together. */
export const MAX_ROW_COUNT = 20_000;
export const MAX_COLUMN_COUNT = 500;
/** Excel's own limit. */
export const MAX_CELL_LENGTH = 32_767;
