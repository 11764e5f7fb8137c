import {
  drawDisc,
  drawHeart,
  drawLeaf,
  drawLine,
  drawRect,
  drawRoundedRect,
  drawStar,
} from '../cover/shapes';
import type { Picture } from './picture';

export const heroPictures: Record<string, Picture> = {
  // A white crow that the black ones have left.
  outsider: {
    background: 'coral',
    layers: [
      [
        'ink',
        drawRect(30, 45, 2.5, 11),
        drawRect(37, 45, 2.5, 11),
        drawLine(20, 56, 48, 56, 3),
        'M47 17Q56 18 61 25L47 26Z',
        'M4 11Q11 8 14 12Q17 6 25 7L15 17Z',
        'M4 24Q9 22 11 25Q14 20 20 21L12 29Z',
      ],
      ['paper', 'M6 51L32 22A9 9 0 0 1 50 22V30Q49 48 29 48H22L11 54Z'],
      ['ink', drawDisc(43, 21, 2)],
      ['coral', 'M19 43Q37 42 40 29Q41 45 19 43Z'],
    ],
  },
  // An eye that looks out from behind a curtain.
  quiet_observer: {
    background: 'mint',
    layers: [
      ['paper', drawLeaf(10, 32, 60, 32)],
      ['cobalt', drawDisc(38, 32, 10)],
      ['ink', drawDisc(38, 32, 5)],
      ['plum', 'M0 0H32Q31 32 12 45Q18 53 19 64H0Z'],
      ['coral', drawLine(0, 45, 12, 45, 5)],
    ],
  },
  // A megaphone.
  rebel: {
    background: 'plum',
    layers: [
      ['paper', drawLine(19, 40, 23, 53, 7), drawRoundedRect(6, 25, 14, 16, 4)],
      ['coral', 'M17 25L41 12V54L17 41Z'],
      ['paper', drawLine(41, 13, 41, 53, 4.5)],
      ['yellow', drawLine(49, 23, 56, 17, 4), drawLine(50, 33, 58, 33, 4), drawLine(49, 43, 56, 49, 4)],
    ],
  },
  // A ladder to the moon.
  dreamer: {
    background: 'cobalt',
    layers: [
      ['yellow', 'M40 5A17 17 0 1 0 59 27A14.5 14.5 0 0 1 40 5Z'],
      [
        'paper',
        drawLine(8, 57, 22, 27, 3),
        drawLine(20, 58, 33, 30, 3),
        drawLine(11, 51, 22, 53, 2.5),
        drawLine(15, 43, 26, 45, 2.5),
        drawLine(19, 35, 29, 37, 2.5),
        drawStar(12, 13, 6),
      ],
      ['pink', drawStar(48, 51, 7)],
    ],
  },
  // A shield with a heart.
  protector: {
    background: 'pink',
    layers: [
      ['cobalt', 'M32 7L53 14V30Q53 49 32 58Q11 49 11 30V14Z'],
      ['paper', drawHeart(32, 31, 24)],
    ],
  },
  // A lit bulb.
  thinker: {
    background: 'pine',
    layers: [
      [
        'yellow',
        drawDisc(32, 29, 14),
        'M22 38H42L38 46H26Z',
        drawLine(32, 5, 32, 9, 3.5),
        drawLine(14, 12, 17, 15, 3.5),
        drawLine(50, 12, 47, 15, 3.5),
        drawLine(7, 29, 12, 29, 3.5),
        drawLine(52, 29, 57, 29, 3.5),
      ],
      ['paper', 'M26 48H38V52A6 6 0 0 1 26 52Z'],
      ['coral', drawStar(32, 29, 8)],
    ],
  },
  // A parachute jump.
  adventurer: {
    background: 'mint',
    layers: [
      ['ink', drawLine(10, 27, 29, 48, 1.8), drawLine(54, 27, 35, 48, 1.8)],
      ['coral', 'M8 28A24 22 0 0 1 56 28Q48 22 40 28Q32 22 24 28Q16 22 8 28Z'],
      ['paper', 'M24 28Q23 13 32 6Q41 13 40 28Q32 22 24 28Z'],
      [
        'cobalt',
        drawDisc(32, 38, 4.5),
        drawLine(32, 46, 32, 50, 7),
        drawLine(31, 46, 23, 41, 3.5),
        drawLine(33, 46, 41, 41, 3.5),
        drawLine(31, 51, 25, 58, 4),
        drawLine(33, 51, 39, 58, 4),
      ],
    ],
  },
  // A jester's cap.
  joker: {
    background: 'plum',
    layers: [
      ['pink', 'M22 48Q21 26 32 13Q43 26 42 48Z'],
      ['coral', 'M16 48Q19 33 8 32Q28 15 33 48Z'],
      ['mint', 'M48 48Q45 33 56 32Q36 15 31 48Z'],
      ['paper', drawRoundedRect(13, 46, 38, 8, 3)],
      ['yellow', drawDisc(8, 35, 4.5), drawDisc(56, 35, 4.5), drawDisc(32, 12, 4.5)],
    ],
  },
};
