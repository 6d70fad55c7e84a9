import { buildSvgDocument, getNoise, type Scene } from './svg';

const LIGHTING = `<radialGradient id="lighting" cx="0.4" cy="0.35" r="0.85">
    <stop stop-color="#FFFFFF" stop-opacity="0.12"/>
    <stop offset="0.5" stop-color="#808080" stop-opacity="0"/>
    <stop offset="1" stop-color="#1B1408" stop-opacity="0.3"/>
  </radialGradient>
  <rect width="800" height="600" fill="url(#lighting)"/>`;

/** `seed` varies the framing, so that two defects of one kind have different pictures. */
export function drawDefectPicture(
  { background, damage }: Scene,
  state: 'damaged' | 'fixed',
  seed: number,
): string {
  const angle = 10 * getNoise(seed) - 5;
  const zoom = 1.14 + 0.16 * getNoise(seed + 0.5);
  const horizontalZoom = seed % 2 === 0 ? zoom : -zoom;
  return buildSvgDocument(`
    <g transform="translate(400 300) rotate(${angle}) scale(${horizontalZoom} ${zoom}) translate(-400 -300)">
      ${background}${state === 'damaged' ? damage : ''}
    </g>${LIGHTING}`);
}
