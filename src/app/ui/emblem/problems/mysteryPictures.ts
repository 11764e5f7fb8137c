import { drawDisc, drawEllipse, drawLeaf, drawLine, drawRect, drawStar } from '../../cover/shapes';
import { drawPolyline, type Picture } from '../picture';

export const mysteryPictures: Record<string, Picture> = {
  // A spider on its thread before the moon.
  real_scare: {
    background: 'plum',
    layers: [
      ['paper', drawDisc(32, 34, 25)],
      [
        'ink',
        drawRect(31.2, 0, 1.6, 24),
        drawEllipse(32, 30, 8, 9.5),
        drawDisc(32, 41, 6),
        drawPolyline(2.3, [21, 16], [20, 25], [32, 35], [44, 25], [43, 16]),
        drawPolyline(2.3, [12, 26], [17, 33], [32, 36], [47, 33], [52, 26]),
        drawPolyline(2.3, [14, 46], [18, 39], [32, 36], [46, 39], [50, 46]),
        drawPolyline(2.3, [24, 53], [22, 45], [32, 37], [42, 45], [40, 53]),
      ],
      ['coral', drawDisc(29.5, 42, 1.7), drawDisc(34.5, 42, 1.7), drawStar(32, 29, 5.5)],
    ],
  },
  // A suspect in a hat and a raised collar.
  whodunit: {
    background: 'mint',
    layers: [
      ['paper', drawEllipse(32, 34, 13, 15)],
      [
        'plum',
        'M19 23L22 8L32 11L42 8L45 23Z',
        drawLine(10, 24, 54, 24, 4.5),
        'M5 64Q7 55 16 52L12 39L32 49L52 39L48 52Q57 55 59 64Z',
      ],
      ['coral', 'M20.2 17H43.8L44.8 21.8H19.2Z'],
      ['ink', 'M20 30H44V32A5.5 5.5 0 0 1 33 32H31A5.5 5.5 0 0 1 20 32Z'],
    ],
  },
  // A treasure map.
  unsolved_mystery: {
    background: 'cobalt',
    layers: [
      ['paper', 'M7 14L24 9L40 14L57 9V50L40 55L24 50L7 55Z'],
      ['mint', 'M24 9L40 14V55L24 50Z'],
      [
        'ink',
        drawDisc(14, 45, 2.3),
        drawDisc(18, 37, 2.3),
        drawDisc(26, 35, 2.3),
        drawDisc(33, 39, 2.3),
        drawDisc(40, 35, 2.3),
      ],
      ['coral', drawLine(41, 19, 51, 29, 4), drawLine(51, 19, 41, 29, 4)],
    ],
  },
  // A figure that runs in a searchlight.
  thriller: {
    background: 'coral',
    layers: [
      ['yellow', 'M0 0L49 15L16 47Z', drawDisc(37, 36, 24)],
      [
        'ink',
        drawDisc(43, 21, 4.6),
        drawLine(40, 29, 35, 39, 7),
        drawPolyline(3.6, [27, 33], [31, 27], [40, 28], [46, 34], [52, 31]),
        drawPolyline(4.4, [23, 46], [31, 47], [35, 39], [43, 44], [41, 53]),
      ],
    ],
  },
  // A mask and a stolen diamond.
  intrigue: {
    background: 'pine',
    layers: [
      ['pink', 'M5 11Q20 7 32 14Q44 7 59 11Q59 30 44 30Q37 30 32 24Q27 30 20 30Q5 30 5 11Z'],
      ['ink', drawLeaf(12, 17, 26, 22), drawLeaf(52, 17, 38, 22)],
      ['paper', 'M24 35H40L47 43L32 59L17 43Z'],
      ['mint', 'M17 43H26L32 59ZM38 43H47L32 59ZM26 43L32 35L38 43Z'],
    ],
  },
};
