import { TILE_SIZE } from './coverGrid';

/**
 * Path data in a square of TILE_SIZE. Commands are absolute, arcs are circular and only points are written
 * as `x,y`, so that `placeTile` can transform them.
 */
const TILES = {
  arch: 'M0,30 L0,15 A15 15 0 0 1 30,15 L30,30 Z',
  domes: 'M0,30 A15 15 0 0 1 30,30 Z M0,15 A15 15 0 0 1 30,15 Z',
  disc: 'M4,15 A11 11 0 0 1 26,15 A11 11 0 0 1 4,15 Z',
  ring: 'M3,15 A12 12 0 0 1 27,15 A12 12 0 0 1 3,15 Z M10,15 A5 5 0 0 0 20,15 A5 5 0 0 0 10,15 Z',
  quadrant: 'M0,30 A30 30 0 0 1 30,0 L30,30 Z',
  leaf: 'M0,0 A30 30 0 0 1 30,30 A30 30 0 0 1 0,0 Z',
  bend: 'M0,30 A30 30 0 0 1 30,0 L30,15 A15 15 0 0 0 15,30 Z',
  wedge: 'M0,30 L30,0 L30,30 Z',
  peak: 'M0,30 L15,2 L30,30 Z',
  peaks: 'M0,30 L15,15 L30,30 Z M0,15 L15,0 L30,15 Z',
  diamond: 'M15,0 L30,15 L15,30 L0,15 Z',
  star: 'M15,1 A16 16 0 0 0 29,15 A16 16 0 0 0 15,29 A16 16 0 0 0 1,15 A16 16 0 0 0 15,1 Z',
} as const;

export type TileName = keyof typeof TILES;

/** A corner tile is symmetric about a diagonal, so four rotated copies join into one figure. */
export function isCornerTile(name: TileName): boolean {
  return ['quadrant', 'leaf', 'bend', 'wedge'].includes(name);
}

/** Rotates a tile clockwise and moves it, in its path data, so that many tiles can share one SVG node. */
export function placeTile(name: TileName, left: number, top: number, quarterTurns: number): string {
  return TILES[name].replace(/(\d+),(\d+)/g, (_point, sourceX: string, sourceY: string) => {
    let [x, y] = [Number(sourceX), Number(sourceY)];
    for (let turn = 0; turn < quarterTurns; turn++) {
      [x, y] = [TILE_SIZE - y, x];
    }
    return `${left + x},${top + y}`;
  });
}
