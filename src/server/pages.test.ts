import { gunzipSync } from 'node:zlib';
import fc from 'fast-check';
import { PAGE_SIZE } from '../domain/catalog';
import { COMPRESSED_PAGE_SIZES } from '../domain/manifest';
import { createPages, getGzippedRows, sliceRows } from './pages';

// Multi-byte characters, commas and brackets would expose a wrong byte offset.
const createRows = (rowCount) =>
  Array.from({ length: rowCount }, (_, index) => ({ index, text: 'ё,]📚'.repeat(index % 4) }));

const pageBoundaryOffset = fc
  .tuple(fc.nat(3), fc.integer({ min: -2, max: 2 }))
  .map(([pageIndex, distance]) => Math.max(pageIndex * PAGE_SIZE + distance, 0));
const pageQuery = fc.record({
  offset: fc.oneof(fc.nat(3 * PAGE_SIZE), pageBoundaryOffset),
  limit: fc.oneof(fc.integer({ min: 1, max: PAGE_SIZE }), fc.constantFrom(1, 2, PAGE_SIZE)),
});
const PROPERTY_OPTIONS = { seed: 1, numRuns: 200 };

describe.each([0, 1, PAGE_SIZE, 2 * PAGE_SIZE + 7])('a table of %i rows', (rowCount) => {
  const rows = createRows(rowCount);
  const selectRows = ({ offset, limit }) => JSON.stringify(rows.slice(offset, offset + limit));
  let pages;

  beforeAll(async () => {
    pages = await createPages(rows);
  });

  test('sliceRows returns the requested rows', () => {
    fc.assert(
      fc.property(pageQuery, (query) => {
        expect(Buffer.concat(sliceRows(pages, query)).toString()).toBe(selectRows(query));
      }),
      PROPERTY_OPTIONS,
    );
  });

  test.each(COMPRESSED_PAGE_SIZES)('getGzippedRows has every page of %i rows', async (limit) => {
    for (let offset = 0; offset < Math.max(rowCount, 1); offset += limit) {
      const query = { offset, limit };
      expect(gunzipSync(await getGzippedRows(pages, query)).toString()).toBe(selectRows(query));
    }
  });
});

test.each([
  { offset: 1, limit: PAGE_SIZE },
  { offset: 0, limit: PAGE_SIZE - 1 },
  { offset: 2 * PAGE_SIZE, limit: PAGE_SIZE },
  { offset: 10, limit: 50 },
])('getGzippedRows has no page for %j', async (query) => {
  expect(getGzippedRows(await createPages(createRows(PAGE_SIZE + 1)), query)).toBeUndefined();
});

test('sliceRows does not copy the rows', async () => {
  const pages = await createPages(createRows(PAGE_SIZE));

  const [, rowsChunk] = sliceRows(pages, { offset: 3, limit: 400 });

  expect(rowsChunk.buffer).toBe(pages[0].json.buffer);
});

test('getGzippedRows compresses a page once', async () => {
  const pages = await createPages(createRows(PAGE_SIZE));
  const query = { offset: 50, limit: 50 };

  expect(await getGzippedRows(pages, query)).toBe(await getGzippedRows(pages, query));
});

test('getGzippedRows has a page as columns', async () => {
  const pages = await createPages([{ id: 'a' }, { id: 'b' }]);
  const gzippedColumns = await getGzippedRows(pages, { offset: 0, limit: PAGE_SIZE, layout: 'columns' });

  expect(gunzipSync(gzippedColumns).toString()).toBe('{"id":["a","b"]}');
});
