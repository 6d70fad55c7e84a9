import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { Screen } from '@/components/layout/Screen';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { findNextIndex } from '@/domain/reinspectionSession';
import { useProjectTables } from '@/services/redux/hooks';

import { ReinspectionHeader } from './ReinspectionHeader';
import type { ReinspectionProps } from './useReinspection';

export function DeletedDefectStep({ reinspection }: ReinspectionProps): ReactElement {
  const { projectId, session, isSingleDefect, setCurrentIndex } = reinspection;
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const defectTable = useProjectTables(projectId).defect;

  return (
    <Screen header={<ReinspectionHeader reinspection={reinspection} />}>
      <EmptyState
        illustration="search"
        title={t('reinspection.deleted.title')}
        message={t('reinspection.deleted.message')}
      >
        {isSingleDefect ? (
          <Button label={t('common.missingRecord.action')} onPress={navigation.goBack} />
        ) : (
          <Button
            label={t('reinspection.next')}
            onPress={() => setCurrentIndex(findNextIndex(session, defectTable))}
          />
        )}
      </EmptyState>
    </Screen>
  );
}
