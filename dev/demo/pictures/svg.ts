import type { Size } from '@/utils/size';

export const PICTURE_SIZE: Size = { width: 1200, height: 900 };

/** SVG elements on an 800 × 600 canvas. */
export interface Scene {
  /** The subject in perfect condition. */
  background: string;
  /** Drawn over `background` until the defect is fixed. */
  damage: string;
}

/** `colors` are spaced evenly, from top to bottom or from left to right. */
export function buildGradient(id: string, direction: 'down' | 'right', colors: string[]): string {
  const stops = colors.map(
    (color, index) => `<stop offset="${index / (colors.length - 1)}" stop-color="${color}"/>`,
  );
  const end = direction === 'down' ? 'x2="0" y2="1"' : 'x2="1" y2="0"';
  return `<linearGradient id="${id}" ${end}>${stops.join('')}</linearGradient>`;
}

export function buildStroke(path: string, color: string, width: number): string {
  return `<path d="${path}" fill="none" stroke="${color}" stroke-width="${width}"
    stroke-linecap="round" stroke-linejoin="round"/>`;
}

/** Returns a repeatable pseudo-random number from 0 to 1. */
export function getNoise(seed: number): number {
  return Math.abs(Math.sin(seed * 12.9898 + 1) * 43_758.5453) % 1;
}

/** `content` may use the filters `#shadow` and `#blur`. */
export function buildSvgDocument(content: string): string {
  return `<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 800 600"
    width="${PICTURE_SIZE.width}" height="${PICTURE_SIZE.height}">
    <filter id="shadow" x="-30%" y="-30%" width="170%" height="190%" color-interpolation-filters="sRGB">
      <feDropShadow dx="7" dy="11" stdDeviation="8" flood-opacity="0.3"/>
    </filter>
    <filter id="blur" color-interpolation-filters="sRGB"><feGaussianBlur stdDeviation="3"/></filter>
    ${content}
  </svg>`;
}
