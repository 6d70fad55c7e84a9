import { joinSeries } from '../series';
import { CHROME_GRADIENT, drawTiles } from './surfaces';
import { buildGradient, buildStroke, getNoise, type Scene } from './svg';

const CERAMIC_GRADIENT = buildGradient('ceramic', 'down', ['#FFFFFF', '#F3F5F6', '#C9D0D6']);
const TILE_CRACK_PATH =
  'M400 300l-48-30-30-52-60-34M400 300l62-22 40-44 72-18M400 300l26 48 50 30 14 34M400 300l-54 36-62 14-40 56';

export const OPEN_JOINT: Scene = {
  background: `${drawTiles(190, 86, 188, 24)}${CERAMIC_GRADIENT}${CHROME_GRADIENT}
    ${buildGradient('basin', 'down', ['#C5CDD4', '#F4F6F8'])}
    <path d="M0 350H800V600H0Z" fill="#FAFBFC"/>
    <rect x="40" y="440" width="900" height="260" rx="110" fill="url(#basin)"/>
    ${buildStroke('M0 353H800', '#C9CED1', 24)}${buildStroke('M0 350H800', '#F1F2EF', 20)}
    <g fill="url(#chrome)" filter="url(#shadow)">
      <rect x="420" y="130" width="250" height="52" rx="24"/>
      <rect x="520" y="96" width="50" height="150" rx="16"/>
    </g>`,
  damage: `<path d="M190 350l50-9 70 3 60-6 90 5 70-3 60 10-64 11-86-2-70 6-72-7Z" fill="#3E3B33"/>
    ${joinSeries(44, 10, (x) => `<circle cx="${170 + x}" cy="${332 + 38 * getNoise(x)}" r="${1 + 3 * getNoise(x + 1)}" fill="#55523F99"/>`)}
    <g filter="url(#shadow)">${buildStroke('M196 352c90 8 130 70 250 62', '#E2DFD0', 15)}</g>`,
};

export const CRACKED_TILE: Scene = {
  background: `<g transform="translate(-116 0)">${drawTiles(380, 240, 32, 9)}</g>`,
  damage: `<g transform="translate(2 3)">${buildStroke(TILE_CRACK_PATH, '#E9E4DC', 5)}</g>
    ${buildStroke(TILE_CRACK_PATH, '#352F29', 4.5)}
    <path d="M368 290l24-20 36 8 8 28-22 22-36-8Z" fill="#D9B896" stroke="#4A4037" stroke-width="3"/>
    <path d="M386 296l22-10 12 18-18 12Z" fill="#B58E68"/>`,
};

export const LEAKING_TRAP: Scene = {
  background: `${drawTiles(150, 150, 212, 20)}${CERAMIC_GRADIENT}${CHROME_GRADIENT}
    ${buildGradient('pipe', 'down', ['#F8FAFB', '#B6BEC6', '#6F7983'])}
    <g fill="url(#chrome)" filter="url(#shadow)">
      <ellipse cx="612" cy="286" rx="26" ry="60"/>
      <rect x="430" y="260" width="184" height="52" rx="6" fill="url(#pipe)"/>
      <rect x="372" y="120" width="56" height="130"/>
      <rect x="358" y="216" width="84" height="28" rx="6"/>
      <rect x="346" y="240" width="108" height="150" rx="26"/>
      <rect x="340" y="332" width="120" height="20" rx="6"/>
      <path d="M90 0H710C700 110 560 150 400 150S100 110 90 0Z" fill="url(#ceramic)"/>
    </g>`,
  damage: `${buildStroke('M348 354h104M380 356q-4 24 18 36', '#9A7444', 6)}
    <g fill="#BFE6FF" stroke="#2D77B5" stroke-width="3">
      ${joinSeries(2, 66, (y) => `<path d="M400 ${394 + y}c26 36 18 50 0 50s-26-14 0-50Z"/>`)}
      <path d="M448 376c16 24 12 32 0 32s-16-8 0-32Z"/>
    </g>
    ${buildStroke('M393 426v6M393 492v6', '#FFFFFF', 5)}`,
};
