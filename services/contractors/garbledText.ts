// What accents become when Excel's "CSV (Macintosh)" or "CSV (MS-DOS)" is read as Windows-1252.
// Š, Ž and punctuation count only where no real name has them, unlike in Krešimir or Aqua™.
const WRONG_CODE_PAGE_PATTERNS = [
  /[\u0080-\u009fƒˆ˜Ÿ]/, // Sˆrl, MŸller, ƒlectro
  /[a-z][ŽŠÕÏ‚]/, // SociŽtŽ, FrŠres, dÕOr
  /[A-Z][ŽŠÕÏ][a-z]/, // LŽman, CÏur
  /\b[DL]Õ/, // LÕAtelier
  /Ž[bcdfgmnpqst]|Žle/, // Žtude, Žlectro
  /[b-df-hj-npqstv-xzB-DF-HJ-NP-TV-XZ][šž][b-df-hj-np-tv-xz]/, // Mšbel, unlike Kršnik
  /ržl|rš[hs]/, // Bržleur, Fršhlich
  /ožt/, // Gožt
  /[™‰‡†‚][a-z]/, // C™te, B‰timent
  /[A-Za-z][•“”„][a-z]/, // Ma”tre, B„r
  /[aeo]‘[ln]/, // No‘l
  /(^|[\s;,"])[…€][b-df-hj-np-tv-xz][a-z]/, // …lheizung
];

// Damage that a cell already had when the file was saved.
const LOST_ACCENT_PATTERNS = [
  /\ufffd/,
  /Ã[\u0080-\u00bf‰€ˆ‡œ–„]|[a-zS]Ã [a-z]|â€|Å[“’¡]|Ä‡/, // LÃ©man: UTF-8 read as Windows-1252
  /\?[a-z]|i\?/, // Petrovi?: Windows-1252 has no ć
];

export function hasWrongCodePage(text: string): boolean {
  return WRONG_CODE_PAGE_PATTERNS.some((pattern) => pattern.test(text));
}

export function hasLostAccent(text: string): boolean {
  return hasWrongCodePage(text) || LOST_ACCENT_PATTERNS.some((pattern) => pattern.test(text));
}
