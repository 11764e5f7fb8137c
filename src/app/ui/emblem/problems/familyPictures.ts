import { drawDisc, drawEllipse, drawLine, drawRect, drawRoundedRect, drawStar } from '../../cover/shapes';
import { drawPolyline, type Picture } from '../picture';

export const familyPictures: Record<string, Picture> = {
  // Two speech bubbles with lightning between them.
  parents_conflict: {
    background: 'pink',
    layers: [
      ['plum', drawRoundedRect(5, 8, 34, 23, 8), 'M11 28H23L11 40Z'],
      ['paper', drawRoundedRect(26, 28, 33, 22, 8), 'M41 47H53V59Z'],
      ['coral', 'M42 9L21 35H31L24 55L45 27H35Z'],
    ],
  },
  // A house split in two.
  divorce: {
    background: 'cobalt',
    layers: [
      ['paper', 'M4 30L29 9L25 23L31 32L25 42L29 55H9V30Z'],
      ['pink', 'M60 32L35 11L31 25L37 34L31 44L35 57H55V32Z'],
      ['coral', drawRect(14, 33, 8, 9)],
      ['plum', drawRect(42, 35, 8, 9)],
    ],
  },
  // A big and a small nesting doll.
  siblings: {
    background: 'mint',
    layers: [
      ['coral', drawDisc(22, 20, 12), 'M12 57C1 42 8 25 22 25S43 42 32 57Z'],
      ['cobalt', drawDisc(49, 34, 8), 'M42 57C36 47 40 37 49 37S62 47 56 57Z'],
      [
        'paper',
        drawDisc(22, 20, 8),
        drawDisc(49, 34, 5.5),
        drawEllipse(22, 44, 9, 10),
        drawEllipse(49, 49.5, 5, 5.5),
      ],
      [
        'yellow',
        'M14 20A8 8 0 0 1 30 20Q24 19 22 15.5Q20 19 14 20Z',
        'M43.5 34A5.5 5.5 0 0 1 54.5 34Q50 33 49 31Q48 33 43.5 34Z',
      ],
      [
        'coral',
        drawDisc(18, 23, 2),
        drawDisc(26, 23, 2),
        drawDisc(46.3, 36, 1.4),
        drawDisc(51.7, 36, 1.4),
        drawStar(22, 44, 7),
        drawStar(49, 49.5, 4),
      ],
    ],
  },
  // A house with a keyhole.
  family_secret: {
    background: 'plum',
    layers: [
      ['pink', 'M32 7L59 30H52V56H12V30H5Z', drawRect(43, 11, 6, 12)],
      ['ink', drawDisc(32, 32, 7), 'M29 35H35L38 50H26Z'],
    ],
  },
  // A fruit tree with deep roots.
  family_warmth: {
    background: 'pink',
    layers: [
      ['plum', drawRect(0, 46, 64, 18), drawRect(29, 30, 6, 17)],
      ['pine', drawDisc(32, 16, 12), drawDisc(20, 26, 11), drawDisc(44, 26, 11), drawDisc(32, 27, 9)],
      ['yellow', drawDisc(32, 13, 3.4), drawDisc(19, 26, 3.4), drawDisc(32, 26, 3.4), drawDisc(45, 26, 3.4)],
      [
        'paper',
        drawLine(32, 48, 32, 60, 2.6),
        drawPolyline(2.6, [12, 54], [22, 53], [32, 48], [42, 53], [52, 54]),
        drawPolyline(2.6, [23, 60], [32, 48], [41, 60]),
      ],
    ],
  },
};
