import { type ColorName, COLORS } from '@/constants/theme';
import type { Point, Rectangle } from '@/domain/planGeometry';
import { parseHexColor } from '@/utils/colors';

import { PAGE_SIZE } from './styles';

// These format operands and paths of a content stream. They take coordinates from the top left,
// and print them from the bottom left.

// The distance of a Bézier control point from the corner around which it draws a quarter circle.
const CORNER_CONTROL_RATIO = 0.4477;

const operandsByColor = new Map<string, string>();

export function roundLength(value: number): number {
  return Math.round(value * 100) / 100;
}

export function formatPoint({ x, y }: Point): string {
  return `${roundLength(x)} ${roundLength(PAGE_SIZE.height - y)}`;
}

/** Returns the operator that scales, and moves the origin to `origin`. */
export function formatTransform(origin: Point, scaleX: number, scaleY = scaleX): string {
  return `${Number(scaleX.toFixed(6))} 0 0 ${Number(scaleY.toFixed(6))} ${formatPoint(origin)} cm`;
}

export function formatColor(name: ColorName): string {
  const operands =
    operandsByColor.get(name) ??
    parseHexColor(COLORS[name])
      .map((component) => component.toFixed(3))
      .join(' ');
  operandsByColor.set(name, operands);
  return operands;
}

/** A circle of radius 1 around the origin. */
export const UNIT_CIRCLE_PATH =
  '1 0 m 1 .552 .552 1 0 1 c -.552 1 -1 .552 -1 0 c -1 -.552 -.552 -1 0 -1 c .552 -1 1 -.552 1 0 c';

export function formatRectanglePath({ x, y, width, height }: Rectangle, cornerRadius = 0): string {
  if (cornerRadius === 0) {
    return `${formatPoint({ x, y: y + height })} ${roundLength(width)} ${roundLength(height)} re`;
  }
  const offsets = [0, cornerRadius * CORNER_CONTROL_RATIO, cornerRadius];
  const top = PAGE_SIZE.height - y;
  const [left0, left1, left2] = offsets.map((offset) => roundLength(x + offset));
  const [right0, right1, right2] = offsets.map((offset) => roundLength(x + width - offset));
  const [top0, top1, top2] = offsets.map((offset) => roundLength(top - offset));
  const [bottom0, bottom1, bottom2] = offsets.map((offset) => roundLength(top - height + offset));
  return [
    `${right2} ${top0} m ${right1} ${top0} ${right0} ${top1} ${right0} ${top2} c`,
    `${right0} ${bottom2} l ${right0} ${bottom1} ${right1} ${bottom0} ${right2} ${bottom0} c`,
    `${left2} ${bottom0} l ${left1} ${bottom0} ${left0} ${bottom1} ${left0} ${bottom2} c`,
    `${left0} ${top2} l ${left0} ${top1} ${left1} ${top0} ${left2} ${top0} c h`,
  ].join(' ');
}
