import { drawArch, drawDisc, drawLeaf, drawLine, drawRect } from '../../cover/shapes';
import { drawPerson, type Picture } from '../picture';

export const societyPictures: Record<string, Picture> = {
  // A figure on a bridge between two different houses.
  emigration: {
    background: 'pink',
    layers: [
      ['plum', 'M0 44Q32 32 64 44V64H51A19 17 0 0 0 13 64H0Z'],
      ['pine', 'M3 43V27L11 18L19 27V39Z'],
      ['cobalt', 'M45 39V11H61V43Z'],
      ['paper', drawPerson(32, 38, 25)],
      ['yellow', drawRect(8, 28, 6, 6), drawRect(50, 16, 6, 6), drawRect(50, 27, 6, 6)],
    ],
  },
  // A figure kept apart from the others by a wall.
  prejudice: {
    background: 'coral',
    layers: [
      ['plum', drawPerson(37, 53, 27), drawPerson(52, 53, 27)],
      ['ink', drawRect(24, 10, 4, 43)],
      ['paper', drawPerson(13, 53, 27)],
    ],
  },
  // A dove above ruined houses.
  war: {
    background: 'cobalt',
    layers: [
      [
        'pink',
        'M5 64V42H11L14 49L19 46L23 52V64Z',
        'M26 64V55L33 50L37 55V64Z',
        'M40 64V50L46 45L49 48L54 40H59V64Z',
      ],
      ['cobalt', drawRect(9, 53, 5, 6), drawRect(50, 52, 5, 6)],
      ['paper', 'M8 25L24 25Q15 17 17 5Q33 8 37 19A6.5 6.5 0 0 1 49 16L54 19L49 22Q47 38 27 35L15 37Z'],
      ['mint', drawLeaf(53, 20, 57, 31)],
    ],
  },
  // A bird in a cage.
  injustice_repression: {
    background: 'coral',
    layers: [
      ['ink', drawArch(11, 9, 42, 46), drawDisc(32, 8, 4), drawLine(9, 55, 55, 55, 4)],
      ['coral', drawArch(14, 12, 36, 41)],
      ['paper', 'M17 34H33A6 6 0 1 1 44 30L48 32L44 34A13.5 13.5 0 0 1 17 34Z'],
      ['ink', drawRect(21.5, 13, 2, 41), drawRect(31, 11, 2, 43), drawRect(41.5, 14, 2, 40)],
    ],
  },
};
