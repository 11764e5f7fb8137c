import { drawArch, drawDisc, drawEllipse, drawHeart, drawLine, drawRect, drawStar } from '../../cover/shapes';
import { drawHouse, drawPerson, drawPolyline, type Picture } from '../picture';

export const magicPictures: Record<string, Picture> = {
  // A wizard's hat on a textbook.
  magic_school: {
    background: 'cobalt',
    layers: [
      ['coral', 'M14 45H55V58H14A6.5 6.5 0 0 1 14 45Z'],
      ['paper', 'M15 48H55V55H15A3.5 3.5 0 0 1 15 48Z'],
      ['mint', 'M19 38L28 11Q33 2 47 10L38 13L45 38Z', drawEllipse(32, 39, 23, 4.5)],
      ['plum', drawStar(32, 27, 7)],
      ['yellow', drawStar(12, 18, 6), drawStar(53, 24, 5)],
    ],
  },
  // A small figure that faces a horned monster.
  great_evil: {
    background: 'mint',
    layers: [
      ['plum', drawArch(22, 11, 37, 53), 'M26 23Q16 14 24 4Q24 12 33 14Z', 'M48 14Q57 12 57 4Q65 14 55 23Z'],
      ['yellow', 'M28 24L39 29A6.1 6.1 0 0 1 28 24Z', 'M53 24L42 29A6.1 6.1 0 0 0 53 24Z'],
      ['paper', 'M29 39H53L49 46L45 39L41 46L37 39L33 46Z'],
      ['coral', drawPerson(12, 64, 26)],
    ],
  },
  // A road that winds to a flag on a far summit.
  quest: {
    background: 'cobalt',
    layers: [
      ['mint', 'M0 44L13 28L21 36L37 18L64 46V64H0Z'],
      ['pine', 'M0 46Q32 36 64 46V64H0Z'],
      [
        'yellow',
        'M12 64Q20 56 32 53C41 50 18 47 34 41H39C29 46 52 47 45 55Q40 59 36 64Z',
        drawStar(13, 13, 6),
      ],
      ['paper', 'M37 18L46 27.3L41 26L37 30L34 26L29 27Z', drawLine(37, 5, 37, 20, 2)],
      ['coral', 'M38 4L52 9L38 14Z'],
    ],
  },
  // A door that opens on a starry night.
  other_world: {
    background: 'pink',
    layers: [
      ['plum', drawRect(12, 8, 32, 46)],
      ['cobalt', 'M38 13L54 6V60L38 52Z'],
      ['yellow', drawStar(25, 23, 9), drawStar(31, 41, 5), drawDisc(19, 44, 2)],
      ['paper', drawDisc(49, 35, 2.5)],
    ],
  },
  // A dragon that breathes fire.
  magic_creatures: {
    background: 'coral',
    layers: [
      ['paper', 'M14 27L7 7L24 20Z', 'M23 21L22 5L32 21Z'],
      ['mint', 'M12 30L2 30L7 38L0 42L6 48Z'],
      [
        'plum',
        'M0 64Q3 42 11 29Q18 16 32 19L38 24H46A4.5 4.5 0 0 1 55 25V30L30 37L46 46L42 51L27 47Q23 54 27 64Z',
      ],
      ['yellow', 'M35 38L60 32L55 38L62 42L54 44L58 51Z', 'M22 25L31 28Q24 33 22 25Z'],
    ],
  },
  // A cauldron that steams with stars.
  everyday_magic: {
    background: 'pine',
    layers: [
      ['mint', drawDisc(24, 27, 6), drawDisc(34, 26, 7), drawDisc(43, 28, 4.5), drawDisc(28, 12, 2.6)],
      [
        'coral',
        'M15 32H49C58 47 47 56 32 56S6 47 15 32Z',
        drawLine(20, 52, 17, 58, 4),
        drawLine(44, 52, 47, 58, 4),
      ],
      ['paper', drawLine(13, 31, 51, 31, 5), drawHeart(32, 44, 13)],
      ['yellow', drawStar(44, 12, 7.5), drawStar(14, 16, 5.5)],
    ],
  },
  // A star that floats above an open hand.
  special_gift: {
    background: 'plum',
    layers: [
      ['pink', 'M8 47Q17 39 27 43H38Q43 45 40 49L53 42Q59 41 57 46L42 57Q39 59 33 58L18 56L12 59Z'],
      ['mint', 'M0 46L8 43L15 61L7 64H0Z', drawStar(13, 15, 4.5), drawStar(55, 11, 4)],
      ['yellow', drawStar(34, 22, 17)],
    ],
  },
  // A hut on chicken legs.
  myths: {
    background: 'mint',
    layers: [
      [
        'coral',
        drawPolyline(3.4, [26, 39], [21, 48], [25, 56]),
        drawPolyline(3.4, [39, 39], [36, 48], [43, 56]),
        drawPolyline(2.6, [18, 59], [25, 56], [31, 59]),
        drawPolyline(2.6, [38, 59], [43, 56], [51, 57]),
      ],
      [
        'plum',
        drawHouse(17, 11, 30, 29),
        drawLine(15, 28, 49, 28, 4),
        drawLine(15, 33.5, 49, 33.5, 4),
        drawLine(15, 39, 49, 39, 4),
      ],
      ['pine', 'M32 3L56 22L52 26L32 11L12 26L8 22Z'],
      ['yellow', drawArch(27, 22, 10, 13)],
    ],
  },
};
