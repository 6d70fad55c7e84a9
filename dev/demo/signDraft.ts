import { buildUpdate } from '@/domain/changes';
import { listSignatories } from '@/domain/reports';
import { buildSignatureSvg } from '@/domain/signatures';
import type { Stroke } from '@/domain/strokes';
import type { Device } from '@/services/adapters/device';
import { buildReportPdf } from '@/services/reports/buildReportPdf';
import { buildSignedPdf } from '@/services/reports/buildSignedPdf';
import type { ReportSource } from '@/services/reports/reportContext';
import type { WritableFields } from '@/types/records';

import { getInspectionTime } from './building';
import { getNoise } from './pictures/svg';
import type { ProjectBuilder } from './projectBuilder';

export type ReportDevice = Pick<Device, 'readFont' | 'computeSha256'>;

const POINTS_PER_LOOP = 16;

/** Returns slanted loops of decreasing height above an underline. `seed` varies them. */
function drawSignature(seed: number): Stroke[] {
  const loopCount = 5 + (seed % 3);
  const loops = Array.from({ length: loopCount * POINTS_PER_LOOP }, (_, index) => {
    const loopIndex = Math.floor(index / POINTS_PER_LOOP);
    const angle = (2 * Math.PI * index) / POINTS_PER_LOOP;
    const amplitude = loopIndex === 0 ? 32 : 6 + 18 * getNoise(seed * loopCount + loopIndex);
    const height = amplitude * (1 - Math.cos(angle));
    return { x: 1.8 * index + 9 * Math.sin(angle) + 0.35 * height, y: -height };
  });
  const underline = [0, 70, 140, 210].map((x) => ({ x, y: 16 - Math.sqrt(x) / 2 }));
  return [loops, underline];
}

/** Takes a draft through Preview and Signing, and returns the signed PDF that Finalise stores. */
export async function signDraft(
  builder: ProjectBuilder,
  reportId: string,
  { readFont, computeSha256 }: ReportDevice,
): Promise<Uint8Array> {
  const getSource = (): ReportSource => ({
    tables: builder.tables,
    report: builder.getRecord('report', reportId),
    readFont,
    loadFile: async ({ key }) => new Uint8Array(await (await builder.readFile(key)).arrayBuffer()),
  });

  function updateReport(fields: Partial<WritableFields['report']>): void {
    builder.addChange(buildUpdate('report', builder.getRecord('report', reportId), fields));
  }

  const { bytes, signatureBoxes, defectSnapshots } = await buildReportPdf(getSource());
  updateReport({ previewPdfKey: builder.addPdf(bytes), signatureBoxes, defectSnapshots });

  const signedPdfSha256 = await computeSha256(bytes);
  const signedAt = getInspectionTime(builder.getRecord('report', reportId).kind).toISOString();
  for (const signatory of listSignatories(builder.tables, reportId)) {
    builder.addChange(
      buildUpdate('signatory', signatory, {
        signatureStatus: 'signed',
        signatureSvg: buildSignatureSvg(drawSignature(signatory.order)),
        signedAt,
        signedPdfSha256,
      }),
    );
  }

  const signedBytes = await buildSignedPdf(getSource(), bytes);
  updateReport({ pdfKey: builder.addPdf(signedBytes) });
  return signedBytes;
}
