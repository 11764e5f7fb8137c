/** Distance from the top of a line box of default height to its baseline (hhea.ascender), in em. */
export const FONT_ASCENT = 1.193;
/** How far the lowest descender reaches below the baseline, in em. */
export const GLYPH_DESCENT = 0.19;

const PLAIN_GLYPH_ASCENT = 0.86;
const ACCENTED_CAPITAL_ASCENT = 1.08;
const UNITS_PER_EM = 1000;
// Wide enough for the ideographs and emoji of a fallback font.
const UNLISTED_ADVANCE_WIDTH = 1300;
const KERNING_MARGIN = 1.02;

/** From the hmtx table of Oswald SemiBold: one advance width for each character of the key. */
const ADVANCE_WIDTH_ROWS = {
  АБВГДЕЁЖЗИЙКЛМНОП: [538, 541, 574, 448, 679, 438, 438, 770, 516, 580, 580, 558, 640, 695, 600, 576, 598],
  РСТУФХЦЧШЩЪЫЬЭЮЯ: [552, 553, 438, 532, 738, 508, 665, 597, 809, 867, 618, 809, 543, 563, 802, 593],
  абвгдеёжзийклмноп: [449, 473, 486, 339, 595, 460, 460, 643, 434, 497, 497, 492, 550, 571, 511, 471, 497],
  рстуфхцчшщъыьэюя: [492, 456, 392, 436, 678, 431, 536, 483, 693, 723, 541, 715, 476, 462, 674, 498],
  ABCDEFGHIJKLM: [538, 574, 553, 573, 438, 425, 572, 600, 290, 339, 552, 433, 695],
  NOPQRSTUVWXYZ: [554, 576, 552, 576, 583, 505, 438, 578, 522, 704, 508, 490, 430],
  abcdefghijklm: [449, 493, 456, 490, 460, 313, 489, 495, 257, 261, 493, 264, 737],
  nopqrstuvwxyz: [493, 471, 492, 491, 370, 413, 342, 490, 413, 595, 431, 436, 382],
  '0123456789': [543, 384, 506, 506, 515, 502, 531, 428, 516, 530],
  ' .,:;!?…-–—': [250, 232, 227, 261, 270, 247, 483, 640, 320, 558, 1047],
  "«»()'’#№&+/": [481, 491, 329, 314, 161, 198, 524, 983, 578, 442, 411],
};

const advanceWidths = new Map(
  Object.entries(ADVANCE_WIDTH_ROWS).flatMap(([characters, widths]) =>
    widths.map((width, index) => [characters.charAt(index), width] as const),
  ),
);

/** Returns the width of `text` in Oswald SemiBold. The result and `letterSpacing` are in em. */
export function measureWidth(text: string, letterSpacing = 0): number {
  let width = 0;
  for (const character of text) {
    width += (advanceWidths.get(character) ?? UNLISTED_ADVANCE_WIDTH) / UNITS_PER_EM + letterSpacing;
  }
  return width * KERNING_MARGIN;
}

/** Returns the height that `text` needs above its baseline, in em: Й and Ё exceed the ascenders. */
export function measureAscent(text: string): number {
  const hasAccentedCapital = /[A-ZА-Я][\u0300-\u036f]/.test(text.normalize('NFD'));
  return hasAccentedCapital ? ACCENTED_CAPITAL_ASCENT : PLAIN_GLYPH_ASCENT;
}

/** Returns `text` if it fits `maxWidth` (em), otherwise its longest prefix that fits with an ellipsis. */
export function truncateToWidth(text: string, maxWidth: number, letterSpacing = 0): string {
  if (measureWidth(text, letterSpacing) <= maxWidth) return text;
  let prefix = '';
  for (const character of text) {
    if (measureWidth(`${prefix}${character}…`, letterSpacing) > maxWidth) break;
    prefix += character;
  }
  return `${prefix}…`;
}
