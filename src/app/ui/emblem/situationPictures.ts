import {
  drawArch,
  drawDisc,
  drawEllipse,
  drawHeart,
  drawLine,
  drawRect,
  drawRoundedRect,
  drawStar,
  drawTriangle,
} from '../cover/shapes';
import { drawHouse, drawWaves, type Picture } from './picture';

export const situationPictures: Record<string, Picture> = {
  // A school backpack.
  school_life: {
    background: 'pine',
    layers: [
      ['coral', drawArch(24, 6, 16, 12), drawRoundedRect(9, 34, 46, 18, 4)],
      ['pine', drawArch(27.5, 9.5, 9, 8)],
      ['yellow', 'M14 28A14 14 0 0 1 28 14H36A14 14 0 0 1 50 28V53Q50 57 46 57H18Q14 57 14 53Z'],
      ['coral', drawRoundedRect(21, 36, 22, 15, 3)],
      ['ink', drawLine(22, 27, 42, 27, 2.5), drawLine(38, 27, 38, 32, 2.5), drawRect(21, 40, 22, 2.5)],
    ],
  },
  // A teapot on the kitchen table.
  family_home: {
    background: 'coral',
    layers: [
      ['paper', drawDisc(14, 35, 9)],
      ['coral', drawDisc(14, 35, 5)],
      ['paper', 'M21 53A17 17 0 1 1 41 53Z', 'M43 36L51 24H58L47 45Z'],
      [
        'cobalt',
        drawRect(0, 53, 64, 11),
        'M21 24A12 9 0 0 1 41 24Z',
        drawDisc(31, 17, 3.5),
        drawHeart(31, 39, 14),
      ],
      ['pink', 'M53 21Q48 16 52 12Q55 9 53 5Q60 10 56 14Q53 17 53 21Z'],
    ],
  },
  // A suitcase with labels.
  new_school_moving: {
    background: 'cobalt',
    layers: [
      ['paper', drawRoundedRect(22, 11, 20, 14, 5)],
      ['cobalt', drawRoundedRect(26, 15, 12, 8, 2)],
      ['coral', drawRoundedRect(7, 20, 50, 33, 5)],
      ['yellow', drawRect(14, 20, 4, 33), drawRect(46, 20, 4, 33)],
      ['paper', drawDisc(28, 31, 5.5)],
      ['ink', 'M30 42L41 38L43 45L32 49Z'],
    ],
  },
  // A slice of watermelon in the sun.
  summer_holidays: {
    background: 'pink',
    layers: [
      ['pine', 'M6 29H58A26 26 0 0 1 6 29Z'],
      ['paper', 'M10 29H54A22 22 0 0 1 10 29Z'],
      ['coral', 'M13 29H51A19 19 0 0 1 13 29Z'],
      ['ink', drawEllipse(22, 35, 1.8, 2.6), drawEllipse(32, 40, 1.8, 2.6), drawEllipse(42, 35, 1.8, 2.6)],
      ['yellow', drawDisc(45, 15, 9)],
    ],
  },
  // Musical notes and a star.
  big_passion: {
    background: 'plum',
    layers: [
      [
        'yellow',
        'M21 16L51 8V45H47V19L25 25V50H21Z',
        drawEllipse(17, 50, 8, 6.5),
        drawEllipse(43, 45, 8, 6.5),
      ],
      ['pink', drawStar(11, 15, 7)],
    ],
  },
  // A tent alone under the moon.
  on_their_own: {
    background: 'cobalt',
    layers: [
      ['pine', drawRect(0, 52, 64, 12)],
      ['yellow', drawTriangle(6, 18, 46, 35)],
      ['ink', drawTriangle(21, 33, 16, 20)],
      ['paper', 'M48 6A9 9 0 1 0 58 18A8 8 0 0 1 48 6Z', drawStar(12, 15, 5)],
    ],
  },
  // A fox.
  animals_nature: {
    background: 'pine',
    layers: [
      ['coral', 'M10 8L25 21H39L54 8L57 36L32 56L7 36Z'],
      ['paper', 'M7 36Q26 33 32 56ZM57 36Q38 33 32 56Z'],
      [
        'ink',
        drawDisc(23, 32, 2.5),
        drawDisc(41, 32, 2.5),
        drawDisc(32, 53, 4),
        'M13 15L21 22L12.5 26ZM51 15L43 22L51.5 26Z',
      ],
    ],
  },
  // A sailing boat.
  journey: {
    background: 'mint',
    layers: [
      ['paper', 'M30 6V39H10Z'],
      ['coral', 'M33 10Q52 21 53 39H33Z'],
      ['ink', 'M9 42H55L46 55H18Z'],
      ['cobalt', drawWaves(50)],
    ],
  },
  // A magnifier over a footprint.
  investigation: {
    background: 'coral',
    layers: [
      ['ink', drawLine(40, 40, 54, 54, 8), drawDisc(27, 27, 21)],
      ['paper', drawDisc(27, 27, 16.5)],
      ['cobalt', 'M22 30Q17 15 27 14Q36 15 32 30ZM22.5 33H31.5V35A4.5 4.5 0 0 1 22.5 35Z'],
    ],
  },
  // A castle under the stars.
  magic_world: {
    background: 'plum',
    layers: [
      ['pink', 'M9 57V35H20V42H24V26H40V42H44V35H55V57Z'],
      ['mint', drawTriangle(21, 6, 22, 20), drawTriangle(6.5, 21, 16, 14), drawTriangle(41.5, 21, 16, 14)],
      ['plum', drawArch(27, 45, 10, 13), drawArch(30, 30, 4, 7)],
      ['yellow', drawStar(12, 11, 6), drawStar(52, 11, 5)],
    ],
  },
  // A door that opens on a starry night.
  magic_nearby: {
    background: 'mint',
    layers: [
      ['plum', drawRect(12, 8, 32, 46)],
      ['coral', 'M38 13L54 6V60L38 52Z'],
      ['yellow', drawStar(25, 23, 9), drawStar(31, 41, 5), drawDisc(19, 44, 2)],
      ['paper', drawDisc(49, 35, 2.5)],
    ],
  },
  // A rocket.
  future_science: {
    background: 'cobalt',
    layers: [
      ['coral', 'M24 27L12 28L5 40L20 38ZM37 40L36 52L24 59L26 44Z'],
      ['paper', 'M56 8Q56 32 29 45L19 35Q32 8 56 8Z'],
      ['yellow', 'M18 40L24 46Q20 55 8 56Q9 44 18 40Z'],
      ['ink', drawDisc(40, 24, 5)],
      ['yellow', drawStar(13, 13, 6)],
    ],
  },
  // An ancient temple.
  past_era: {
    background: 'pine',
    layers: [
      [
        'paper',
        drawTriangle(6, 8, 52, 15),
        drawRect(11, 26, 6, 21),
        drawRect(23, 26, 6, 21),
        drawRect(35, 26, 6, 21),
        drawRect(47, 26, 6, 21),
      ],
      ['coral', drawRect(7, 49, 50, 7), drawDisc(32, 17, 3)],
    ],
  },
  // A lit window under a storm cloud.
  hard_times: {
    background: 'mint',
    layers: [
      ['ink', drawRoundedRect(6, 14, 52, 13, 6.5), drawDisc(25, 14, 9), drawDisc(39, 15, 7)],
      ['cobalt', drawLine(12, 33, 8, 45, 3), drawLine(56, 33, 52, 45, 3)],
      ['plum', drawHouse(18, 31, 28, 28)],
      ['yellow', drawRect(26.5, 43, 11, 11)],
    ],
  },
};
