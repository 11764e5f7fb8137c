import { promisify } from 'node:util';
import zlib from 'node:zlib';
import { PAGE_SIZE } from '../domain/catalog';
import { convertToColumns } from '../domain/columns';
import { COMPRESSED_PAGE_SIZES } from '../domain/manifest';

const gzip = (json: Buffer) => promisify(zlib.gzip)(json, { level: zlib.constants.Z_BEST_COMPRESSION });

const ARRAY_START = Buffer.from('[');
const ARRAY_END = Buffer.from(']');
const SEPARATOR = Buffer.from(',');

/** Up to PAGE_SIZE consecutive rows. The last page of a table is always short, and may be empty. */
export interface Page {
  /** A JSON array of the rows. */
  json: Buffer;
  gzippedJson: Buffer;
  /** The smaller pages and the other layouts that have been requested from this one. */
  gzippedParts: Map<string, Promise<Buffer>>;
  /** The byte range of each row in `json`. */
  rowRanges: { start: number; end: number }[];
}

export interface PageQuery {
  offset: number;
  limit: number;
  /** Applies only to a compressed page. */
  layout?: 'columns';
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
  return gzip(json).then((gzippedJson) => ({ json, gzippedJson, gzippedParts: new Map(), rowRanges }));
}

export function createPages(rows: unknown[]): Promise<Page[]> {
  const serializedRows = rows.map((row) => Buffer.from(JSON.stringify(row)));
  return Promise.all(
    Array.from({ length: Math.floor(rows.length / PAGE_SIZE) + 1 }, (_, pageIndex) =>
      createPage(serializedRows.slice(pageIndex * PAGE_SIZE, (pageIndex + 1) * PAGE_SIZE)),
    ),
  );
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

function serializePart(pages: Page[], query: PageQuery): Buffer {
  const json = Buffer.concat(sliceRows(pages, query));
  if (!query.layout) return json;
  const rows = JSON.parse(json.toString()) as Record<string, unknown>[];
  return Buffer.from(JSON.stringify(convertToColumns(rows)));
}

/**
 * Returns the requested rows gzipped, if they are a page of COMPRESSED_PAGE_SIZES, as every request of the app
 * is. Each is compressed once, so no sequence of requests adds more than one copy of a table for each size
 * and layout.
 */
export function getGzippedRows(pages: Page[], query: PageQuery): Promise<Buffer> | undefined {
  const { offset, limit, layout } = query;
  const page = pages[Math.floor(offset / PAGE_SIZE)];
  const offsetInPage = offset % PAGE_SIZE;
  if (!page) return undefined;
  const isWholePage = offsetInPage === 0 && limit >= page.rowRanges.length;
  if (isWholePage && !layout) return Promise.resolve(page.gzippedJson);

  const isAligned = COMPRESSED_PAGE_SIZES.some((size) => size === limit && offset % size === 0);
  if (!isAligned || offsetInPage >= page.rowRanges.length) return undefined;
  const key = `${offsetInPage}+${limit}+${layout}`;
  const gzippedPart = page.gzippedParts.get(key) ?? gzip(serializePart(pages, query));
  page.gzippedParts.set(key, gzippedPart);
  return gzippedPart;
}
