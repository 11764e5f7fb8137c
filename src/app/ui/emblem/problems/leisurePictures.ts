import { drawDisc, drawLine, drawRect, drawRoundedRect, drawStar } from '../../cover/shapes';
import { drawPolyline, drawRing, type Picture } from '../picture';

export const leisurePictures: Record<string, Picture> = {
  // A basketball above a hoop.
  sport: {
    background: 'cobalt',
    layers: [
      ['coral', drawDisc(32, 20, 15)],
      [
        'ink',
        drawRect(31.1, 5, 1.8, 30),
        drawRect(17, 19.1, 30, 1.8),
        'M22 8.8Q31 20 22 31.2L20.7 29.9Q28.5 20 20.7 10.1Z',
        'M43.3 10.1Q35.5 20 43.3 29.9L42 31.2Q33 20 42 8.8Z',
      ],
      [
        'paper',
        drawPolyline(
          2,
          [17, 40],
          [23, 58],
          [39, 40],
          [44, 49],
          [32, 58],
          [20, 49],
          [25, 40],
          [41, 58],
          [47, 40],
        ),
      ],
      ['yellow', drawLine(14, 39, 50, 39, 4.5)],
    ],
  },
  // A palette and a brush.
  art_music: {
    background: 'pink',
    layers: [
      ['paper', 'M29 9C44 9 51 19 48 28C46 35 36 31 35 38C34 43 41 44 38 50C33 60 5 55 5 33C5 19 15 9 29 9Z'],
      ['coral', drawDisc(37, 21, 4.8), 'M51 23Q48 14 59 7Q62 19 56 24Z'],
      ['cobalt', drawDisc(23, 20, 4.8), drawLine(53, 26, 46, 56, 4.5)],
      ['yellow', drawDisc(15, 32, 4.8)],
      ['pine', drawDisc(22, 44, 4.8)],
    ],
  },
  // A gamepad.
  games: {
    background: 'cobalt',
    layers: [
      ['paper', 'M19 17H45Q55 17 58 33C62 52 50 54 42 42H22C14 54 2 52 6 33Q9 17 19 17Z'],
      ['ink', drawRect(12, 28, 15, 5), drawRect(17, 23, 5, 15)],
      ['coral', drawDisc(48, 27, 3.8)],
      ['pine', drawDisc(41, 34, 3.8)],
    ],
  },
  // A microscope.
  science: {
    background: 'plum',
    layers: [
      [
        'mint',
        'M35 19A18 18 0 0 1 35 55V49A12 12 0 0 0 35 25Z',
        drawRoundedRect(12, 51, 40, 7, 3),
        drawLine(13, 44, 32, 44, 3.5),
        drawRect(26, 44, 5, 8),
      ],
      ['paper', 'M29 9L40 14L31 34L20 29Z'],
      ['coral', 'M32 3L42 7.5L39.5 13L29.5 8.5Z', 'M22 30L29 33L26.5 39L19.5 36Z', drawDisc(35, 22, 4.5)],
      ['yellow', drawStar(12, 16, 6)],
    ],
  },
  // A stethoscope.
  real_work: {
    background: 'mint',
    layers: [
      [
        'cobalt',
        'M9 13H13V23A9 9 0 0 0 31 23V13H35V23A13 13 0 0 1 9 23Z',
        'M20 34H24V43A10 10 0 0 0 44 43V34H48V43A14 14 0 0 1 20 43Z',
      ],
      ['ink', drawLine(11, 11, 16, 9, 5), drawLine(33, 11, 28, 9, 5), drawDisc(47, 30, 9)],
      ['paper', drawDisc(47, 30, 6)],
      ['coral', drawDisc(47, 30, 3)],
    ],
  },
  // A winner's cup.
  rivalry: {
    background: 'coral',
    layers: [
      ['ink', 'M7 14H57V21A14 14 0 0 1 43 35H21A14 14 0 0 1 7 21Z', drawRect(19, 49, 26, 8)],
      ['coral', 'M11 18H53V21A10 10 0 0 1 43 31H21A10 10 0 0 1 11 21Z'],
      ['yellow', 'M18 8H46V26A14 14 0 0 1 35 39.7V44L39 49H25L29 44V39.7A14 14 0 0 1 18 26Z'],
      ['ink', drawStar(32, 22, 8)],
    ],
  },
  // A cup of tea on a book.
  quiet_joys: {
    background: 'mint',
    layers: [
      ['cobalt', 'M13 46H56V58H13A6 6 0 0 1 13 46Z'],
      ['coral', 'M13 24H45V32Q45 46 33 46H25Q13 46 13 32Z', drawRing(47, 33, 7.5, 3.4)],
      [
        'paper',
        'M14 49H56V55H14A3 3 0 0 1 14 49Z',
        drawDisc(21, 31, 2.5),
        drawDisc(29, 38, 2.5),
        drawDisc(37, 31, 2.5),
      ],
      [
        'pine',
        'M24 21Q19 16 23 12Q26 9 24 5Q31 10 27 14Q24 17 24 21Z',
        'M34 21Q29 16 33 12Q36 9 34 5Q41 10 37 14Q34 17 34 21Z',
      ],
    ],
  },
  // A shoe about to step on a banana peel.
  comic_trouble: {
    background: 'pine',
    layers: [
      ['paper', 'M27 42H37Q40 53 32 59Q24 53 27 42Z'],
      [
        'yellow',
        'M30 26H35V31Q39 36 40 43Q44 54 59 49Q53 61 41 55Q35 51 32 44Q29 51 23 55Q11 61 5 49Q20 54 24 43Q25 36 30 31Z',
      ],
      ['mint', 'M9 0H21L25 10L14 14Z'],
      ['coral', 'M13 13L26 8Q31 12 38 8Q46 5 48 13L17 24Z'],
      ['paper', drawLine(17, 24, 48, 13, 3.5)],
    ],
  },
};
