import { Fragment, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { FloatingAddButton } from '@/components/common/FloatingAddButton';
import { ListCard } from '@/components/common/ListCard';
import { ReadOnlyEmptyState } from '@/components/common/ReadOnlyEmptyState';
import { SectionHeader } from '@/components/common/SectionHeader';
import { useLanguage } from '@/components/common/useLanguage';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { findCfcGroup, listContractors } from '@/domain/contractors';
import { countDefects } from '@/domain/defects';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { ProjectParams } from '@/types/navigation';
import { groupBy } from '@/utils/collections';
import { joinParts } from '@/utils/text';

import { ContractorRow } from './ContractorRow';

export function ContractorsTab({ projectId }: ProjectParams): ReactElement {
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const language = useLanguage();
  const navigation = useStackNavigation();
  const tables = useProjectTables(projectId);
  const groups = [...groupBy(listContractors(tables), ({ cfcCode }) => findCfcGroup(cfcCode))];
  const defectsByContractorId = groupBy(
    Object.values(tables.defect),
    ({ contractorId }) => contractorId,
  );

  function openContractorForm(): void {
    navigation.navigate('ContractorForm', { projectId });
  }

  if (groups.length === 0) {
    if (isReadOnly) return <ReadOnlyEmptyState illustration="contractor" />;
    return (
      <EmptyState
        illustration="contractor"
        title={t('contractors.empty.title')}
        message={t('contractors.empty.message')}
      >
        <Button label={t('contractors.new')} icon="add" onPress={openContractorForm} />
      </EmptyState>
    );
  }
  return (
    <>
      <ScrollContent hasFloatingButton>
        {groups.map(([group, contractors]) => (
          <Fragment key={group?.code ?? ''}>
            <SectionHeader
              title={group ? joinParts([group.code, group[language]]) : t('contractors.otherGroup')}
            />
            <ListCard>
              {contractors.map((contractor) => (
                <ContractorRow
                  key={contractor.id}
                  contractor={contractor}
                  counts={countDefects(defectsByContractorId.get(contractor.id) ?? [])}
                />
              ))}
            </ListCard>
          </Fragment>
        ))}
      </ScrollContent>
      {!isReadOnly && (
        <FloatingAddButton label={t('contractors.new')} onPress={openContractorForm} />
      )}
    </>
  );
}
