import { createArtwork } from './artwork';
import { compositions } from './compositions';
import { COLUMN_COUNT } from './coverGrid';
import { placeTile } from './tiles';

const books = Array.from({ length: 100 }, (_, index) => ({ id: `book-${index}`, genre: 'realism' }));

function listCells([column, row, columnSpan, rowSpan]) {
  return Array.from(
    { length: columnSpan * rowSpan },
    (_, index) => `${row + Math.floor(index / columnSpan)}:${column + (index % columnSpan)}`,
  );
}

test.each([2, 3, 4])('each composition of %i rows covers every cell once', (rowCount) => {
  for (const { motifArea, blocks } of compositions[rowCount]) {
    const cells = [motifArea, ...blocks.map((block) => block.area)].flatMap(listCells);

    expect(cells.sort()).toEqual(listCells([0, 0, COLUMN_COUNT, rowCount]));
  }
});

test.each([2, 3, 4])('artwork of %i rows has only valid path data', (rowCount) => {
  for (const { d: pathData } of books.flatMap((book) => createArtwork(book, rowCount))) {
    expect(pathData).toMatch(/^(M[\d\s.,mlhvcsqtaze-]+)?$/i);
  }
});

test('a book always gets the same artwork', () => {
  expect(createArtwork({ ...books[0] }, 3)).toEqual(createArtwork(books[0], 3));
});

test('books of one genre rarely share artwork', () => {
  const distinctArtworks = new Set(books.map((book) => JSON.stringify(createArtwork(book, 3))));

  expect(distinctArtworks.size).toBeGreaterThanOrEqual(98);
});

test('placeTile rotates a tile clockwise and then moves it', () => {
  expect(placeTile('wedge', 60, 30, 1)).toBe('M60,30 L90,60 L60,60 Z');
});
