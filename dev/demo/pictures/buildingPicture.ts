import { joinSeries } from '../series';
import { buildGradient, buildStroke, buildSvgDocument, getNoise } from './svg';

const STOREY_COUNT = 4;
const STOREY_HEIGHT = 54;

const LANDSCAPE = `${buildGradient('sky', 'down', ['#5F9FDB', '#A9D0F0', '#F3EEE2'])}
  ${buildGradient('lawn', 'down', ['#9CBB6C', '#5C8A48'])}
  <rect width="800" height="400" fill="url(#sky)"/>
  <g opacity="0.75">${buildStroke('M50 196h110M84 180h48M640 176h130M676 160h52M300 84h150M340 68h60', '#FFFFFF', 24)}</g>
  <path d="M0 290l50-42 40 26 46-44 90 70 360-10 70-62 44 36 40-26 60 50V400H0Z" fill="#9DB4CF"/>
  <path d="M113 252l23-22 30 23-18-3-10 8-11-9ZM630 251l26-23 27 22-17-4-10 9-11-8Z" fill="#F7FAFD"/>
  <path d="M0 326q90-34 200-6t400-2 200-8V400H0Z" fill="#7F9CBC"/>
  <rect y="340" width="800" height="60" fill="#8FBFE0"/>
  <path d="M0 378q400-22 800 2V600H0Z" fill="url(#lawn)"/>
  <path d="M170 404H630l90 22H210Z" fill="#1F3A1F33"/>
  <path d="M0 470q380-50 800-14v34Q380 452 0 520Z" fill="#E2DCCF"/>`;

function drawWindow(x: number, width: number, height: number, seed: number): string {
  return `<rect x="${x}" y="9" width="${width}" height="${height}" fill="url(#glass)" stroke="#39424C" stroke-width="2"/>
    ${buildStroke(`M${x + width / 2} 9v${height}`, '#39424C', 1.5)}
    <rect x="${x}" y="9" width="${width}" height="${3 + 16 * getNoise(seed + x)}" fill="#C9CDD1"/>`;
}

/** One apartment's west front, from the gable to the middle of the building. */
function drawApartmentFront(seed: number): string {
  const plantX = 90 + 76 * getNoise(seed);
  return `<rect x="78" y="2" width="102" height="50" fill="#BE9463"/>
    ${drawWindow(24, 36, 30, seed)}${drawWindow(92, 74, 41, seed)}${drawWindow(189, 22, 24, seed)}
    <path d="M78 0H180l10 12H84Z" fill="#1B243033"/>
    ${buildStroke(`M${plantX} 38h0m5 -5h0m4 6h0`, '#4F8A4A', 11)}
    ${buildStroke(`M75 32H183${joinSeries(28, 4, (x) => `M${75 + x} 32v18`)}`, '#2C343D', 1.1)}
    <rect x="73" y="49" width="112" height="6" fill="#FFFFFF"/>
    ${buildStroke('M0 54H73M185 54H220', '#00000014', 1.5)}`;
}

function drawTree(x: number, y: number, scale: number): string {
  const foliage = joinSeries(46, 1, (index) => {
    const angle = index * 2.4;
    const radius = 6.4 * Math.sqrt(46 - index);
    const offsetX = radius * Math.cos(angle);
    const offsetY = 1.2 * radius * Math.sin(angle);
    const lightness = 38 - (offsetX + offsetY) / 7 + 6 * getNoise(x + index);
    return `<circle cx="${offsetX}" cy="${offsetY - 100}" r="15" fill="hsl(98 36% ${lightness}%)"/>`;
  });
  return `<g transform="translate(${x} ${y}) scale(${scale})">
    <ellipse cx="22" rx="54" ry="7" fill="#1F3A1F33"/>${buildStroke('M0 -2V-70', '#5B4632', 8)}${foliage}</g>`;
}

/** The west front. The building fits the middle band, to which a project's card crops. */
export function drawBuildingPicture(): string {
  const storeys = joinSeries(
    STOREY_COUNT,
    STOREY_HEIGHT,
    (y) => `
    <g transform="translate(180 ${188 + y})">${drawApartmentFront(y)}</g>
    <g transform="translate(620 ${188 + y}) scale(-1 1)">${drawApartmentFront(y + 1)}</g>`,
  );
  const hedge = joinSeries(
    39,
    12,
    (x) =>
      `<circle cx="${172 + x}" cy="410" r="${8 + 4 * getNoise(x)}" fill="hsl(108 32% ${30 + 9 * getNoise(x + 1)}%)"/>`,
  );
  return buildSvgDocument(`${LANDSCAPE}
    ${buildGradient('facade', 'right', ['#FCF8EF', '#E6DECE'])}
    ${buildGradient('glass', 'down', ['#A8CBE6', '#3F607E'])}
    <rect x="180" y="178" width="440" height="230" fill="url(#facade)"/>
    <rect x="176" y="174" width="448" height="6" fill="#4A535D"/>
    ${storeys}<path d="M253 184h112v6H253ZM435 184h112v6H435Z" fill="#FFFFFF"/>${hedge}
    ${drawTree(128, 418, 0.85)}${drawTree(22, 446, 1.15)}${drawTree(712, 432, 1.05)}`);
}
