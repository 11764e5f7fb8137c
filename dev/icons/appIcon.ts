import { palette } from '../../src/app/ui/palette';

// Three books on the 108 × 108 canvas of an Android adaptive icon, inside its safe circle of diameter 66.
// The shapes on the spines are holes, so the monochrome variants keep them.
const BOOKS = [
  {
    color: palette.yellow,
    outline: 'M29 34h15v40H29Z',
    holes: 'M36.5 39.5q.8 6.2 5.5 7-4.7.8-5.5 7-.8-6.2-5.5-7 4.7-.8 5.5-7ZM32 64h9v2h-9ZM32 68h9v2h-9Z',
    transform: '',
  },
  {
    color: palette.paper,
    outline: 'M45.5 40h13v34h-13Z',
    holes: 'M48 50a4 4 0 0 1 8 0ZM48 55a4 4 0 0 1 8 0ZM48.5 64h7v2h-7ZM48.5 68h7v2h-7Z',
    transform: '',
  },
  {
    color: palette.coral,
    outline: 'M67.5 36h12v38h-12Z',
    holes: 'M73.5 42l3.8 6.5h-7.6ZM73.5 49l3.8 6.5h-7.6ZM70.5 64h6v2h-6ZM70.5 68h6v2h-6Z',
    transform: 'rotate(-13 67.5 74)',
  },
];

// Launchers show only the central 72 × 72 units of the canvas.
const FULL_VIEW_BOX = '0 0 108 108';
const VISIBLE_VIEW_BOX = '18 18 72 72';

const SQUARE_BACKGROUND = `<rect width="108" height="108" fill="${palette.cobalt}"/>`;
const ROUND_BACKGROUND = `<circle cx="54" cy="54" r="35.5" fill="${palette.cobalt}"/>`;

function drawBooks(uniformColor?: string): string {
  return BOOKS.map(
    ({ color, outline, holes, transform }) =>
      `<path d="${outline}${holes}" fill="${uniformColor ?? color}" fill-rule="evenodd" transform="${transform}"/>`,
  ).join('');
}

export const appIcons = {
  adaptiveForeground: { viewBox: FULL_VIEW_BOX, content: drawBooks() },
  launchLogo: { viewBox: FULL_VIEW_BOX, content: ROUND_BACKGROUND + drawBooks() },
  round: { viewBox: VISIBLE_VIEW_BOX, content: ROUND_BACKGROUND + drawBooks() },
  square: { viewBox: VISIBLE_VIEW_BOX, content: SQUARE_BACKGROUND + drawBooks(), isOpaque: true },
  // iOS supplies the background of the dark icon and colours the tinted one by luminance.
  dark: { viewBox: VISIBLE_VIEW_BOX, content: drawBooks() },
  tinted: { viewBox: VISIBLE_VIEW_BOX, content: drawBooks('white'), isOpaque: true },
};
