import { joinSeries } from '../series';
import { drawWall, FLOOR_WITH_SKIRTING } from './surfaces';
import { buildGradient, buildStroke, type Scene } from './svg';

const CRACK_PATH = 'M262 168l34 22 9 27 38 14 22 36 35 9 14 33 41 21 12 32 37 18 20 38 26 30';
const STAIN_PATH =
  'M250 170c-20-60 60-95 120-80s70-30 130-5 90 60 60 105-10 70-70 85-60 45-120 25-50-30-95-50-15-50-25-80Z';

export const WALL_CRACK: Scene = {
  background: `${drawWall('#F1ECE2', '#D3CBBC')}${FLOOR_WITH_SKIRTING}
    ${buildGradient('glass', 'down', ['#A9D0EE', '#DCECF4', '#9DBE8C'])}
    <g filter="url(#shadow)">
      <path d="M-20 -20H248V150H-20Z" fill="#FCFCFB"/>
      <path d="M-20 -20H208V112H-20Z" fill="url(#glass)" stroke="#8B949C" stroke-width="4"/>
      <path d="M-20 148H268V170H-20Z" fill="#C9CCCE"/>
    </g>`,
  damage: `<g transform="translate(-2 3)">${buildStroke(CRACK_PATH, '#FFFFFF', 6)}</g>
    ${buildStroke(CRACK_PATH, '#4B4237', 5)}
    ${buildStroke('M343 231l36-9 24 8 38-16M414 309l-14 35 10 26-12 30M467 362l42-8 30 12', '#6A5F51', 2.5)}
    <path d="M358 258l26-3 22 17 3 20-25-8Z" fill="#A79C8A" stroke="#5C5245" stroke-width="2"/>`,
};

export const CEILING_STAIN: Scene = {
  background: `${drawWall('#F8F7F3', '#E2E0DA')}
    <path d="M0 290L420 380V600H0Z" fill="#DAD9D0"/>
    <path d="M800 270L420 380V600H800Z" fill="#BDBEB6"/>
    ${buildStroke('M0 290L420 380 800 270M420 380V600', '#00000022', 3)}
    <path d="M560 410l130-28v70l-130 22Z" fill="#F6F6F4" filter="url(#shadow)"/>
    ${buildStroke(
      joinSeries(4, 13, (y) => `M572 ${420 + y}l106-21`),
      '#70767B',
      4,
    )}`,
  damage: `<g filter="url(#blur)" fill="#BE914555" stroke="#95672BAA" stroke-width="6">
    <path d="${STAIN_PATH}" transform="translate(0 40)"/>
    <path d="${STAIN_PATH}" transform="translate(160 125) scale(0.62)"/>
    <path d="${STAIN_PATH}" transform="translate(300 200) scale(0.28)"/></g>`,
};

export const PEELING_PAINT: Scene = {
  background: `${drawWall('#B9C9BC', '#8EA496')}${FLOOR_WITH_SKIRTING}
    <rect x="590" y="90" width="92" height="92" rx="6" fill="#FAFAF8" filter="url(#shadow)"/>
    <rect x="606" y="106" width="60" height="60" rx="3" fill="#F1F1EE" stroke="#B9BBB8" stroke-width="2"/>`,
  damage: `<g fill="#E9E1D0" stroke="#667A6C" stroke-width="3" stroke-linejoin="round">
      <path d="M270 250l40-42 52 8 30-36 58 22 8 40 46 28-16 52-44 12-20 44-62-10-28-32-52-14 8-38Z"/>
      <path d="M500 372l30-16 26 18-12 28-34 2ZM232 350l24-8 14 22-22 16Z"/>
    </g>
    <path d="M330 270l50-26 44 24 10 38-48 22Z" fill="#D4C9B3"/>
    <path d="M392 180l58 22 8 40q-50-6-66-62ZM282 322l52 14 28 32q-70 14-80-46Z" fill="#D7E2D8" filter="url(#shadow)"/>`,
};

/** A Swiss triple socket. */
export const BROKEN_SOCKET: Scene = {
  background: `${drawWall('#DDE1E6', '#B4BCC6')}
    <rect x="235" y="135" width="330" height="330" rx="16" fill="#FCFCFA" filter="url(#shadow)"/>
    <rect x="277" y="177" width="246" height="246" rx="8" fill="#F4F4F1" stroke="#C6C8C6" stroke-width="3"/>
    ${joinSeries(
      3,
      120,
      (angle) => `<g transform="translate(400 294) rotate(${angle}) translate(0 -66)">
      <path d="M-60 0l24-28h72l24 28-24 28h-72Z" fill="#DEDFDC" stroke="#AEB1AF" stroke-width="3"/>
      ${buildStroke('M-30 3h0M30 3h0M0 -12h0', '#24272B', 15)}</g>`,
    )}`,
  damage: `<path d="M462 134h90q14 2 14 16v118l-34-22-8-40-38-14Z" fill="#4A4F55"/>
    <path d="M500 148h52v66l-18-16-24-20Z" fill="#98A0A7"/>
    <circle cx="533" cy="168" r="10" fill="#D5D9DC"/>
    ${buildStroke('M527 162l12 12M486 192l-22 52-36 22-10 34-46 30-22 52-44 38-12 44', '#3A3E43', 3.5)}`,
};

export const MISSING_LIGHT: Scene = {
  background: `${drawWall('#DEDAD2', '#BDB9B1')}
    <radialGradient id="glow"><stop offset="0.5" stop-color="#FFFDF4"/><stop offset="1" stop-color="#FFE6A8"/></radialGradient>
    <circle cx="400" cy="290" r="160" fill="#F4F4F2" filter="url(#shadow)"/>
    <circle cx="400" cy="290" r="142" fill="url(#glow)" stroke="#D8D2C2" stroke-width="3"/>`,
  damage: `<rect width="800" height="600" fill="url(#wall)"/>
    <circle cx="400" cy="240" r="78" fill="#E58A2F" stroke="#A9A398" stroke-width="10"/>
    <circle cx="400" cy="240" r="60" fill="#3A2E24"/>
    ${buildStroke('M270 240h0M530 240h0', '#57524B', 13)}
    <g filter="url(#shadow)">
      ${buildStroke('M390 240c-50 50-80 90-70 170', '#2A67C2', 13)}
      ${buildStroke('M410 240c50 40 80 90 66 160', '#7B4524', 13)}
      ${buildStroke('M400 244c-14 80 20 120-2 196', '#E3CF2E', 13)}
      ${buildStroke('M400 244c-14 80 20 120-2 196', '#36953F', 5)}
      <path d="M304 404h34v44h-34ZM380 434h34v44h-34ZM458 396h34v44h-34Z" fill="#F3F1EA"/>
    </g>`,
};
