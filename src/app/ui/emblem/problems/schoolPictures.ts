import { drawArch, drawLine, drawRect, drawRoundedRect, drawTriangle } from '../../cover/shapes';
import { drawPerson, drawPolyline, drawRing, type Picture } from '../picture';

export const schoolPictures: Record<string, Picture> = {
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
  // A pupil in the doorway of a classroom.
  new_kid: {
    background: 'mint',
    layers: [
      ['plum', drawRect(6, 8, 28, 48)],
      ['yellow', drawRect(9.5, 11.5, 21, 44.5)],
      ['coral', drawPerson(20, 56, 32)],
      [
        'plum',
        drawPerson(43, 30, 19),
        drawPerson(55, 30, 19),
        drawPerson(43, 56, 19),
        drawPerson(55, 56, 19),
      ],
    ],
  },
  // A test sheet and a pencil.
  exams: {
    background: 'coral',
    layers: [
      ['paper', drawRoundedRect(8, 8, 35, 48, 3), 'M48 46H57L52.5 56Z'],
      ['pine', drawPolyline(3, [13, 19], [16, 22], [21, 15]), drawPolyline(3, [13, 32], [16, 35], [21, 28])],
      ['yellow', drawRect(48, 16, 9, 30)],
      [
        'ink',
        drawLine(27, 19, 37, 19, 3),
        drawLine(27, 32, 37, 32, 3),
        drawLine(27, 45, 37, 45, 3),
        drawRing(17, 45, 4.5, 2.2),
        drawArch(48, 8, 9, 8),
        'M50.5 52H54.5L52.5 56.5Z',
      ],
    ],
  },
  // A teacher who points at a blackboard.
  teachers: {
    background: 'mint',
    layers: [
      ['pine', drawRoundedRect(23, 8, 36, 30, 2)],
      ['paper', drawTriangle(28, 13, 13, 12), drawRing(49, 19, 6, 2.4)],
      ['yellow', drawLine(32, 40, 44, 29, 2.4)],
      ['coral', drawPerson(15, 64, 44), drawLine(20, 48, 32, 41, 5.5)],
    ],
  },
};
