import {
  drawDisc,
  drawHeart,
  drawLeaf,
  drawLine,
  drawRect,
  drawRoundedRect,
  drawStar,
} from '../../cover/shapes';
import { drawPerson, type Picture } from '../picture';

export const relationshipPictures: Record<string, Picture> = {
  // Two interlocked puzzle pieces.
  friendship: {
    background: 'mint',
    layers: [
      ['cobalt', drawRect(32, 20, 26, 28), drawDisc(46, 16, 6)],
      ['coral', drawRect(6, 20, 26, 28), drawDisc(36, 34, 6), drawDisc(18, 52, 6)],
      ['mint', drawDisc(18, 23, 5.5), drawDisc(47, 45, 5.5)],
    ],
  },
  // A photograph of two friends, torn in half.
  betrayal: {
    background: 'plum',
    layers: [
      ['paper', 'M5 14L29 10L26 21L32 29L27 39L32 49L9 53Z', 'M37 14L60 18L55 57L37 54L33 43L39 34L34 25Z'],
      ['cobalt', drawPerson(18, 47, 27)],
      ['coral', drawPerson(47, 51, 27)],
    ],
  },
  // One fish that swims against the shoal.
  peer_pressure: {
    background: 'cobalt',
    layers: [
      [
        'mint',
        drawLeaf(12, 12, 31, 12),
        'M6 7L15 12L6 17Z',
        drawLeaf(40, 12, 59, 12),
        'M34 7L43 12L34 17Z',
        drawLeaf(12, 52, 31, 52),
        'M6 47L15 52L6 57Z',
        drawLeaf(40, 52, 59, 52),
        'M34 47L43 52L34 57Z',
      ],
      ['yellow', drawLeaf(9, 32, 46, 32), 'M41 32L54 23V41Z'],
      ['ink', drawDisc(19, 30, 2.2)],
    ],
  },
  // A phone with a message and a like.
  online_life: {
    background: 'coral',
    layers: [
      ['ink', drawRoundedRect(13, 6, 31, 52, 6)],
      ['paper', drawRoundedRect(16, 11, 25, 40, 2)],
      ['cobalt', drawRoundedRect(31, 14, 27, 19, 6), 'M35 31H44L35 38Z'],
      ['pine', drawLine(21, 39, 29, 39, 3), drawLine(21, 45, 35, 45, 3)],
      ['pink', drawHeart(44.5, 23.5, 13)],
    ],
  },
  // A letter sealed with a heart.
  first_love: {
    background: 'pink',
    layers: [
      ['paper', drawRoundedRect(7, 15, 50, 35, 3)],
      ['plum', 'M8 15H56L32 37Z'],
      ['coral', drawHeart(32, 35, 22)],
    ],
  },
  // A heart in two halves.
  heartbreak: {
    background: 'plum',
    layers: [
      ['pink', 'M28 17L24 27L31 34L25 42L28 55L9 35A13 13 0 0 1 28 17Z'],
      ['coral', 'M35 19A13.3 13.3 0 0 1 55 37L35 57L32 44L38 36L31 29Z'],
    ],
  },
  // A heart on puppet strings.
  controlling_relationship: {
    background: 'mint',
    layers: [
      ['ink', drawLine(12, 17, 22, 36, 1.6), drawLine(32, 13, 32, 38, 1.6), drawLine(52, 17, 42, 36, 1.6)],
      ['plum', drawLine(11, 17, 46, 7, 4.5), drawLine(18, 7, 53, 17, 4.5)],
      ['coral', drawHeart(32, 44, 32)],
    ],
  },
  // A love potion.
  magic_love: {
    background: 'cobalt',
    layers: [
      ['paper', drawDisc(32, 40, 18), drawRect(26.5, 15, 11, 12), drawLine(25, 15, 39, 15, 4)],
      ['pink', 'M17.8 35Q25 31 32 34T46.2 35A15 15 0 1 1 17.8 35Z'],
      ['plum', drawHeart(32, 44, 15)],
      ['yellow', drawRoundedRect(27.5, 6, 9, 7, 2), drawStar(11, 19, 6), drawStar(52, 14, 7)],
    ],
  },
};
