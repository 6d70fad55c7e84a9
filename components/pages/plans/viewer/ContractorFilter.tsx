import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { Button } from '@/components/common/Button';
import { SelectChip } from '@/components/common/Chip';
import { CheckboxRow } from '@/components/common/RadioRow';
import { Sheet } from '@/components/common/Sheet';
import { Tag } from '@/components/common/Tag';
import { Text } from '@/components/common/Text';
import { useSheet } from '@/components/common/useSheet';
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
  const shownCount = shownDefects.length;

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
      <Sheet {...sheet} title={t('planViewer.filter.byContractor')}>
        <View>
          {options.map(({ contractorId, contractor, defectCount, isSelected }) => (
            <CheckboxRow
              key={contractorId}
              label={contractor?.company ?? t('defects.unassigned')}
              description={
                contractor && t('planViewer.filter.cfcCode', { code: contractor.cfcCode })
              }
              trailing={
                <Tag
                  tone={isSelected ? 'primary' : 'neutral'}
                  label={t('plans.defectCount', { count: defectCount })}
                />
              }
              isSelected={isSelected}
              onPress={() => setContractorIds(toggleItem(filter.contractorIds, contractorId))}
            />
          ))}
          {options.length === 0 && (
            <Text color="secondaryText">{t('planViewer.filter.noDefects')}</Text>
          )}
        </View>
        <Button
          label={
            shownCount > 0 ? t('planViewer.filter.show', { count: shownCount }) : t('common.close')
          }
          onPress={sheet.onClose}
        />
      </Sheet>
    </>
  );
}
