import {
  drawArch,
  drawDisc,
  drawHeart,
  drawLeaf,
  drawLine,
  drawRect,
  drawStar,
  drawTriangle,
} from './shapes';

export const MOTIF_SIZE = 60;

/** The large picture of a cover: two layers of path data in a square of MOTIF_SIZE. */
export interface Motif {
  figure: string;
  accent: string;
}

export const motifs = {
  sunset: {
    figure: drawRect(8, 36, 44, 4) + drawRect(15, 43, 30, 4) + drawRect(23, 50, 14, 4),
    accent: drawArch(9, 10, 42, 23),
  },
  window: {
    figure: 'M12 28V26A18 18 0 0 1 28.5 8V28Z' + drawRect(12, 31, 16.5, 21) + drawRect(31.5, 31, 16.5, 21),
    accent: 'M31.5 8A18 18 0 0 1 48 26V28H31.5Z',
  },
  doorway: { figure: drawArch(11, 8, 38, 44), accent: drawArch(21, 24, 18, 28) },
  stairs: { figure: 'M8 52V42H19V32H30V22H41V12H52V52Z', accent: drawDisc(17, 17, 9) },
  houses: {
    figure: 'M8 52V22L20 8L32 22V52ZM16 25V34H24V25Z',
    accent: 'M32 52V35L42 24L52 35V52H46V44A4 4 0 0 0 38 44V52Z',
  },
  sprig: {
    figure:
      drawLeaf(30, 53, 9, 36) +
      drawLeaf(30, 53, 51, 36) +
      drawLeaf(30, 37, 12, 21) +
      drawLeaf(30, 37, 48, 21),
    accent: drawDisc(30, 14, 7),
  },
  tulip: {
    figure: drawLeaf(30, 54, 9, 38) + drawLeaf(30, 54, 51, 38) + drawRect(28.5, 32, 3, 22),
    accent: 'M16 8L24 15L30 6L36 15L44 8V21A14 14 0 0 1 16 21Z',
  },
  bird: {
    figure: 'M7 29H33V24A8 8 0 0 1 48 20L55 24L49 27V29A21 21 0 0 1 7 29Z',
    accent: 'M11 11A25 25 0 0 1 33 38A25 25 0 0 1 11 11Z',
  },
  paperPlane: { figure: 'M6 28L53 9L20 35ZM53 9L43 49L26 38Z', accent: 'M20 35L53 9L26 38L32 42L22 51Z' },
  trees: {
    figure: drawTriangle(7, 7, 28, 37) + drawRect(19.5, 43, 3, 10) + drawRect(41.5, 38, 3, 15),
    accent: drawDisc(43, 29, 11),
  },
  cloud: { figure: 'M15 48A9 9 0 0 1 14 30A12 12 0 0 1 37 32A8 8 0 1 1 40 48Z', accent: drawDisc(44, 17, 9) },
  crescent: { figure: 'M28 8A22 22 0 1 0 51 37A18.5 18.5 0 0 1 28 8Z', accent: drawStar(43, 19, 10) },
  star: {
    figure: drawStar(30, 30, 26),
    accent: drawDisc(13, 13, 4) + drawDisc(47, 13, 4) + drawDisc(13, 47, 4) + drawDisc(47, 47, 4),
  },
  towers: {
    figure: 'M9 53V34H19V40H23V24H37V40H41V34H51V53H34V47A4 4 0 0 0 26 47V53Z',
    accent: drawTriangle(20, 5, 20, 19) + drawTriangle(7, 20, 14, 14) + drawTriangle(39, 20, 14, 14),
  },
  crown: {
    figure: 'M13 42L9 20L21 30L30 16L39 30L51 20L47 42Z',
    accent: drawRect(13, 45, 34, 6) + drawDisc(9, 15, 3.5) + drawDisc(30, 10, 4) + drawDisc(51, 15, 3.5),
  },
  planet: {
    figure: drawDisc(30, 30, 16) + drawStar(11, 11, 6) + drawDisc(50, 49, 2.5),
    accent: 'M14 30C-2 40 5 48 33 38S62 16 42 19.4L43.6 21.5C56 20 52 27 32 34S4 40 14.2 32.5Z',
  },
  rocket: {
    figure: 'M30 5Q45 19 38 42H22Q15 19 30 5Z' + drawStar(10, 14, 5) + drawStar(51, 20, 4),
    accent:
      drawDisc(30, 22, 4.5) +
      'M20 29L22 42L12 49Q11 36 20 29ZM40 29L38 42L48 49Q49 36 40 29ZM25 44H35L30 56Z',
  },
  comet: {
    figure: drawDisc(19, 41, 11),
    accent:
      drawLine(31, 29, 51, 9, 4) +
      drawLine(22, 25, 35, 12, 4) +
      drawLine(35, 38, 48, 25, 4) +
      drawStar(12, 13, 6),
  },
  sail: { figure: 'M29 6V40H9ZM9 43H51L44 53H16Z', accent: 'M32 11Q49 22 50 40H32Z' },
  umbrella: {
    figure: 'M28.5 28H31.5V47A7 7 0 0 1 17.5 47H20.5A4 4 0 0 0 28.5 47Z',
    accent: drawArch(7, 7, 46, 23),
  },
  lamp: {
    figure: drawRect(28.5, 6, 3, 10) + drawArch(10, 14, 40, 20),
    accent:
      'M22 36H38A8 8 0 0 1 22 36Z' +
      drawLine(30, 49, 30, 54, 3) +
      drawLine(18, 44, 13, 49, 3) +
      drawLine(42, 44, 47, 49, 3),
  },
  leaves: { figure: drawLeaf(29, 53, 11, 9), accent: drawLeaf(33, 53, 52, 22) + drawDisc(40, 13, 5) },
  paperBoat: { figure: 'M6 31L30 38L54 31L44 49H16Z', accent: 'M30 10L43 31.5L30 35.3L17 31.5Z' },
  orbit: {
    figure: drawDisc(30, 30, 22) + 'M12 30A18 18 0 0 0 48 30A18 18 0 0 0 12 30Z' + drawStar(30, 30, 13),
    accent: drawDisc(44, 16, 7) + drawDisc(16, 44, 5),
  },
  eye: {
    figure: drawLeaf(4, 30, 56, 30) + 'M19 30A11 11 0 0 0 41 30A11 11 0 0 0 19 30Z',
    accent: drawDisc(30, 30, 7),
  },
  keyhole: {
    figure: drawDisc(30, 30, 23) + 'M26 30L23 44H37L34 30A8 8 0 1 0 26 30Z',
    accent: 'M26 30L23 44H37L34 30A8 8 0 1 0 26 30Z',
  },
  key: { figure: drawDisc(30, 18, 12) + 'M27 28H33V38H42V43H33V47H42V53H27Z', accent: drawDisc(30, 18, 6) },
  skyline: {
    figure: 'M8 52V32H18V52ZM20 52V8L30 16V52ZM32 52V30H41V52ZM43 52V38H52V52Z',
    accent: drawDisc(44, 16, 8),
  },
  candle: {
    figure: drawRect(23, 29, 14, 20) + drawLine(14, 51, 46, 51, 4),
    accent: 'M30 5L36 16A7 7 0 1 1 24 16Z',
  },
  mountains: { figure: 'M5 51L23 16L35 39L42 30L55 51Z', accent: drawDisc(44, 16, 8) },
  compass: {
    figure: drawDisc(30, 30, 23) + 'M11 30A19 19 0 0 0 49 30A19 19 0 0 0 11 30ZM26 26L34 34L18 42Z',
    accent: 'M26 26L42 18L34 34Z',
  },
  hourglass: {
    figure: 'M13 8H47V13A17 17 0 0 1 13 13ZM13 52V47A17 17 0 0 1 47 47V52Z',
    accent: 'M20 18H40L30 30Z' + drawTriangle(18, 39, 24, 13),
  },
  kite: {
    figure: 'M30 5V21H14ZM30 21H46L30 45Z',
    accent: 'M30 5L46 21H30ZM14 21H30V45ZM22 46L38 55V46L22 55Z',
  },
  balance: {
    figure: drawTriangle(19, 37, 22, 16) + drawLine(8, 41, 52, 29, 4),
    accent: drawDisc(16, 27.5, 9) + drawDisc(45, 13, 5.5),
  },
  smile: { figure: 'M8 30H52A22 22 0 0 1 8 30Z', accent: drawDisc(19, 17, 7) + drawArch(33, 13, 16, 8) },
  heart: { figure: drawHeart(30, 31, 46), accent: drawHeart(30, 31, 20) },
  book: {
    figure: 'M7 25Q20 23 28.5 30V53Q20 46 7 48ZM53 25Q40 23 31.5 30V53Q40 46 53 48Z',
    accent: drawDisc(30, 14, 8),
  },
} satisfies Record<string, Motif>;
