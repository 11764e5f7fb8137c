import { drawDisc, drawEllipse, drawHeart, drawLine, drawRect, drawStar } from '../../cover/shapes';
import { drawCloud, drawPerson, type Picture } from '../picture';

export const hardshipPictures: Record<string, Picture> = {
  // A figure that an umbrella shelters from the rain.
  unsafe_home: {
    background: 'cobalt',
    layers: [
      [
        'mint',
        drawLine(9, 7, 7, 13, 2.6),
        drawLine(18, 3, 16.5, 7.5, 2.6),
        drawLine(56, 6, 54, 12, 2.6),
        drawLine(8, 39, 6, 45, 2.6),
        drawLine(58, 38, 56, 44, 2.6),
        drawLine(53, 51, 51, 57, 2.6),
        drawLine(12, 52, 10, 58, 2.6),
      ],
      ['paper', drawPerson(25, 59, 24), drawLine(33, 8, 33, 50, 2.4), drawLine(27, 50, 33, 49, 3.5)],
      ['yellow', 'M9 32A24 22 0 0 1 57 32Q49 25 41 32Q33 25 25 32Q17 25 9 32Z'],
    ],
  },
  // A candle.
  grief: {
    background: 'plum',
    layers: [
      ['cobalt', drawDisc(32, 21, 15)],
      ['yellow', 'M32 8L37.5 20A6.3 6.3 0 1 1 26.5 20Z'],
      ['paper', drawRect(25, 32, 14, 21)],
      ['pink', 'M15 52H49Q47 58 40 58H24Q17 58 15 52Z'],
    ],
  },
  // A paw print above the clouds.
  pet_loss: {
    background: 'pine',
    layers: [
      ['mint', drawCloud(3, 60, 30), drawCloud(37, 57, 24)],
      [
        'paper',
        'M32 24C38 24 39 29 43 33C47 40 40 44 32 41C24 44 17 40 21 33C25 29 26 24 32 24Z',
        drawEllipse(17, 25, 4, 5),
        drawEllipse(26, 16, 4.3, 5.6),
        drawEllipse(38, 16, 4.3, 5.6),
        drawEllipse(47, 25, 4, 5),
      ],
      ['yellow', drawStar(10, 10, 5.5), drawStar(54, 10, 5.5)],
    ],
  },
  // A heart with a pulse line.
  illness_disability: {
    background: 'mint',
    layers: [
      ['pine', drawHeart(32, 33, 50)],
      [
        'paper',
        drawLine(12, 31, 22, 31, 3.5),
        drawLine(22, 31, 27, 22, 3.5),
        drawLine(27, 22, 34, 42, 3.5),
        drawLine(34, 42, 39, 31, 3.5),
        drawLine(39, 31, 52, 31, 3.5),
      ],
    ],
  },
  // A lifebuoy.
  loved_one_ill: {
    background: 'cobalt',
    layers: [
      ['paper', drawDisc(32, 32, 24)],
      [
        'coral',
        'M32 32L22.8 9.8A24 24 0 0 1 41.2 9.8ZM32 32L54.2 22.8A24 24 0 0 1 54.2 41.2ZM32 32L41.2 54.2A24 24 0 0 1 22.8 54.2ZM32 32L9.8 41.2A24 24 0 0 1 9.8 22.8Z',
      ],
      ['cobalt', drawDisc(32, 32, 12)],
    ],
  },
  // A small figure that holds up a house.
  early_responsibility: {
    background: 'coral',
    layers: [
      ['plum', 'M32 4L57 19H51V33H13V19H7Z'],
      ['yellow', drawRect(20, 20, 8, 8), drawRect(36, 20, 8, 8)],
      [
        'paper',
        drawDisc(32, 40, 4.5),
        drawLine(32, 48, 32, 52, 7),
        drawLine(30, 48, 22, 43, 3.5),
        drawLine(22, 43, 21, 35, 3.5),
        drawLine(34, 48, 42, 43, 3.5),
        drawLine(42, 43, 43, 35, 3.5),
        drawLine(31, 52, 26, 59, 4),
        drawLine(33, 52, 38, 59, 4),
      ],
    ],
  },
  // A patched purse and its only coin.
  poverty: {
    background: 'pink',
    layers: [
      ['pine', 'M13 21H43Q57 50 42 51H14Q-1 50 13 21Z'],
      ['ink', drawDisc(25, 14, 3.5), drawDisc(31, 14, 3.5), drawLine(12, 20, 44, 20, 4.5)],
      ['paper', 'M14 34L25 31L28 42L17 45Z', drawDisc(50, 49, 9)],
      ['yellow', drawDisc(50, 49, 6.5)],
    ],
  },
  // A single egg in a nest.
  orphan_adoption: {
    background: 'pine',
    layers: [
      ['paper', 'M32 9C45 9 53 40 32 40S19 9 32 9Z'],
      ['coral', 'M5 28Q32 44 59 28L55 37L60 39L53 42Q48 56 32 56T11 42L4 39L9 37Z'],
      [
        'yellow',
        drawLine(14, 38, 31, 42, 2.5),
        drawLine(37, 42, 50, 38, 2.5),
        drawLine(18, 46, 25, 48, 2.5),
        drawLine(31, 51, 45, 46, 2.5),
      ],
    ],
  },
};
