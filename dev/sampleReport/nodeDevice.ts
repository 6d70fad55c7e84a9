import type { ReportDevice } from '../demo/signDraft';
import { readFontFile } from '../testing/readFontFile';
import { computeSha256 } from '../testing/sha256';

export const nodeDevice: ReportDevice = {
  readFont: readFontFile,
  computeSha256: async (bytes) => computeSha256(bytes),
};
