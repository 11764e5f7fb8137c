import type { Book } from '../../../domain/catalog';
import { compositions, type Area } from './compositions';
import { getCoverColors } from './coverColors';
import { COLUMN_COUNT, TILE_SIZE, type RowCount } from './coverGrid';
import { getGenreStyle } from './genreStyles';
import { MOTIF_SIZE, motifs } from './motifs';
import { pickByHash, type NonEmptyArray } from './pickByHash';
import { drawRect } from './shapes';
import { isCornerTile, placeTile, type TileName } from './tiles';

interface ArtworkPath {
  fill: string;
  d: string;
  fillRule?: 'evenodd';
  transform?: string;
}

/**
 * Quarter turns of the tiles of a 2×2 block, in reading order: rosette, inverse rosette, mirrored pairs.
 * All have mirror symmetry, because a pinwheel of tiles can resemble a swastika.
 */
const SQUARE_BLOCK_ROTATIONS: NonEmptyArray<number[]> = [
  [0, 1, 3, 2],
  [2, 3, 1, 0],
  [1, 0, 1, 0],
];

function mirrorArea([column, row, columnSpan, rowSpan]: Area): Area {
  return [COLUMN_COUNT - column - columnSpan, row, columnSpan, rowSpan];
}

function drawArea([column, row, columnSpan, rowSpan]: Area): string {
  return drawRect(column * TILE_SIZE, row * TILE_SIZE, columnSpan * TILE_SIZE, rowSpan * TILE_SIZE);
}

function drawPattern([column, row, columnSpan, rowSpan]: Area, tileName: TileName, bookId: string): string {
  const isRotated = columnSpan === 2 && rowSpan === 2 && isCornerTile(tileName);
  const rotations = isRotated ? pickByHash(SQUARE_BLOCK_ROTATIONS, `${bookId}/rotation`) : [];
  return Array.from({ length: columnSpan * rowSpan }, (_, index) => {
    const left = (column + (index % columnSpan)) * TILE_SIZE;
    const top = (row + Math.floor(index / columnSpan)) * TILE_SIZE;
    return placeTile(tileName, left, top, rotations[index] ?? 0);
  }).join('');
}

function getMotifTransform([column, row, columnSpan]: Area): string {
  return `translate(${column * TILE_SIZE} ${row * TILE_SIZE}) scale(${(columnSpan * TILE_SIZE) / MOTIF_SIZE})`;
}

/** Returns the paths of a cover's tile grid in painting order, to be drawn over the cover's background. */
export function createArtwork(book: Pick<Book, 'id' | 'genre'>, rowCount: RowCount): ArtworkPath[] {
  const colors = getCoverColors(book);
  const { motifNames, tileNames } = getGenreStyle(book.genre);
  const motif = motifs[pickByHash(motifNames, `${book.id}/motif`)];
  const composition = pickByHash(compositions[rowCount], `${book.id}/composition`);
  const isMirrored = pickByHash([false, true], `${book.id}/mirror`);
  const orientArea = (area: Area) => (isMirrored ? mirrorArea(area) : area);

  const motifArea = orientArea(composition.motifArea);
  const pathData = { panel: drawArea(motifArea), pattern: '' };
  composition.blocks.forEach((block, index) => {
    const area = orientArea(block.area);
    const pattern = drawPattern(area, pickByHash(tileNames, `${book.id}/tile`, index), book.id);
    pathData[block.color] += block.isInverted ? drawArea(area) + pattern : pattern;
  });

  const transform = getMotifTransform(motifArea);
  return [
    { fill: colors.pattern, d: pathData.pattern, fillRule: 'evenodd' },
    { fill: colors.panel, d: pathData.panel, fillRule: 'evenodd' },
    { fill: colors.figure, d: motif.figure, transform },
    { fill: colors.accent, d: motif.accent, transform },
  ];
}
