import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { SelectChip } from '@/components/common/Chip';
import { Text } from '@/components/common/Text';
import { useSheet } from '@/components/common/useSheet';
import {
  DefectFilterOption,
  DefectFilterSheet,
} from '@/components/pages/defectList/DefectFilterSheet';
import { listContractorOptions, type PlanFilter } from '@/domain/planFilters';
import { useProjectTables } from '@/services/redux/hooks';
import { toggleItem } from '@/utils/collections';

import type { PlanFilterState } from './usePlanFilter';

interface ContractorFilterProps {
  projectId: string;
  filterState: PlanFilterState;
}

/** The contractor chip and its sheet. Each choice applies at once. */
export function ContractorFilter({ projectId, filterState }: ContractorFilterProps): ReactElement {
  const { filter, setFilter, placedDefects, shownDefects } = filterState;
  const { t } = useTranslation();
  const [sheet, openSheet] = useSheet();
  const options = listContractorOptions(useProjectTables(projectId), placedDefects, filter);
  const [firstSelected, ...otherSelected] = options.filter(({ isSelected }) => isSelected);

  function setContractorIds(contractorIds: PlanFilter['contractorIds']): void {
    setFilter({ ...filter, contractorIds });
  }

  function getChipLabel(): string {
    if (!firstSelected) return t('planViewer.filter.contractors');
    return otherSelected.length > 0
      ? t('planViewer.filter.contractorCount', { count: filter.contractorIds.length })
      : (firstSelected.contractor?.company ?? t('defects.unassigned'));
  }

  return (
    <>
      <SelectChip
        label={getChipLabel()}
        onPress={openSheet}
        clearAction={
          firstSelected && {
            label: t('planViewer.filter.clearContractors'),
            onPress: () => setContractorIds([]),
          }
        }
      />
      <DefectFilterSheet
        {...sheet}
        title={t('planViewer.filter.byContractor')}
        shownCount={shownDefects.length}
      >
        {options.map(({ contractorId, contractor, defectCount, isSelected }) => (
          <DefectFilterOption
            key={contractorId}
            label={contractor?.company ?? t('defects.unassigned')}
            description={contractor && t('planViewer.filter.cfcCode', { code: contractor.cfcCode })}
            defectCount={defectCount}
            isSelected={isSelected}
            onPress={() => setContractorIds(toggleItem(filter.contractorIds, contractorId))}
          />
        ))}
        {options.length === 0 && (
          <Text color="secondaryText">{t('planViewer.filter.noDefects')}</Text>
        )}
      </DefectFilterSheet>
    </>
  );
}
