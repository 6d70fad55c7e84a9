import { useTranslation } from 'react-i18next';

import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useLanguage } from '@/components/common/useLanguage';
import { buildRoomCopies } from '@/domain/buildingRoomCopy';
import { useAppDispatch, useProjectTables } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';
import type { Room } from '@/types/records';

/** Returns the function that copies rooms, and whether it is running. */
export function useRoomCopy(
  projectId: string,
  onCopied: () => void,
): [(rooms: Room[], unitIds: string[]) => Promise<void>, boolean] {
  const { t } = useTranslation();
  const language = useLanguage();
  const dispatch = useAppDispatch();
  const tables = useProjectTables(projectId);

  return useAsyncAction(async (rooms: Room[], unitIds: string[]) => {
    const changes = buildRoomCopies(tables, rooms, unitIds, language);
    await dispatch(saveChanges(changes));
    onCopied();
    showToast('success', t('buildingEditor.copy.done', { count: changes.length }));
  });
}
