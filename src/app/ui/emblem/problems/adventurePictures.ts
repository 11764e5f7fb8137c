import { drawDisc, drawEllipse, drawLeaf, drawLine, drawRect } from '../../cover/shapes';
import { drawPolyline, type Picture } from '../picture';

export const adventurePictures: Record<string, Picture> = {
  // A dog.
  animal_friend: {
    background: 'cobalt',
    layers: [
      ['paper', 'M32 11Q46 11 47 28L48 39Q48 51 32 51T16 39L17 28Q18 11 32 11Z'],
      ['yellow', drawEllipse(39.5, 27, 6.5, 7.5)],
      [
        'coral',
        'M23 12Q19 36 11 38Q2 36 6 23Q10 10 23 12Z',
        'M41 12Q54 10 58 23Q62 36 53 38Q45 36 41 12Z',
        'M27.5 45H36.5V53A4.5 4.5 0 0 1 27.5 53Z',
      ],
      [
        'ink',
        drawDisc(25, 27, 2.4),
        drawDisc(39, 27, 2.4),
        drawEllipse(32, 37, 5, 3.6),
        drawPolyline(2, [24, 43], [28, 45], [32, 43], [36, 45], [40, 43]),
        drawRect(31, 38, 2, 5),
      ],
    ],
  },
  // A wolf that howls at the moon.
  animal_heroes: {
    background: 'pink',
    layers: [
      ['paper', drawDisc(33, 29, 25)],
      [
        'plum',
        'M9 64L16 49H12L20 38L10 31L22 28L16 21L30 21L43 9L47 12L41 23L50 18L50 23L43 33L47 43H44L48 53L46 64Z',
      ],
      ['yellow', drawLeaf(29, 28, 35, 24)],
    ],
  },
  // A campfire.
  survival: {
    background: 'cobalt',
    layers: [
      ['coral', 'M33 5Q35 16 43 23Q47 19 47 17C57 36 46 46 32 46S9 35 19 21Q20 25 23 26Q22 13 33 5Z'],
      ['yellow', 'M32 25C44 36 40 46 32 46S20 36 32 25Z'],
      ['paper', drawLine(13, 48, 51, 57, 5), drawLine(13, 57, 51, 48, 5)],
    ],
  },
  // A compass.
  voyage: {
    background: 'pink',
    layers: [
      ['plum', drawDisc(32, 34, 24), drawDisc(32, 9, 5)],
      ['paper', drawDisc(32, 34, 19.5)],
      ['coral', 'M27 29L45 21L37 39Z'],
      ['cobalt', 'M27 29L37 39L19 47Z'],
      ['paper', drawDisc(32, 34, 2)],
    ],
  },
  // Crossed rapiers under a pirate's hat.
  swashbuckling: {
    background: 'coral',
    layers: [
      ['paper', drawLine(9, 33, 47, 53, 3), drawLine(55, 33, 17, 53, 3)],
      [
        'ink',
        'M5 23Q15 23 19 14Q32 -1 45 14Q49 23 59 23Q57 31 47 31Q32 27 17 31Q7 31 5 23Z',
        drawLine(47, 53, 55, 57, 4),
        drawLine(17, 53, 9, 57, 4),
      ],
      ['yellow', 'M45 59A7 7 0 0 1 51 46.5Z', 'M13 46.5A7 7 0 0 1 19 59Z'],
      ['paper', drawLine(27, 14, 37, 22, 2.8), drawLine(37, 14, 27, 22, 2.8)],
    ],
  },
};
