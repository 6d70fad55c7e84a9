import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { Header } from '@/components/layout/Header';
import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { Screen } from '@/components/layout/Screen';
import { useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';

import { ImportProgress } from './ImportProgress';
import { ImportSteps } from './ImportSteps';
import { usePlanSource } from './usePlanSource';

export function PlanImportPage({ projectId, floorId }: StackParams['PlanImport']): ReactElement {
  const { t } = useTranslation();
  const { state, pickFile, cancelReading } = usePlanSource();
  const project = useProjectTables(projectId).project[projectId];
  if (!project) return <MissingRecordScreen />;

  const header = (
    <Header title={t('plans.import.title')} subtitle={state.fileName} backIcon="close" />
  );

  if (state.status === 'ready') {
    return (
      <ImportSteps
        projectId={projectId}
        requestedFloorId={floorId}
        source={state.source}
        fileName={state.fileName}
        header={header}
        onPickFile={pickFile}
      />
    );
  }

  if (state.status === 'reading') {
    const footer = (
      <ImportProgress
        label={t('plans.import.reading.progress')}
        progress={state.progress}
        onCancel={cancelReading}
      />
    );
    return (
      <Screen header={header} footer={footer}>
        <EmptyState
          illustration="plan"
          title={t('plans.import.reading.title')}
          message={t('plans.import.reading.message')}
        />
      </Screen>
    );
  }

  const textKey =
    state.status === 'refused' ? (`plans.refusals.${state.reason}` as const) : 'plans.import.start';
  return (
    <Screen header={header}>
      <EmptyState
        illustration={state.status === 'refused' ? 'barrier' : 'plan'}
        title={t(`${textKey}.title`)}
        message={t(`${textKey}.message`)}
      >
        <Button label={t('plans.import.chooseFile')} icon="document" onPress={pickFile} />
      </EmptyState>
    </Screen>
  );
}
