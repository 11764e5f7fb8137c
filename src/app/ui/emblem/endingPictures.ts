import {
  drawArch,
  drawDisc,
  drawHeart,
  drawLeaf,
  drawLine,
  drawRect,
  drawRoundedRect,
  drawTriangle,
} from '../cover/shapes';
import { drawPerson, drawWaves, type Picture } from './picture';

export const endingPictures: Record<string, Picture> = {
  // Three friends side by side.
  finds_friends: {
    background: 'cobalt',
    layers: [
      ['pink', drawPerson(15, 54, 34)],
      ['mint', drawPerson(49, 54, 34)],
      ['yellow', drawPerson(32, 54, 44)],
    ],
  },
  // A house with a lit doorway.
  finds_home: {
    background: 'pine',
    layers: [
      ['paper', drawRect(13, 28, 38, 28)],
      ['coral', drawTriangle(5, 8, 54, 22), drawRect(43, 10, 6, 12)],
      ['yellow', drawArch(22, 33, 20, 23)],
      ['plum', drawPerson(32, 56, 18)],
    ],
  },
  // Two figures that meet on a bridge.
  makes_peace: {
    background: 'pink',
    layers: [
      ['cobalt', drawWaves(53)],
      ['plum', 'M0 40Q32 22 64 40V64H53A21 22 0 0 0 11 64H0Z'],
      ['paper', drawPerson(24, 32.5, 24)],
      ['cobalt', drawPerson(40, 32.5, 24)],
    ],
  },
  // A released balloon.
  lets_go: {
    background: 'pine',
    layers: [
      ['paper', drawRoundedRect(5, 42, 24, 8, 4), drawDisc(15, 42, 6), drawRoundedRect(42, 50, 17, 6, 3)],
      ['yellow', 'M36 39Q39 47 34 51T31 60H33Q31 56 35.5 52.5T38 39Z'],
      ['coral', 'M37 39C17 31 19 6 37 6S57 31 37 39Z', drawTriangle(33, 37, 8, 6)],
      ['paper', drawLeaf(28, 20, 34, 11)],
    ],
  },
  // A butterfly.
  accepts_self: {
    background: 'plum',
    layers: [
      ['coral', 'M31 34H20A11 11 0 1 0 31 45ZM33 34H44A11 11 0 1 1 33 45Z'],
      ['yellow', 'M31 33H22Q6 33 6 11Q31 11 31 33ZM33 33H42Q58 33 58 11Q33 11 33 33Z'],
      [
        'paper',
        drawLine(32, 21, 32, 48, 5),
        drawLine(32, 21, 27, 10, 1.8),
        drawLine(32, 21, 37, 10, 1.8),
        drawDisc(20, 45, 3.5),
        drawDisc(44, 45, 3.5),
      ],
      ['plum', drawDisc(18, 23, 4), drawDisc(46, 23, 4)],
    ],
  },
  // A flag on a summit.
  stands_ground: {
    background: 'coral',
    layers: [
      ['plum', 'M0 64L27 38L38 49L45 45L64 64Z'],
      ['yellow', 'M28 8H56L48 17.5L56 27H28Z'],
      ['plum', drawLine(27, 7, 27, 41, 3.5)],
    ],
  },
  // A compass.
  finds_path: {
    background: 'pink',
    layers: [
      ['plum', drawDisc(32, 34, 24), drawDisc(32, 9, 5)],
      ['paper', drawDisc(32, 34, 19.5)],
      ['coral', 'M27 29L45 21L37 39Z'],
      ['cobalt', 'M27 29L37 39L19 47Z'],
      ['paper', drawDisc(32, 34, 2)],
    ],
  },
  // A lion.
  grows_brave: {
    background: 'pine',
    layers: [
      [
        'coral',
        drawDisc(32, 15, 10),
        drawDisc(44, 20, 10),
        drawDisc(49, 32, 10),
        drawDisc(44, 44, 10),
        drawDisc(32, 49, 10),
        drawDisc(20, 44, 10),
        drawDisc(15, 32, 10),
        drawDisc(20, 20, 10),
      ],
      ['yellow', 'M18 30A14 12 0 0 1 46 30Q46 49 32 49T18 30Z', drawDisc(20, 20, 4.5), drawDisc(44, 20, 4.5)],
      ['paper', drawDisc(28, 41, 5), drawDisc(36, 41, 5)],
      ['ink', drawDisc(25.5, 29, 2), drawDisc(38.5, 29, 2), 'M27 35H37L32 41Z'],
    ],
  },
  // An opened padlock.
  learns_truth: {
    background: 'pink',
    layers: [
      ['paper', 'M28 31V20A13 13 0 0 1 54 20V26H48V20A7 7 0 0 0 34 20V31Z'],
      ['cobalt', drawRoundedRect(8, 29, 34, 28, 5)],
      ['yellow', drawDisc(25, 40, 4.5), 'M23 42H27L29 51H21Z'],
    ],
  },
  // A lighthouse in the waves.
  endures: {
    background: 'plum',
    layers: [
      ['yellow', 'M32 19L4 10V28ZM32 19L60 10V28Z'],
      ['paper', 'M26 24H38L42 58H22Z', drawRect(27, 14, 10, 10)],
      ['coral', drawTriangle(24, 5, 16, 9), drawRect(24, 23, 16, 3), 'M25 33H39L40 41H24Z'],
      ['mint', drawWaves(50)],
    ],
  },
  // A lifebuoy.
  saves_others: {
    background: 'cobalt',
    layers: [
      ['paper', drawDisc(32, 32, 24)],
      [
        'coral',
        'M32 32L22.8 9.8A24 24 0 0 1 41.2 9.8ZM32 32L54.2 22.8A24 24 0 0 1 54.2 41.2ZM32 32L41.2 54.2A24 24 0 0 1 22.8 54.2ZM32 32L9.8 41.2A24 24 0 0 1 9.8 22.8Z',
      ],
      ['cobalt', drawDisc(32, 32, 12)],
    ],
  },
  // A sprout beside a grown tree.
  grows_wiser: {
    background: 'mint',
    layers: [
      [
        'pine',
        drawDisc(40, 18, 12),
        drawDisc(31, 28, 10),
        drawDisc(49, 28, 10),
        drawRect(0, 55, 64, 9),
        drawLine(13, 47, 13, 56, 2.5),
        drawLeaf(13, 48, 4, 39),
        drawLeaf(13, 48, 22, 39),
      ],
      ['ink', drawRect(37.5, 30, 5, 25)],
      ['yellow', drawDisc(39, 15, 3), drawDisc(29, 27, 3), drawDisc(50, 26, 3)],
    ],
  },
  // A heart with an open door.
  opens_heart: {
    background: 'plum',
    layers: [
      ['pink', drawHeart(32, 33, 54)],
      ['yellow', drawArch(23, 23, 15, 21)],
      ['coral', 'M38 44V28Q40 22 46 22V48Z'],
    ],
  },
  // A laughing face.
  laughs_it_off: {
    background: 'pine',
    layers: [
      ['yellow', drawDisc(32, 32, 24)],
      [
        'ink',
        'M18 34H46A14 14 0 0 1 18 34ZM17 27A6 6 0 0 1 29 27H26A3 3 0 0 0 20 27ZM35 27A6 6 0 0 1 47 27H44A3 3 0 0 0 38 27Z',
      ],
      ['coral', 'M24 45.5Q32 37 40 45.5A14 14 0 0 1 24 45.5Z'],
    ],
  },
};
