import { encode } from 'uqr';

/** The light margin that the QR standard requires, in modules. */
const QUIET_ZONE_WIDTH = 4;
/** About 420 bytes of Cyrillic text, or 69 modules a side. Denser codes scan poorly from a small screen. */
const MAX_CODE_TEXT_LENGTH = 220;

/** Returns the code's side in modules, and one SVG path with a rectangle for each horizontal run of dark modules. */
export function drawQrCode(text: string): { moduleCount: number; path: string } {
  const { size, data } = encode(text, { border: QUIET_ZONE_WIDTH, boostEcc: true });
  const rectangles = data.flatMap((row, y) =>
    Array.from(
      row.map(Number).join('').matchAll(/1+/g),
      (run) => `M${run.index} ${y}h${run[0].length}v1H${run.index}z`,
    ),
  );
  return { moduleCount: size, path: rectangles.join('') };
}

/** Splits `lines` into groups that each fit a code which is coarse enough to scan. */
export function groupLinesByCode(lines: string[]): string[][] {
  const groups: string[][] = [];
  for (const line of lines) {
    const lastGroup = groups.at(-1);
    if (lastGroup && [...lastGroup, line].join('\n').length <= MAX_CODE_TEXT_LENGTH) lastGroup.push(line);
    else groups.push([line]);
  }
  return groups;
}
