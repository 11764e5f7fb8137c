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
import { drawHouse, drawPerson, drawWaves, type Picture } from './picture';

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
  // A lit window under a storm cloud.
  family_trouble: {
    background: 'mint',
    layers: [
      ['ink', drawRoundedRect(6, 14, 52, 13, 6.5), drawDisc(25, 14, 9), drawDisc(39, 15, 7)],
      ['cobalt', drawLine(12, 33, 8, 45, 3), drawLine(56, 33, 52, 45, 3)],
      ['plum', drawHouse(18, 31, 28, 28)],
      ['yellow', drawRect(26.5, 43, 11, 11)],
    ],
  },
  // Three friends side by side.
  among_friends: {
    background: 'cobalt',
    layers: [
      ['pink', drawPerson(15, 54, 34)],
      ['mint', drawPerson(49, 54, 34)],
      ['yellow', drawPerson(32, 54, 44)],
    ],
  },
  // A heart pierced by an arrow.
  in_love: {
    background: 'plum',
    layers: [
      ['yellow', drawLine(36, 28, 53, 12, 3.2), 'M46 9L59 6L56 19Z'],
      ['pink', drawHeart(31, 36, 42)],
      ['yellow', drawLine(9, 54, 28, 36, 3.2), 'M3 52L9 46L17 47L18 54L12 60L10 53Z'],
    ],
  },
  // A head in profile with a night sky inside.
  inner_life: {
    background: 'coral',
    layers: [
      ['plum', 'M17 64V47Q8 39 8 28A21 21 0 0 1 50 26L56 38L50 40V47Q50 53 43 53H39V64Z'],
      ['yellow', 'M25 16A12 12 0 1 0 38 32A10.5 10.5 0 0 1 25 16Z'],
      ['paper', drawStar(37, 20, 5.5)],
    ],
  },
  // A road that forks into two arrows.
  hard_choice: {
    background: 'mint',
    layers: [
      ['coral', 'M27 64V46Q27 38 33 32L42 23L36 17L57 14L55 36L49 30L41 38Q37 42 37 47V64Z'],
      ['plum', 'M27 64V47Q27 42 23 38L15 30L9 36L7 14L28 17L22 23L31 32Q37 38 37 46V64Z'],
    ],
  },
  // A suitcase with labels.
  new_school_moving: {
    background: 'cobalt',
    layers: [
      ['coral', drawRoundedRect(7, 20, 50, 33, 5)],
      ['yellow', drawRect(14, 20, 4, 33), drawRect(46, 20, 4, 33)],
      ['paper', drawDisc(28, 31, 5.5), 'M22 20V16Q22 11 27 11H37Q42 11 42 16V20H38V15H26V20Z'],
      ['ink', 'M30 42L41 38L43 45L32 49Z'],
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
    background: 'pink',
    layers: [
      ['plum', 'M9 57V35H20V42H24V26H40V42H44V35H55V57Z'],
      ['cobalt', drawTriangle(21, 6, 22, 20), drawTriangle(6.5, 21, 16, 14), drawTriangle(41.5, 21, 16, 14)],
      ['yellow', drawArch(27, 45, 10, 12), drawArch(30, 30, 4, 7)],
      ['paper', drawStar(12, 11, 6), drawStar(52, 11, 5)],
    ],
  },
  // A magic wand above city roofs.
  magic_nearby: {
    background: 'mint',
    layers: [
      ['cobalt', 'M4 64V47H20V54H25V48L33 42L41 48V53H45V38H60V64Z'],
      ['plum', drawLine(15, 39, 38, 20, 4.5), drawStar(15, 14, 6), drawStar(55, 30, 4)],
      ['coral', drawStar(40, 18, 15)],
      [
        'yellow',
        drawRect(9, 52, 6, 6),
        drawRect(30, 51, 6, 6),
        drawRect(49.5, 43, 6, 6),
        drawRect(49.5, 53, 6, 6),
      ],
    ],
  },
  // A ghost under the moon.
  uncanny_world: {
    background: 'pine',
    layers: [
      ['paper', 'M12 30A18 18 0 0 1 48 30V57L42 51L36 57L30 51L24 57L18 51L12 57Z'],
      ['ink', drawEllipse(23.5, 29, 3, 4.2), drawEllipse(36.5, 29, 3, 4.2), drawEllipse(30, 40, 3, 4)],
      ['yellow', 'M52 4A7 7 0 1 0 60 13A6 6 0 0 1 52 4Z'],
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
};
