import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import type { StackParams } from '@/types/navigation';

import { AssignmentStep } from './import/AssignmentStep';
import { usePlanSource } from './import/usePlanSource';
import { LoadingState } from './LoadingState';

export function PlanImportPage({ projectId }: StackParams['PlanImport']): ReactElement {
  const { t } = useTranslation();
  const [state, pickFile] = usePlanSource();
  const header = (
    <Header title={t('plans.import.title')} subtitle={state.fileName} backIcon="close" />
  );

  if (state.status === 'ready') {
    return (
      <AssignmentStep
        projectId={projectId}
        source={state.source}
        header={header}
        onPickFile={pickFile}
      />
    );
  }

  const textKey =
    state.status === 'refused' ? (`plans.refusals.${state.reason}` as const) : 'plans.import.start';
  return (
    <Screen header={header}>
      {state.status === 'reading' ? (
        <LoadingState message={t('plans.import.reading')} />
      ) : (
        <EmptyState
          illustration={state.status === 'refused' ? 'search' : 'plan'}
          title={t(`${textKey}.title`)}
          message={t(`${textKey}.message`)}
        >
          <Button label={t('plans.import.chooseFile')} icon="document" onPress={pickFile} />
        </EmptyState>
      )}
    </Screen>
  );
}
