import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { DoubleTapGuard } from '@/components/common/DoubleTapGuard';
import { EmptyState } from '@/components/common/EmptyState';
import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { SectionHeader } from '@/components/common/SectionHeader';
import { useCloseOnBack } from '@/components/common/useCloseOnBack';
import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { type ContractorSource, listContractorSources } from '@/domain/contractorImport';
import { useAppSelector } from '@/services/redux/hooks';
import { selectListedProjects } from '@/services/redux/projectSelectors';
import type { ProjectParams } from '@/types/navigation';
import { joinParts } from '@/utils/text';

import { CandidateSelection } from './CandidateSelection';

export function ProjectImport({ projectId }: ProjectParams): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const projects = useAppSelector(selectListedProjects);
  const tablesByProjectId = useAppSelector((state) => state.records);
  // A snapshot, so that a sync cannot move the rows that are being selected.
  const [selectedSource, setSelectedSource] = useState<ContractorSource | null>(null);
  const clearSource = (): void => setSelectedSource(null);
  useCloseOnBack(selectedSource !== null, clearSource);
  const title = t('contractors.copyFromProject');

  if (selectedSource) {
    return (
      <>
        <CandidateSelection
          projectId={projectId}
          sourceContractors={selectedSource.contractors}
          isPreselected={false}
          header={
            <Header title={title} subtitle={selectedSource.project.name} onBack={clearSource} />
          }
        >
          <Banner tone="primary" icon="info" message={t('contractorImport.project.hint')} />
        </CandidateSelection>
        <DoubleTapGuard />
      </>
    );
  }

  const otherProjects = projects.filter(({ id }) => id !== projectId);
  const sources = listContractorSources(otherProjects, tablesByProjectId);
  return (
    <Screen header={<Header title={title} backIcon="close" />}>
      {sources.length === 0 ? (
        <EmptyState
          illustration="building"
          title={t('contractorImport.project.emptyTitle')}
          message={t('contractorImport.project.emptyMessage')}
        >
          <Button
            label={t('contractors.importFile')}
            icon="documentTable"
            onPress={() => navigation.replace('ContractorImport', { projectId, source: 'file' })}
          />
        </EmptyState>
      ) : (
        <ScrollContent>
          <SectionHeader title={t('contractorImport.project.choose')} />
          <ListCard>
            {sources.map((source) => (
              <ListRow
                key={source.project.id}
                icon="building"
                title={source.project.name}
                subtitle={joinParts([
                  t('contractorImport.project.count', { count: source.contractors.length }),
                  source.project.addressLine,
                ])}
                onPress={() => setSelectedSource(source)}
              />
            ))}
          </ListCard>
        </ScrollContent>
      )}
    </Screen>
  );
}
