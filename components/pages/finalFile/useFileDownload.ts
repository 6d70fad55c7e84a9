import { useState } from 'react';

import { useCancellation } from '@/components/common/useCancellation';
import type { ExportJob } from '@/domain/finalFile';
import { useAppDispatch } from '@/services/redux/hooks';
import { shareExportFile } from '@/services/redux/thunks/exports';

export interface FileDownload {
  /** The job whose file is being downloaded or shared. */
  jobId: string | null;
  byteCount: number;
  shareFile(job: ExportJob): Promise<void>;
  abortDownload(): void;
}

/** The screen's only download, since the device keeps one final file. Unmounting aborts it. */
export function useFileDownload(): FileDownload {
  const dispatch = useAppDispatch();
  const [createSignal, abortDownload] = useCancellation();
  const [jobId, setJobId] = useState<string | null>(null);
  const [byteCount, setByteCount] = useState(0);

  async function shareFile(job: ExportJob): Promise<void> {
    setJobId(job.id);
    setByteCount(0);
    const options = { signal: createSignal(), onProgress: setByteCount };
    await dispatch(shareExportFile(job, options)).finally(() => setJobId(null));
  }

  return { jobId, byteCount, shareFile, abortDownload };
}
