import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { Sheet } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { useSheet } from '@/components/common/useSheet';
import { HistoryList } from '@/components/pages/defects/HistoryList';
import { useDefectHistory } from '@/components/pages/defects/useDefectHistory';
import { isOpen } from '@/domain/defects';
import { getDefectTitle } from '@/domain/labels';
import { buildRejectionNote, hasRejectionInput } from '@/domain/reinspectionDraft';
import { useIsReadOnly } from '@/services/redux/hooks';
import type { Defect } from '@/types/records';

import { ResultPhotos } from './ResultPhotos';
import type { ReinspectionProps } from './useReinspection';

interface StepActionsProps extends ReinspectionProps {
  defect: Defect;
  /** Whether an update of the defect waits to be acknowledged. */
  isBlocked: boolean;
  onExpandPhotos(): void;
  onReject(): void;
  onCloseDefect(): void;
}

export function StepActions({
  reinspection,
  defect,
  isBlocked,
  onExpandPhotos,
  onReject,
  onCloseDefect,
}: StepActionsProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const isEditable = !useIsReadOnly(defect.projectId) && isOpen(defect);
  const historyEntries = useDefectHistory(defect);
  const [historySheet, openHistorySheet] = useSheet();
  const historyTitle = t('defectScreen.history.title');
  const edits = reinspection.session.draftsByDefectId[defect.id] ?? {};

  return (
    <>
      <ListCard>
        {isEditable && hasRejectionInput(edits) && (
          <ListRow
            icon="chat"
            tone="error"
            title={t('reinspection.rejection.reason')}
            subtitle={buildRejectionNote(reinspection.getDraft(defect), [language])}
            onPress={isBlocked ? undefined : onReject}
          />
        )}
        {isEditable && (
          <ResultPhotos reinspection={reinspection} defect={defect} onExpand={onExpandPhotos} />
        )}
        <ListRow
          icon="history"
          title={historyTitle}
          value={String(historyEntries.length)}
          onPress={openHistorySheet}
        />
        {isEditable && (
          <ListRow
            icon="archive"
            title={t('reinspection.closure.title')}
            onPress={isBlocked ? undefined : onCloseDefect}
          />
        )}
      </ListCard>
      <Sheet {...historySheet} title={historyTitle} subtitle={getDefectTitle(defect, language)}>
        <View>
          <HistoryList defect={defect} entries={historyEntries} />
        </View>
      </Sheet>
    </>
  );
}
