import type { ParseKeys } from 'i18next';
import { useState } from 'react';

import { useAdapters } from '@/components/common/adaptersContext';
import { extendToDoubleTapTimeout } from '@/components/common/doubleTap';
import { useRequestIds } from '@/components/common/useRequestIds';
import { useServerRequest } from '@/components/common/useServerRequest';
import { isNoticeDue, type NoticeSummary } from '@/domain/defectNotices';
import { useAppDispatch } from '@/services/redux/hooks';
import { sendDefectNotices } from '@/services/redux/thunks/defectNotices';
import type { Schemas } from '@/types/api';
import type { StackParams } from '@/types/navigation';

interface NoticeSending {
  selectedIds: string[];
  selectContractors(contractorIds: string[]): void;
  sendNotices(): void;
  isSending: boolean;
  errorKey: ParseKeys | null;
  result: Schemas['SendNoticesResponse'] | null;
}

/** `recipients` are the contractors that can be mailed. */
export function useNoticeSending(
  { projectId, contractorId: requestedId }: StackParams['NoticeSending'],
  recipients: NoticeSummary[],
): NoticeSending {
  const dispatch = useAppDispatch();
  const { device } = useAdapters();
  const { sendRequest, isSending, errorKey } = useServerRequest();
  // `null` until the first edit or attempt, so that the default follows a colleague's mail.
  const [chosenIds, setChosenIds] = useState<string[] | null>(null);
  const [result, setResult] = useState<NoticeSending['result']>(null);
  const { getRequestId } = useRequestIds();

  function isSelected(summary: NoticeSummary): boolean {
    const { id } = summary.contractor;
    return chosenIds ? chosenIds.includes(id) : id === requestedId || isNoticeDue(summary);
  }
  const selectedIds = recipients.filter(isSelected).map(({ contractor }) => contractor.id);

  async function sendSelection(): Promise<void> {
    setChosenIds(selectedIds);
    const notices = selectedIds.map((contractorId) => ({
      id: getRequestId(contractorId),
      contractorId,
    }));
    const request = dispatch(sendDefectNotices(projectId, notices));
    // The outcome's close button replaces the send button.
    await extendToDoubleTapTimeout(request);
    const response = await request;
    setResult(response);
    if (response.notices.some(({ status }) => status !== 'failed')) device.playHaptic('success');
  }

  return {
    selectedIds,
    selectContractors: setChosenIds,
    sendNotices: () => void sendRequest(sendSelection),
    isSending,
    errorKey,
    result,
  };
}
