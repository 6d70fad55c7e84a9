import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { IconButton } from '@/components/common/IconButton';
import { LoadingState } from '@/components/common/LoadingState';
import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import { describeRefusal } from '@/services/contractors/importMessages';
import type { ProjectParams } from '@/types/navigation';

import { CandidateSelection } from './CandidateSelection';
import { RowIssueCard } from './RowIssueCard';
import { useContractorFile } from './useContractorFile';

export function FileImport({ projectId }: ProjectParams): ReactElement {
  const { t } = useTranslation();
  const [state, pickFile] = useContractorFile();
  const pickLabel = t(`contractorImport.file.${state.fileName ? 'chooseOther' : 'choose'}`);
  const header = (
    <Header title={t('contractors.importFile')} subtitle={state.fileName} backIcon="close">
      {state.status === 'ready' && (
        <IconButton icon="documentTable" color="link" label={pickLabel} onPress={pickFile} />
      )}
    </Header>
  );

  if (state.status === 'ready') {
    const { contractors, badRows, warnings, ignoredTitles, headingCodes } = state.list;
    return (
      <CandidateSelection
        projectId={projectId}
        sourceContractors={contractors}
        isPreselected
        header={header}
      >
        <RowIssueCard
          severity="error"
          title={t('contractorImport.file.badRows', { count: badRows.length })}
          hint={t('contractorImport.file.badRowsHint')}
          issues={badRows}
        />
        <RowIssueCard
          severity="warning"
          title={t('contractorImport.file.warnings')}
          issues={warnings}
        />
        {ignoredTitles.length > 0 && (
          <Banner
            tone="neutral"
            icon="info"
            message={t('contractorImport.file.ignoredColumns', {
              titles: ignoredTitles.join(', '),
            })}
          />
        )}
        {headingCodes.length > 0 && (
          <Banner
            tone="neutral"
            icon="info"
            message={t('contractorImport.file.ignoredHeadings', { codes: headingCodes.join(', ') })}
          />
        )}
      </CandidateSelection>
    );
  }

  const pickButton = <Button label={pickLabel} icon="documentTable" onPress={pickFile} />;
  return (
    <Screen header={header}>
      {state.status === 'empty' && (
        <EmptyState
          illustration="checklist"
          title={t('contractorImport.file.startTitle')}
          message={t('contractorImport.file.startMessage')}
        >
          {pickButton}
        </EmptyState>
      )}
      {state.status === 'reading' && <LoadingState message={t('contractorImport.file.reading')} />}
      {state.status === 'refused' && (
        <EmptyState illustration="search" {...describeRefusal(state.error, t)}>
          {pickButton}
        </EmptyState>
      )}
    </Screen>
  );
}
