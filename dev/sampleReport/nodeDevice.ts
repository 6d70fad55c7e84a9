import { createHash } from 'node:crypto';

import type { ReportDevice } from '../demo/signDraft';
import { readFontFile } from '../testing/readFontFile';

export const nodeDevice: ReportDevice = {
  readFont: readFontFile,
  computeSha256: async (bytes) => createHash('sha256').update(bytes).digest('hex'),
};
