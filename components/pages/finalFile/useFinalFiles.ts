import type { ParseKeys } from 'i18next';
import { useState } from 'react';
import { useStore } from 'react-redux';

import { useRequestIds } from '@/components/common/useRequestIds';
import { useServerData } from '@/components/common/useServerData';
import { useServerRequest } from '@/components/common/useServerRequest';
import { type ExportJob, type ExportOptions, isUnfinished } from '@/domain/finalFile';
import { useAppDispatch } from '@/services/redux/hooks';
import type { RootState } from '@/services/redux/store';
import { selectSyncState } from '@/services/redux/syncSelectors';
import {
  createExportJob,
  deleteExportJob,
  listExportJobs,
  waitForUploads,
} from '@/services/redux/thunks/exports';
import { syncRecords } from '@/services/redux/thunks/records';

export interface FinalFiles {
  /** Newest first; `null` until the server has answered. */
  jobs: ExportJob[] | null;
  loadErrorKey: ParseKeys | null;
  reloadJobs(): void;
  /** Sends the device's unsent work, then starts a job. Leaving the screen does not stop it. */
  createJob(options: ExportOptions, replacedJob?: ExportJob): void;
  isCreating: boolean;
  creationErrorKey: ParseKeys | null;
  /** Set while the creation waits for photos; calling it ends the wait. */
  skipUploads: (() => void) | null;
  deleteJob(job: ExportJob): Promise<void>;
}

export function useFinalFiles(projectId: string, onCreated: () => void): FinalFiles {
  const dispatch = useAppDispatch();
  const store = useStore<RootState>();
  const { sendRequest, isSending, errorKey } = useServerRequest();
  const [skipUploads, setSkipUploads] = useState<FinalFiles['skipUploads']>(null);
  const { getRequestId, releaseRequestId } = useRequestIds();

  const jobList = useServerData(
    async () =>
      (await dispatch(listExportJobs(projectId))).filter(({ kind }) => kind === 'final_file'),
    (jobs) => jobs.some(isUnfinished),
  );

  async function flushPendingChanges(): Promise<void> {
    await dispatch(syncRecords());
    if (selectSyncState(store.getState(), projectId).pendingFileCount === 0) return;
    const skipPromise = new Promise<void>((resolve) => setSkipUploads(() => resolve));
    await Promise.race([dispatch(waitForUploads()), skipPromise]).finally(() =>
      setSkipUploads(null),
    );
  }

  async function deleteJob({ id }: ExportJob): Promise<void> {
    await dispatch(deleteExportJob(id));
    jobList.updateData((jobs) => (jobs ?? []).filter((job) => job.id !== id));
  }

  async function startJob(
    { scopeUnitId, language }: ExportOptions,
    replacedJob?: ExportJob,
  ): Promise<void> {
    await flushPendingChanges();
    const optionsKey = `${scopeUnitId}:${language}`;
    const id = getRequestId(optionsKey);

    const job = await dispatch(
      createExportJob(projectId, { id, kind: 'final_file', scopeUnitId, language }),
    );
    releaseRequestId(optionsKey);
    jobList.updateData((jobs) => [job, ...(jobs ?? []).filter((other) => other.id !== id)]);
    onCreated();
    // If this deletion fails, the replaced job stays listed with its own delete button.
    if (replacedJob) await Promise.allSettled([deleteJob(replacedJob)]);
  }

  return {
    jobs: jobList.data,
    loadErrorKey: jobList.errorKey,
    reloadJobs: jobList.reloadData,
    createJob: (options, replacedJob) => void sendRequest(() => startJob(options, replacedJob)),
    isCreating: isSending,
    creationErrorKey: errorKey,
    skipUploads,
    deleteJob,
  };
}
