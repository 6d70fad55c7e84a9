import { joinSeries } from '../series';
import { buildGradient, buildStroke, getNoise } from './svg';

const PLANK_LENGTH = 520;
const PLANK_WIDTH = 96;

export const CHROME_GRADIENT = buildGradient('chrome', 'right', [
  '#6F7983',
  '#F8FAFB',
  '#C3CBD2',
  '#7C8791',
  '#B6BEC6',
]);

export function drawWall(litColor: string, shadedColor: string): string {
  return `${buildGradient('wall', 'right', [litColor, shadedColor])}
    <rect width="800" height="600" fill="url(#wall)"/>`;
}

function drawPlank(x: number, y: number): string {
  const noise = getNoise(x + 7 * y);
  const grain = joinSeries(9, 10, (offset) => {
    const amplitude = 16 * getNoise(x + y + offset) - 8;
    return `M${x} ${y + 8 + offset}q130 ${amplitude} 260 0t260 0`;
  });
  return `<rect x="${x}" y="${y}" width="${PLANK_LENGTH}" height="${PLANK_WIDTH}"
    fill="hsl(${30 + 4 * noise} 44% ${52 + 11 * noise}%)" stroke="#6E4C29" stroke-width="2"/>
    ${buildStroke(grain, '#6E4C2926', 2)}`;
}

export const PARQUET = joinSeries(11, PLANK_WIDTH, (y) =>
  joinSeries(4, PLANK_LENGTH, (x) => drawPlank(x - 200 - ((y * 2.1) % PLANK_LENGTH), y - 200)),
);

export const FLOOR_WITH_SKIRTING = `<g transform="translate(0 550) scale(1 0.25)">${PARQUET}</g>
  <path d="M0 452H800V502H0Z" fill="#FBFAF7"/>
  ${buildStroke('M0 452H800', '#00000022', 4)}${buildStroke('M0 504H800', '#00000044', 5)}`;

export function drawTiles(width: number, height: number, hue: number, saturation: number): string {
  const tiles = joinSeries(Math.ceil(600 / height) + 1, height, (y) =>
    joinSeries(
      Math.ceil(800 / width) + 1,
      width,
      (x) =>
        `<rect x="${x - 60}" y="${y - 60}" width="${width - 6}" height="${height - 6}" rx="3"
        fill="hsl(${hue} ${saturation}% ${57 + 7 * getNoise(x + 3 * y)}%)" stroke="#00000024"/>`,
    ),
  );
  return `<rect width="800" height="600" fill="#E9E8E3"/>${tiles}`;
}
