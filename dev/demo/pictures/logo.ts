import type { Size } from '@/utils/size';

export const LOGO_SIZE: Size = { width: 512, height: 128 };

export const LOGO_SVG = `<svg xmlns="http://www.w3.org/2000/svg" font-family="sans-serif"
  width="${LOGO_SIZE.width}" height="${LOGO_SIZE.height}">
  <rect width="100%" height="100%" fill="#fff"/>
  <path d="M4 116V56L60 12l56 44v60H80V80a20 20 0 0 0-40 0v36z" fill="#b5532f"/>
  <text x="140" y="68" font-size="52" font-weight="700" textLength="364" fill="#2b2b2b">BELVÉDÈRE</text>
  <text x="142" y="112" font-size="30" textLength="360" fill="#6b6b6b">atelier d’architectes</text>
</svg>`;
