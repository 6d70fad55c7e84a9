import type { Plan } from '@/types/records';

export interface Point {
  x: number;
  y: number;
}

/** `[a, b, c, d, e, f]`, as in PDF: maps `x`, `y` to `ax + cy + e`, `bx + dy + f`. */
export type AffineTransform = Plan['alignmentTransform'];

export function transformPoint({ x, y }: Point, [a, b, c, d, e, f]: AffineTransform): Point {
  return { x: a * x + c * y + e, y: b * x + d * y + f };
}

export function invertTransform([a, b, c, d, e, f]: AffineTransform): AffineTransform {
  const determinant = a * d - b * c;
  return [
    d / determinant,
    -b / determinant,
    -c / determinant,
    a / determinant,
    (c * f - d * e) / determinant,
    (b * e - a * f) / determinant,
  ];
}
