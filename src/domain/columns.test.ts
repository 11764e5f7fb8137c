import { createCatalogFixture } from '../../test/support/catalogFactory';
import { convertToColumns, convertToRows, isColumns } from './columns';

describe.each([0, 1, 9])('a page of %i rows', (bookCount) => {
  const { books } = createCatalogFixture({ bookCount });

  test('is recognised as columns', () => {
    expect(isColumns(convertToColumns(books))).toBe(true);
  });

  test('converts back to the same rows', () => {
    expect(convertToRows(convertToColumns(books))).toEqual(books);
  });
});

test.each([[null], [[]], [{}], [{ id: 7 }], [{ id: [], error: 'text' }]])('%j is not columns', (value) => {
  expect(isColumns(value)).toBe(false);
});
