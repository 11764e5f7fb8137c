import { drawDisc, drawLeaf, drawLine, drawRect, drawRoundedRect, drawStar } from '../../cover/shapes';
import { drawPolyline, drawRing, type Picture } from '../picture';

export const futurePictures: Record<string, Picture> = {
  // A chain with a broken link.
  against_the_system: {
    background: 'pine',
    layers: [
      [
        'paper',
        drawPolyline(5, [21, 30], [13, 39], [13, 47], [17, 51], [25, 51], [34, 43]),
        drawPolyline(5, [30, 21], [39, 13], [47, 13], [51, 17], [51, 25], [43, 34]),
      ],
      ['coral', drawLine(2, 62, 22, 42, 6), drawLine(42, 22, 62, 2, 6)],
      [
        'yellow',
        drawLine(20, 20, 13, 13, 3),
        drawLine(26, 14, 25, 7, 3),
        drawLine(14, 26, 7, 25, 3),
        drawLine(44, 44, 51, 51, 3),
        drawLine(38, 50, 39, 57, 3),
        drawLine(50, 38, 57, 39, 3),
      ],
    ],
  },
  // A lone pawn on a chessboard.
  deadly_game: {
    background: 'coral',
    layers: [
      ['plum', drawRect(0, 46, 64, 18)],
      [
        'pink',
        'M10 46H21L18 54H3Z',
        'M32 46H43L46 54H32Z',
        'M54 46H64V54H61Z',
        'M18 54H32V64H14Z',
        'M46 54H61L64 57V64H50Z',
      ],
      [
        'paper',
        drawDisc(32, 15, 8.5),
        drawLine(24, 25, 40, 25, 4.5),
        'M27 25H37Q37 37 44 44H20Q27 37 27 25Z',
        drawRoundedRect(16, 43, 32, 8, 3),
      ],
    ],
  },
  // A ringed planet.
  space: {
    background: 'plum',
    layers: [
      ['coral', drawDisc(32, 32, 17)],
      ['yellow', 'M15.2 33C-6 50 16 51 36 40S70 13 45 21L47 24C60 20 48 30 34 36.5S7 44 15.6 36.5Z'],
      ['paper', drawStar(12, 13, 6), drawStar(52, 52, 5.5)],
    ],
  },
  // A robot's head.
  robots: {
    background: 'mint',
    layers: [
      ['coral', drawRoundedRect(6, 29, 52, 13, 3), drawDisc(32, 9, 4.5)],
      [
        'cobalt',
        drawRoundedRect(11, 19, 42, 34, 8),
        drawRect(30.5, 13, 3, 7),
        drawRect(25, 52, 14, 6),
        drawRoundedRect(15, 57, 34, 14, 5),
      ],
      ['yellow', drawRing(23, 32, 6, 3.6), drawRing(41, 32, 6, 3.6)],
      ['paper', drawLine(24, 45, 40, 45, 4)],
    ],
  },
  // An hourglass.
  time_travel: {
    background: 'pink',
    layers: [
      ['paper', 'M17 11H47Q47 26 35 32Q47 38 47 53H17Q17 38 29 32Q17 26 17 11Z'],
      ['coral', 'M22 20H42Q39 26 33 30V42L44 53H20L31 42V30Q25 26 22 20Z'],
      [
        'cobalt',
        drawLine(15, 9, 49, 9, 5),
        drawLine(15, 55, 49, 55, 5),
        'M4 32L14 25V39Z',
        'M60 32L50 39V25Z',
      ],
    ],
  },
  // A sprout among ruined towers.
  apocalypse: {
    background: 'coral',
    layers: [
      ['plum', 'M4 54V13L10 18L14 14L20 25V54Z', 'M45 54V31L51 24L54 28L60 20V54Z', drawRect(0, 53, 64, 11)],
      ['coral', drawRect(9, 27, 6, 6), drawRect(9, 39, 6, 6), drawRect(49.5, 39, 6, 6)],
      ['mint', drawLine(32, 40, 32, 54, 3), drawLeaf(32, 45, 21, 34), drawLeaf(32, 41, 44, 26)],
      ['yellow', drawDisc(35, 13, 7)],
    ],
  },
};
