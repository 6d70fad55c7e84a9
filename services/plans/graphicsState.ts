import type { ProgressReporter } from './progress';

const SAVE_OPERATOR = 'q'.charCodeAt(0);
const RESTORE_OPERATOR = 'Q'.charCodeAt(0);
const SPACE = ' '.charCodeAt(0);
const OPERATORS_PER_STEP = 2000;

function isWhitespace(byte = SPACE): boolean {
  return byte <= SPACE;
}

function isTokenEnd(byte = SPACE): boolean {
  return isWhitespace(byte) || '/[(<%'.includes(String.fromCharCode(byte));
}

// The search is native. A tokeniser would skip strings, but takes seconds without a JIT.
function findOperator(content: Uint8Array, operator: number, startOffset: number): number {
  let offset = startOffset - 1;
  while ((offset = content.indexOf(operator, offset + 1)) !== -1) {
    if (isWhitespace(content[offset - 1]) && isTokenEnd(content[offset + 1])) return offset;
  }
  return Infinity;
}

/** Whether `content` consists of `q … Q` blocks, and so leaves the graphics state as it found it. */
export async function preservesGraphicsState(
  content: Uint8Array,
  reportProgress: ProgressReporter,
): Promise<boolean> {
  let saveOffset = findOperator(content, SAVE_OPERATOR, 0);
  let restoreOffset = findOperator(content, RESTORE_OPERATOR, 0);
  let depth = 0;
  let gapOffset = 0;

  for (let count = 1; saveOffset < Infinity || restoreOffset < Infinity; count++) {
    const offset = Math.min(saveOffset, restoreOffset);
    if (depth === 0 && !content.subarray(gapOffset, offset).every(isWhitespace)) return false;
    gapOffset = offset + 1;
    if (offset === saveOffset) {
      depth++;
      saveOffset = findOperator(content, SAVE_OPERATOR, gapOffset);
    } else {
      if (depth === 0) return false;
      depth--;
      restoreOffset = findOperator(content, RESTORE_OPERATOR, gapOffset);
    }
    if (count % OPERATORS_PER_STEP === 0) await reportProgress(offset / content.length);
  }
  return depth === 0 && content.subarray(gapOffset).every(isWhitespace);
}
