import { drawDisc, drawEllipse, drawLine, drawRect, drawStar } from '../../cover/shapes';
import { drawCloud, drawPerson, drawWaves, type Picture } from '../picture';

export const feelingPictures: Record<string, Picture> = {
  // A reflection in a hand mirror.
  appearance: {
    background: 'pine',
    layers: [
      ['yellow', drawEllipse(32, 25, 18, 20), drawLine(32, 44, 32, 57, 7)],
      ['paper', drawEllipse(32, 25, 14, 16)],
      ['coral', drawDisc(32, 21, 5.5), 'M23 37A9 9 0 0 1 41 37Q32 45 23 37Z'],
    ],
  },
  // A spiral of thoughts above a figure.
  anxiety: {
    background: 'pink',
    layers: [
      ['paper', drawDisc(38, 25, 20), drawDisc(27, 50, 3)],
      ['plum', drawPerson(14, 64, 27)],
      [
        'cobalt',
        'M35 25A4.5 4.5 0 0 1 44 25A7.5 7.5 0 0 1 29 25A10.5 10.5 0 0 1 50 25A13.5 13.5 0 0 1 23 25H26A10.5 10.5 0 0 0 47 25A7.5 7.5 0 0 0 32 25A4.5 4.5 0 0 0 41 25A1.5 1.5 0 0 0 38 25Z',
      ],
    ],
  },
  // A rain cloud that hides the sun.
  low_mood: {
    background: 'plum',
    layers: [
      ['yellow', drawDisc(45, 19, 11)],
      ['paper', drawCloud(6, 39, 52)],
      [
        'mint',
        drawLine(17, 45, 15, 52, 3.2),
        drawLine(28, 45, 25, 57, 3.2),
        drawLine(39, 45, 37, 52, 3.2),
        drawLine(50, 45, 47, 57, 3.2),
      ],
    ],
  },
  // A figure alone on an island under the moon.
  loneliness: {
    background: 'cobalt',
    layers: [
      ['paper', drawPerson(28, 45, 28)],
      ['yellow', 'M8 57Q28 27 48 57Z', 'M49 7A9 9 0 1 0 59 19A8 8 0 0 1 49 7Z'],
      ['mint', drawWaves(51)],
    ],
  },
  // A duckling beside the swan that it will become.
  self_acceptance: {
    background: 'coral',
    layers: [
      ['yellow', 'M33 12V19L25 19Z', 'M9 30V36L2 34Z'],
      [
        'paper',
        'M31 18C28 5 47 4 46 18C45 26 38 31 40 37Q48 28 61 28Q61 55 45 55C27 55 27 39 34 29Q43 17 38 17Z',
      ],
      [
        'plum',
        drawDisc(13, 32, 6),
        'M11 35Q16 36 17 41H21L26 37Q28 53 16 53C4 53 4 42 11 35Z',
        drawDisc(35.5, 13, 1.4),
      ],
      ['paper', drawDisc(12, 31, 1.4)],
      ['cobalt', drawRect(0, 51, 64, 13)],
    ],
  },
  // A star in a grid of discs.
  being_different: {
    background: 'mint',
    layers: [
      [
        'pine',
        ...[12, 32, 52].flatMap((centerX) => [drawDisc(centerX, 12, 5), drawDisc(centerX, 52, 5)]),
        drawDisc(12, 32, 5),
        drawDisc(52, 32, 5),
      ],
      ['coral', drawStar(32, 32, 14.5)],
    ],
  },
  // A lion.
  fear_courage: {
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
};
