const METRES_PER_PDF_POINT = 0.0254 / 72;
const DECIMAL_PATTERN = /^-?(\d+[.,]?\d*|[.,]\d+)$/;
// From a detail enlarged to 2:1 up to a cadastral map.
const MIN_DENOMINATOR = 0.5;
const MAX_DENOMINATOR = 10_000;
// A floor plan outside this range suggests a length typed in the wrong unit.
const MIN_USUAL_DENOMINATOR = 9;
const MAX_USUAL_DENOMINATOR = 1100;

type LengthError = 'empty' | 'notDecimal' | 'notPositive' | 'tooSmall' | 'tooLarge';

type ScaleResult =
  | { scaleMetresPerUnit: number; error?: undefined }
  | { scaleMetresPerUnit?: undefined; error: LengthError };

/** Returns 50 for a sheet that prints at 1:50. */
function getDenominator(scaleMetresPerUnit: number): number {
  return scaleMetresPerUnit / METRES_PER_PDF_POINT;
}

/** Computes the scale at which `lineLength`, in PDF points, measures the typed metres. */
export function parseScale(metresText: string, lineLength: number): ScaleResult {
  const text = metresText.trim();
  if (text === '') return { error: 'empty' };
  if (!DECIMAL_PATTERN.test(text)) return { error: 'notDecimal' };
  const metres = Number(text.replace(',', '.'));
  if (metres <= 0) return { error: 'notPositive' };

  const scaleMetresPerUnit = metres / lineLength;
  const denominator = getDenominator(scaleMetresPerUnit);
  if (denominator < MIN_DENOMINATOR) return { error: 'tooSmall' };
  if (denominator > MAX_DENOMINATOR) return { error: 'tooLarge' };
  return { scaleMetresPerUnit };
}

export function isUsualScale(scaleMetresPerUnit: number): boolean {
  const denominator = getDenominator(scaleMetresPerUnit);
  return denominator >= MIN_USUAL_DENOMINATOR && denominator <= MAX_USUAL_DENOMINATOR;
}

export function formatScale(scaleMetresPerUnit: number): string {
  return `≈\u00a01:${Math.round(getDenominator(scaleMetresPerUnit))}`;
}
