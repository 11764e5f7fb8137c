import { promisify } from 'node:util';
import zlib from 'node:zlib';
import { PAGE_SIZE } from '../domain/catalog';

const gzip = promisify(zlib.gzip);

const ARRAY_START = Buffer.from('[');
const ARRAY_END = Buffer.from(']');
const SEPARATOR = Buffer.from(',');

/** Up to PAGE_SIZE consecutive rows. The last page of a table is always short, and may be empty. */
export interface Page {
  /** A JSON array of the rows. */
  json: Buffer;
  gzippedJson: Buffer;
  /** The byte range of each row in `json`. */
  rowRanges: { start: number; end: number }[];
}

export interface PageQuery {
  offset: number;
  limit: number;
}

function listArrayChunks(elements: Buffer[]): Buffer[] {
  return [ARRAY_START, ...elements.flatMap((element) => [SEPARATOR, element]).slice(1), ARRAY_END];
}

export function createPage(serializedRows: Buffer[]): Promise<Page> {
  const rowRanges: Page['rowRanges'] = [];
  let start = ARRAY_START.length;
  for (const row of serializedRows) {
    const end = start + row.length;
    rowRanges.push({ start, end });
    start = end + SEPARATOR.length;
  }
  const json = Buffer.concat(listArrayChunks(serializedRows));
  // Not `await`, which would keep serializedRows in memory while the page is queued for compression.
  return gzip(json).then((gzippedJson) => ({ json, gzippedJson, rowRanges }));
}

/** Returns the page that holds exactly the requested rows, as it does for every request of the app. */
export function findWholePage(pages: Page[], { offset, limit }: PageQuery): Page | undefined {
  const page = offset % PAGE_SIZE === 0 ? pages[offset / PAGE_SIZE] : undefined;
  return page && limit >= page.rowRanges.length ? page : undefined;
}

/**
 * Returns the chunks of a JSON array of the requested rows. The chunks are views of the pages, not copies,
 * so neither varied queries nor slow clients add a response body to the server's memory.
 */
export function sliceRows(pages: Page[], { offset, limit }: PageQuery): Buffer[] {
  const slices = pages.flatMap(({ json, rowRanges }, pageIndex) => {
    const offsetInPage = offset - pageIndex * PAGE_SIZE;
    const firstRow = rowRanges[Math.max(offsetInPage, 0)];
    const lastRow = rowRanges[Math.min(offsetInPage + limit, rowRanges.length) - 1];
    return firstRow && lastRow ? [json.subarray(firstRow.start, lastRow.end)] : [];
  });
  return listArrayChunks(slices);
}
