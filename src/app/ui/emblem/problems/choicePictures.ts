import { drawDisc, drawLeaf, drawLine, drawRoundedRect, drawStar, drawTriangle } from '../../cover/shapes';
import type { Picture } from '../picture';

export const choicePictures: Record<string, Picture> = {
  // A signpost.
  vocation: {
    background: 'plum',
    layers: [
      ['paper', drawLine(32, 7, 32, 58, 5)],
      ['yellow', 'M15 12H48L57 19L48 26H15Z'],
      ['coral', 'M49 30H16L7 37L16 44H49Z'],
      ['mint', 'M10 64Q32 46 54 64Z'],
    ],
  },
  // A question mark among the stars.
  big_questions: {
    background: 'coral',
    layers: [
      ['paper', 'M17 22A15 15 0 1 1 40 34.7Q36 37 36 42H28Q27 32 35 28.3A7 7 0 1 0 25 22Z'],
      ['plum', drawDisc(32, 52, 5.5), drawStar(11, 40, 7), drawStar(53, 45, 6)],
      ['yellow', drawStar(55, 10, 5)],
    ],
  },
  // Tilted scales.
  guilt_conscience: {
    background: 'cobalt',
    layers: [
      [
        'paper',
        drawLine(32, 9, 32, 53, 4),
        drawRoundedRect(20, 52, 24, 5, 2.5),
        drawLine(15, 20, 49, 12, 3.5),
        drawLine(15, 20, 7, 38, 1.6),
        drawLine(15, 20, 23, 38, 1.6),
        drawLine(49, 12, 41, 29, 1.6),
        drawLine(49, 12, 57, 29, 1.6),
      ],
      ['coral', 'M5 38H25A10 9 0 0 1 5 38Z'],
      ['yellow', 'M39 29H59A10 9 0 0 1 39 29Z'],
    ],
  },
  // A released balloon.
  growing_up: {
    background: 'mint',
    layers: [
      ['paper', drawRoundedRect(5, 42, 24, 8, 4), drawDisc(15, 42, 6), drawRoundedRect(42, 50, 17, 6, 3)],
      ['plum', 'M36 39Q39 47 34 51T31 60H33Q31 56 35.5 52.5T38 39Z'],
      ['coral', 'M37 39C17 31 19 6 37 6S57 31 37 39Z', drawTriangle(33, 37, 8, 6)],
      ['paper', drawLeaf(28, 20, 34, 11)],
    ],
  },
  // A golden apple.
  temptation: {
    background: 'pine',
    layers: [
      ['yellow', 'M32 21C47 11 58 24 53 40S40 59 32 55C24 59 16 56 11 40S17 11 32 21Z'],
      ['mint', drawLeaf(33, 16, 47, 6)],
      ['coral', drawLine(32, 22, 28, 10, 3.5)],
      ['paper', drawStar(22, 32, 7)],
    ],
  },
};
