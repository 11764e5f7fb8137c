import {
  drawDisc,
  drawHeart,
  drawLine,
  drawRect,
  drawRoundedRect,
  drawStar,
  drawTriangle,
} from '../cover/shapes';
import { drawPolyline, drawWaves, type Picture } from './picture';

export const endingPictures: Record<string, Picture> = {
  // The sun above green hills.
  happy_ending: {
    background: 'cobalt',
    layers: [
      [
        'yellow',
        drawDisc(32, 37, 15),
        drawLine(32, 8, 32, 16, 4),
        drawLine(17, 12, 21, 19, 4),
        drawLine(47, 12, 43, 19, 4),
        drawLine(7, 24, 13, 27, 4),
        drawLine(57, 24, 51, 27, 4),
      ],
      ['pine', 'M20 56Q42 36 64 43V64H20Z'],
      ['mint', 'M0 44Q30 40 56 64H0Z'],
    ],
  },
  // A lighthouse in the waves.
  hopeful_ending: {
    background: 'plum',
    layers: [
      ['yellow', 'M32 19L4 10V28ZM32 19L60 10V28Z'],
      ['paper', 'M26 24H38L42 58H22Z', drawRect(27, 14, 10, 10)],
      ['coral', drawTriangle(24, 5, 16, 9), drawRect(24, 23, 16, 3), 'M25 33H39L40 41H24Z'],
      ['mint', drawWaves(50)],
    ],
  },
  // A laughing face.
  funny_ending: {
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
  // A star that springs out of a box.
  surprising_ending: {
    background: 'pink',
    layers: [
      ['ink', drawPolyline(2.4, [31, 44], [38, 39], [26, 35], [38, 31], [32, 25])],
      ['plum', 'M17 42L6 34L14 32L25 42Z', 'M39 42L50 32L58 34L47 42Z'],
      ['cobalt', drawRect(17, 42, 30, 17), drawStar(32, 16, 13)],
      ['yellow', drawRect(29, 42, 6, 17)],
      ['paper', drawStar(11, 19, 5.5), drawStar(54, 22, 4.5)],
    ],
  },
  // A thought bubble with an ellipsis.
  thoughtful_ending: {
    background: 'coral',
    layers: [
      [
        'paper',
        drawDisc(18, 27, 12),
        drawDisc(29, 18, 11),
        drawDisc(42, 19, 10),
        drawDisc(48, 29, 10),
        drawDisc(34, 33, 12),
        drawDisc(18, 48, 4.5),
        drawDisc(10, 56, 3),
      ],
      ['plum', drawDisc(22, 27, 3.4), drawDisc(33, 27, 3.4), drawDisc(44, 27, 3.4)],
    ],
  },
  // A teardrop with a heart inside.
  tearful_ending: {
    background: 'cobalt',
    layers: [
      ['paper', 'M32 5Q51 28 51 39A19 19 0 0 1 13 39Q13 28 32 5Z'],
      ['coral', drawHeart(32, 40, 21)],
    ],
  },
  // A quill in an inkwell.
  any_ending: {
    background: 'mint',
    layers: [
      ['coral', 'M27 35Q25 11 58 5Q57 15 51 22L44 23L47 26Q40 34 27 35Z'],
      ['ink', drawPolyline(2.2, [22, 44], [29, 31], [43, 16])],
      [
        'plum',
        drawRoundedRect(15, 39, 15, 6, 1.5),
        'M9 58V52Q9 44 17 44H28Q36 44 36 52V58Z',
        drawLine(42, 56.5, 56, 56.5, 3),
      ],
      ['paper', drawRect(16, 49, 13, 5)],
    ],
  },
};
