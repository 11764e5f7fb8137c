import {
  drawArch,
  drawDisc,
  drawEllipse,
  drawHeart,
  drawLeaf,
  drawLine,
  drawRect,
  drawRoundedRect,
  drawStar,
} from '../cover/shapes';
import { drawPerson, drawWaves, type Picture } from './picture';

export const problemPictures: Record<string, Picture> = {
  // A figure that stands upright while arrows point at it.
  bullying: {
    background: 'plum',
    layers: [
      [
        'coral',
        'M30 4H34V11H39L32 19L25 11H30Z',
        'M3 34H10V29L18 36L10 43V38H3Z',
        'M61 34H54V29L46 36L54 43V38H61Z',
        'M8 13L11 10L16 15L20 11V22H9L13 18Z',
        'M56 13L53 10L48 15L44 11V22H55L51 18Z',
      ],
      ['paper', drawPerson(32, 58, 34)],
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
    background: 'pine',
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
  // A figure kept apart from the others by a wall.
  prejudice: {
    background: 'coral',
    layers: [
      ['plum', drawPerson(37, 53, 27), drawPerson(52, 53, 27)],
      ['ink', drawRect(24, 10, 4, 43)],
      ['paper', drawPerson(13, 53, 27)],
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
  // A reflection in a hand mirror.
  self_acceptance: {
    background: 'pine',
    layers: [
      ['yellow', drawEllipse(32, 25, 18, 20), drawLine(32, 44, 32, 57, 7)],
      ['paper', drawEllipse(32, 25, 14, 16)],
      ['coral', drawDisc(32, 21, 5.5), 'M23 37A9 9 0 0 1 41 37Q32 45 23 37Z'],
    ],
  },
  // A signpost.
  vocation: {
    background: 'plum',
    layers: [
      ['paper', drawLine(32, 7, 32, 58, 5)],
      ['yellow', 'M15 12H48L57 19L48 26H15Z'],
      ['coral', 'M49 30H16L7 37L16 44H49Z'],
      ['mint', 'M10 64Q32 46 54 64Z'],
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
  // A small figure that faces a horned monster.
  fear_courage: {
    background: 'mint',
    layers: [
      ['plum', drawArch(22, 11, 37, 53), 'M26 23Q16 14 24 4Q24 12 33 14Z', 'M48 14Q57 12 57 4Q65 14 55 23Z'],
      ['yellow', 'M28 24L39 29A6.1 6.1 0 0 1 28 24Z', 'M53 24L42 29A6.1 6.1 0 0 0 53 24Z'],
      ['paper', 'M29 39H53L49 46L45 39L41 46L37 39L33 46Z'],
      ['coral', drawPerson(12, 64, 26)],
    ],
  },
  // Tilted scales.
  guilt_conscience: {
    background: 'cobalt',
    layers: [
      [
        'paper',
        drawLine(32, 9, 32, 53, 4),
        drawRoundedRect(20, 52, 24, 5, 2.5),
        drawLine(15, 20, 49, 12, 3.5),
        drawLine(15, 20, 7, 38, 1.6),
        drawLine(15, 20, 23, 38, 1.6),
        drawLine(49, 12, 41, 29, 1.6),
        drawLine(49, 12, 57, 29, 1.6),
      ],
      ['coral', 'M5 38H25A10 9 0 0 1 5 38Z'],
      ['yellow', 'M39 29H59A10 9 0 0 1 39 29Z'],
    ],
  },
  // A golden apple.
  temptation: {
    background: 'pine',
    layers: [
      ['yellow', 'M32 21C47 11 58 24 53 40S40 59 32 55C24 59 16 56 11 40S17 11 32 21Z'],
      ['mint', drawLeaf(33, 16, 47, 6)],
      ['coral', drawLine(32, 22, 28, 10, 3.5)],
      ['paper', drawStar(22, 32, 7)],
    ],
  },
  // Two speech bubbles with lightning between them.
  parents_conflict: {
    background: 'pink',
    layers: [
      ['plum', drawRoundedRect(5, 8, 34, 23, 8), 'M11 28H23L11 40Z'],
      ['paper', drawRoundedRect(26, 28, 33, 22, 8), 'M41 47H53V59Z'],
      ['coral', 'M42 9L21 35H31L24 55L45 27H35Z'],
    ],
  },
  // A house split in two.
  divorce: {
    background: 'cobalt',
    layers: [
      ['paper', 'M4 30L29 9L25 23L31 32L25 42L29 55H9V30Z'],
      ['pink', 'M60 32L35 11L31 25L37 34L31 44L35 57H55V32Z'],
      ['coral', drawRect(14, 33, 8, 9)],
      ['plum', drawRect(42, 35, 8, 9)],
    ],
  },
  // A big and a small nesting doll.
  siblings: {
    background: 'mint',
    layers: [
      ['coral', drawDisc(22, 20, 12), 'M12 57C1 42 8 25 22 25S43 42 32 57Z'],
      ['cobalt', drawDisc(49, 34, 8), 'M42 57C36 47 40 37 49 37S62 47 56 57Z'],
      [
        'paper',
        drawDisc(22, 20, 8),
        drawDisc(49, 34, 5.5),
        drawEllipse(22, 44, 9, 10),
        drawEllipse(49, 49.5, 5, 5.5),
      ],
      [
        'yellow',
        'M14 20A8 8 0 0 1 30 20Q24 19 22 15.5Q20 19 14 20Z',
        'M43.5 34A5.5 5.5 0 0 1 54.5 34Q50 33 49 31Q48 33 43.5 34Z',
      ],
      [
        'coral',
        drawDisc(18, 23, 2),
        drawDisc(26, 23, 2),
        drawDisc(46.3, 36, 1.4),
        drawDisc(51.7, 36, 1.4),
        drawStar(22, 44, 7),
        drawStar(49, 49.5, 4),
      ],
    ],
  },
  // A house with a keyhole.
  family_secret: {
    background: 'plum',
    layers: [
      ['pink', 'M32 7L59 30H52V56H12V30H5Z', drawRect(43, 11, 6, 12)],
      ['ink', drawDisc(32, 32, 7), 'M29 35H35L38 50H26Z'],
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
  // A patched purse and its only coin.
  poverty: {
    background: 'pink',
    layers: [
      ['ink', drawDisc(25, 14, 3.5), drawDisc(31, 14, 3.5)],
      ['pine', 'M13 21H43Q57 50 42 51H14Q-1 50 13 21Z'],
      ['ink', drawLine(12, 20, 44, 20, 4.5)],
      ['mint', 'M14 34L25 31L28 42L17 45Z'],
      ['paper', drawDisc(50, 49, 9)],
      ['yellow', drawDisc(50, 49, 6.5)],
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
  // A campfire.
  survival: {
    background: 'cobalt',
    layers: [
      ['coral', 'M33 5Q35 16 43 23Q47 19 47 17C57 36 46 46 32 46S9 35 19 21Q20 25 23 26Q22 13 33 5Z'],
      ['yellow', 'M32 25C44 36 40 46 32 46S20 36 32 25Z'],
      ['paper', drawLine(13, 48, 51, 57, 5), drawLine(13, 57, 51, 48, 5)],
    ],
  },
  // A treasure map.
  unsolved_mystery: {
    background: 'pine',
    layers: [
      ['paper', 'M7 14L24 9L40 14L57 9V50L40 55L24 50L7 55Z'],
      ['mint', 'M24 9L40 14V55L24 50Z'],
      [
        'ink',
        drawDisc(14, 45, 2.3),
        drawDisc(18, 37, 2.3),
        drawDisc(26, 35, 2.3),
        drawDisc(33, 39, 2.3),
        drawDisc(40, 35, 2.3),
      ],
      ['coral', drawLine(41, 19, 51, 29, 4), drawLine(51, 19, 41, 29, 4)],
    ],
  },
  // A dragon that breathes fire.
  great_evil: {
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
  // A shoe about to step on a banana peel.
  comic_trouble: {
    background: 'plum',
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
