import { buildChange } from '@/domain/changes';
import type { Report, WritableFields } from '@/types/records';

import type { AppThunk } from '../store';
import { discardFiles } from './files';
import { saveChanges } from './records';

/** Stores `bytes` and saves the fields that name them, or does neither. Resolves to their key. */
export function saveReportPdf(
  report: Report,
  bytes: Uint8Array,
  getFields: (key: string) => Partial<WritableFields['report']>,
): AppThunk<Promise<string>> {
  return async (dispatch, _, services) => {
    const file = await services.getWorkspace().fileStore.createFile(report.projectId, 'pdf', bytes);
    const change = buildChange('report', report, 'upsert', getFields(file.key));
    try {
      await dispatch(saveChanges([change], [file]));
    } catch (error) {
      await dispatch(discardFiles([file]));
      throw error;
    }
    return file.key;
  };
}
