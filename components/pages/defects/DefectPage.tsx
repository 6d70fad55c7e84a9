import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { ReadOnlyNotice } from '@/components/common/ReadOnlyNotice';
import { useLanguage } from '@/components/common/useLanguage';
import { Header } from '@/components/layout/Header';
import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { Screen } from '@/components/layout/Screen';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { DefectSyncStatus } from '@/components/pages/sync/DefectSyncStatus';
import { formatDefectNumber, isOpen } from '@/domain/defects';
import { getFloorLabel } from '@/domain/labels';
import { useDefectDetails, useIsReadOnly } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';
import { formatDate } from '@/utils/dates';

import { DefectEvidence } from './DefectEvidence';
import { PositionPrompt } from './PositionPrompt';

export function DefectPage({ projectId, defectId }: StackParams['Defect']): ReactElement {
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const language = useLanguage();
  const navigation = useStackNavigation();
  const details = useDefectDetails(projectId).find(({ defect }) => defect.id === defectId);
  if (!details) return <MissingRecordScreen />;

  const { defect, floor, unit } = details;

  function openPositionPicker(): void {
    const location = { floorId: floor?.id, unitId: unit?.id };
    navigation.navigate('PositionPicker', { projectId, defectId, position: null, ...location });
  }

  return (
    <Screen
      header={
        <Header
          title={t('defects.numbered', { number: formatDefectNumber(defect) })}
          subtitle={floor && getFloorLabel(floor, language)}
        />
      }
      footer={
        isReadOnly ? (
          <ReadOnlyNotice />
        ) : (
          isOpen(defect) && (
            <Button
              icon="clipboardCheck"
              label={t('reinspection.start')}
              isExpanded
              onPress={() => navigation.navigate('Reinspection', { projectId, defectId })}
            />
          )
        )
      }
    >
      <ScrollContent>
        <DefectSyncStatus details={details} />
        <DefectEvidence details={details} />
        {defect.planId === null && (
          <PositionPrompt projectId={projectId} onPress={openPositionPicker} />
        )}
        <ListCard>
          {defect.dueDate ? (
            <ListRow
              icon="calendar"
              title={t('defects.fields.dueDate')}
              value={formatDate(defect.dueDate)}
            />
          ) : null}
          <ListRow
            icon="clock"
            title={t('defects.fields.priority')}
            value={t(`defects.priorities.${defect.priority}`)}
          />
          <ListRow
            icon="error"
            title={t('defects.fields.severity')}
            value={t(`defects.severities.${defect.severity}`)}
          />
        </ListCard>
      </ScrollContent>
    </Screen>
  );
}
