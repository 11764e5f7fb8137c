import { drawArch, drawDisc, drawLine, drawRoundedRect } from '../cover/shapes';
import type { palette } from '../palette';

export const PICTURE_SIZE = 64;

type ColorName = keyof typeof palette;

/** One colour and the path data of the shapes that it fills, in a square of PICTURE_SIZE. */
type Layer = [color: ColorName, ...shapes: string[]];

export interface Picture {
  /** The excluded colours would blend into a light, a dark or a picked card. */
  background: Exclude<ColorName, 'paper' | 'ink' | 'night' | 'yellow'>;
  /** In painting order. */
  layers: Layer[];
}

/** A round head above an arched body. */
export function drawPerson(centerX: number, bottom: number, height: number): string {
  const headRadius = height * 0.19;
  const bodyWidth = height * 0.5;
  const bodyHeight = height * 0.58;
  return (
    drawDisc(centerX, bottom - height + headRadius, headRadius) +
    drawArch(centerX - bodyWidth / 2, bottom - bodyHeight, bodyWidth, bodyHeight)
  );
}

export function drawHouse(left: number, top: number, width: number, height: number): string {
  const roofHeight = width * 0.45;
  return `M${left} ${top + height}V${top + roofHeight}L${left + width / 2} ${top}L${left + width} ${top + roofHeight}V${top + height}Z`;
}

/** Water from the wave crests at `top` to the bottom of the picture. */
export function drawWaves(top: number): string {
  return `M0 ${top}${'a10 10 0 0 0 16 0'.repeat(4)}V${PICTURE_SIZE}H0Z`;
}

export function drawCloud(left: number, bottom: number, width: number): string {
  const unit = width / 8;
  return (
    drawRoundedRect(left, bottom - 2 * unit, width, 2 * unit, unit) +
    drawDisc(left + 3 * unit, bottom - 2.2 * unit, 1.7 * unit) +
    drawDisc(left + 5.4 * unit, bottom - 1.9 * unit, 1.3 * unit)
  );
}

/** The inner circle winds counterclockwise, which cuts the hole without an extra layer. */
export function drawRing(centerX: number, centerY: number, outerRadius: number, thickness: number): string {
  const innerRadius = outerRadius - thickness;
  const arc = `a${innerRadius} ${innerRadius} 0 0 0`;
  return (
    drawDisc(centerX, centerY, outerRadius) +
    `M${centerX - innerRadius} ${centerY}${arc} ${2 * innerRadius} 0${arc} ${-2 * innerRadius} 0Z`
  );
}

/** Straight lines through `points`, with round joins and caps. */
export function drawPolyline(thickness: number, ...points: [x: number, y: number][]): string {
  return points
    .map((start, index) => {
      const end = points[index + 1];
      return end ? drawLine(...start, ...end, thickness) : '';
    })
    .join('');
}
