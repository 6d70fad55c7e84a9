import { joinSeries } from '../series';
import { CHROME_GRADIENT, drawWall, PARQUET } from './surfaces';
import { buildGradient, buildStroke, getNoise, type Scene } from './svg';

const SCRATCH_PATH =
  'M210 210c110 30 230 100 370 190M250 260c90 26 170 76 260 136M330 214c70 26 130 60 190 100';
const DOOR_GRAIN_PATH = joinSeries(
  40,
  15,
  (x) => `M${226 + x} 0q${20 * getNoise(x) - 10} 150 0 300t0 300`,
);

const DOOR = `${drawWall('#EFECE6', '#D8D4CC')}${CHROME_GRADIENT}
  ${buildGradient('steel', 'down', ['#FAFBFC', '#B6BEC6', '#66707A'])}
  <path d="M120 0H214V600H120Z" fill="#B98F5E"/><path d="M214 0H800V600H214Z" fill="#D0A873"/>
  ${buildStroke(DOOR_GRAIN_PATH, '#7A55282B', 2.5)}${buildStroke('M214 0V600', '#4A351E', 6)}
  <circle cx="330" cy="400" r="44" fill="url(#chrome)" filter="url(#shadow)"/>
  ${buildStroke('M330 390h0', '#24272B', 22)}${buildStroke('M330 392v26', '#24272B', 10)}`;

function drawHandle(transform: string): string {
  return `<g filter="url(#shadow)"><g transform="${transform}">
    <circle r="46" fill="url(#chrome)"/>
    <rect x="-22" y="-21" width="270" height="42" rx="21" fill="url(#steel)"/></g></g>`;
}

export const SCRATCHED_PARQUET: Scene = {
  background: `<g transform="rotate(-20 400 300)">${PARQUET}</g>`,
  damage: `<g transform="translate(0 3)">${buildStroke(SCRATCH_PATH, '#55381B', 7)}</g>
    ${buildStroke(SCRATCH_PATH, '#F8EBD3', 5)}`,
};

export const LOOSE_HANDLE: Scene = {
  background: DOOR + drawHandle('translate(330 240)'),
  damage: `${DOOR}<circle cx="326" cy="226" r="40" fill="#5B4226"/>
    ${buildStroke('M308 204h0', '#D5D9DC', 13)}${drawHandle('translate(340 250) rotate(32)')}`,
};
