import type { FinalisationBlocker } from '@/domain/reportFinalisation';

type ReportErrorReason = FinalisationBlocker | 'tooLarge' | 'previewChanged';

/** A report cannot be previewed or finalised. */
export class ReportError extends Error {
  constructor(
    readonly reason: ReportErrorReason,
    message: string,
  ) {
    super(message);
  }
}
