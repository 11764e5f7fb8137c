import type { RowCount } from './coverGrid';
import type { NonEmptyArray } from './pickByHash';

/** A rectangle of the tile grid, in tiles. */
export type Area = readonly [column: number, row: number, columnSpan: number, rowSpan: number];

/** An area that repeats one tile. An inverted block is filled, and the tiles are cut out of it. */
interface PatternBlock {
  area: Area;
  color: 'panel' | 'pattern';
  isInverted?: boolean;
}

interface Composition {
  motifArea: Area;
  blocks: PatternBlock[];
}

export const compositions: Record<RowCount, NonEmptyArray<Composition>> = {
  2: [{ motifArea: [0, 0, 2, 2], blocks: [{ area: [2, 0, 2, 2], color: 'pattern', isInverted: true }] }],
  3: [
    { motifArea: [0, 0, 3, 3], blocks: [{ area: [3, 0, 1, 3], color: 'pattern', isInverted: true }] },
    {
      motifArea: [0, 0, 3, 3],
      blocks: [
        { area: [3, 0, 1, 1], color: 'pattern' },
        { area: [3, 1, 1, 2], color: 'pattern', isInverted: true },
      ],
    },
    {
      motifArea: [0, 0, 2, 2],
      blocks: [
        { area: [2, 0, 2, 1], color: 'pattern' },
        { area: [2, 1, 2, 2], color: 'pattern', isInverted: true },
        { area: [0, 2, 2, 1], color: 'panel' },
      ],
    },
    {
      motifArea: [0, 1, 2, 2],
      blocks: [
        { area: [0, 0, 2, 1], color: 'pattern' },
        { area: [2, 0, 2, 2], color: 'pattern', isInverted: true },
        { area: [2, 2, 2, 1], color: 'panel' },
      ],
    },
    {
      motifArea: [0, 0, 2, 2],
      blocks: [
        { area: [2, 0, 2, 2], color: 'pattern', isInverted: true },
        { area: [0, 2, 4, 1], color: 'panel' },
      ],
    },
  ],
  4: [
    {
      motifArea: [0, 1, 3, 3],
      blocks: [
        { area: [0, 0, 3, 1], color: 'pattern' },
        { area: [3, 0, 1, 1], color: 'panel' },
        { area: [3, 1, 1, 3], color: 'pattern', isInverted: true },
      ],
    },
    {
      motifArea: [0, 0, 3, 3],
      blocks: [
        { area: [3, 0, 1, 3], color: 'pattern', isInverted: true },
        { area: [0, 3, 3, 1], color: 'pattern' },
        { area: [3, 3, 1, 1], color: 'panel', isInverted: true },
      ],
    },
  ],
};
