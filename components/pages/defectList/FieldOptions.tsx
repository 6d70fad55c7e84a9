import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

import { Text } from '@/components/common/Text';
import { useLanguage } from '@/components/common/useLanguage';
import { listFilterOptions } from '@/domain/defectFilterOptions';
import { applyDefectFilter, countByFieldValue, type FilterField } from '@/domain/defectFilters';
import { toggleItem } from '@/utils/collections';

import { DefectFilterOption } from './DefectFilterSheet';
import type { DefectListState } from './useDefectList';

interface FieldOptionsProps {
  list: DefectListState;
  field: FilterField;
}

/** The values of `field`, each with what it would show under the search and the other filters. */
export function FieldOptions({ list, field }: FieldOptionsProps): ReactNode {
  const { tables, filter, setFilter, searchResults, today } = list;
  const { t } = useTranslation();
  const options = listFilterOptions(tables, field, useLanguage());
  const selectedValues: string[] = filter[field];
  const candidates = applyDefectFilter(searchResults, { ...filter, [field]: [] }, today);
  const counts = countByFieldValue(candidates, field);

  if (options.length === 0) return <Text color="secondaryText">{t('defectList.noOptions')}</Text>;
  return options.map(({ value, label, description }) => (
    <DefectFilterOption
      key={value}
      label={label}
      description={description}
      defectCount={counts.get(value) ?? 0}
      isSelected={selectedValues.includes(value)}
      onPress={() => setFilter({ ...filter, [field]: toggleItem(selectedValues, value) })}
    />
  ));
}
