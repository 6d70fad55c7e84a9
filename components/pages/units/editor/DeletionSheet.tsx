import { type ReactElement, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import { ListRow } from '@/components/common/ListRow';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import {
  buildScopeDeletion,
  getDeletionScope,
  listDeletionBlockers,
} from '@/domain/buildingDeletion';
import { useAppDispatch, useProjectTables } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';
import type { Floor, Room, Unit } from '@/types/records';

import { DescendantList } from './DescendantList';

const BLOCKER_ICONS = {
  signedReports: 'signature',
  defects: 'warning',
  markers: 'location',
  draftReports: 'report',
} as const;

interface DeletionSheetProps extends SheetState {
  record: Floor | Unit | Room;
  name: string;
  /** Called before the record disappears. */
  onConfirm?(): void;
  onShowDefects?(): void;
}

/** Confirms the deletion of `record` with its descendants, or explains what prevents it. */
export function DeletionSheet({
  record,
  name,
  onConfirm,
  onShowDefects,
  ...sheet
}: DeletionSheetProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const tables = useProjectTables(record.projectId);
  const scope = useMemo(() => getDeletionScope(tables, record.id), [tables, record.id]);
  const blockers = useMemo(() => listDeletionBlockers(tables, scope), [tables, scope]);
  const units = scope.units.filter(({ id }) => id !== record.id);
  const roomCount = scope.rooms.filter(({ id }) => id !== record.id).length;
  const hasDescendants = units.length + roomCount + scope.plans.length > 0;

  const [deleteRecord] = useAsyncAction(async () => {
    onConfirm?.();
    await dispatch(saveChanges(buildScopeDeletion(scope)));
    showToast('success', t('buildingEditor.deletion.done', { name }));
  });

  function showDefects(): void {
    sheet.onClose();
    onShowDefects?.();
  }

  if (blockers.length > 0) {
    return (
      <Sheet {...sheet} title={t('buildingEditor.deletion.blocked')} subtitle={name}>
        <View>
          {blockers.map(({ reason, count }) => (
            <ListRow
              key={reason}
              icon={BLOCKER_ICONS[reason]}
              tone="warning"
              title={t(`buildingEditor.deletion.reasons.${reason}`, { count })}
              subtitle={t(`buildingEditor.deletion.remedies.${reason}`, { count })}
              onPress={reason === 'defects' && onShowDefects ? showDefects : undefined}
            />
          ))}
        </View>
      </Sheet>
    );
  }
  return (
    <ConfirmationSheet
      {...sheet}
      title={t('buildingEditor.deletion.title', { name })}
      message={t(`buildingEditor.deletion.${hasDescendants ? 'messageWithContent' : 'message'}`)}
      confirmLabel={t('buildingEditor.deletion.action')}
      isDestructive
      onConfirm={deleteRecord}
    >
      {hasDescendants && (
        <DescendantList units={units} roomCount={roomCount} planCount={scope.plans.length} />
      )}
    </ConfirmationSheet>
  );
}
