import { type ReactElement, type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { PagedList } from '@/components/common/PagedList';
import { Text } from '@/components/common/Text';
import { useLanguage } from '@/components/common/useLanguage';
import { NoSearchResult, SheetSearch } from '@/components/pages/defectForm/SheetSearch';
import { SIZES, SPACING } from '@/constants/theme';
import { type FilterOption, listFilterOptions } from '@/domain/defectFilterOptions';
import { applyDefectFilter, countByFieldValue, type FilterField } from '@/domain/defectFilters';
import { toggleItem } from '@/utils/collections';
import { matchesQuery } from '@/utils/text';

import { DefectFilterOption } from './DefectFilterSheet';
import type { DefectListState } from './useDefectList';

/** A sheet mounts all its rows, so a longer list is searchable and shown in pages. */
const MAX_UNPAGED_COUNT = 40;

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
  // Fixed while the sheet shows, so that a row does not move when it is pressed.
  const [initialValues] = useState(selectedValues);
  const candidates = applyDefectFilter(searchResults, { ...filter, [field]: [] }, today);
  const counts = countByFieldValue(candidates, field);

  function renderOption({ value, label, description }: FilterOption): ReactElement {
    return (
      <DefectFilterOption
        key={value}
        label={label}
        description={description}
        defectCount={counts.get(value) ?? 0}
        isSelected={selectedValues.includes(value)}
        onPress={() => setFilter({ ...filter, [field]: toggleItem(selectedValues, value) })}
      />
    );
  }

  function renderMatches(query: string): ReactElement {
    // A selected option would otherwise be hidden on a later page.
    const sortedOptions = [
      ...options.filter(({ value }) => initialValues.includes(value)),
      ...options.filter(({ value }) => !initialValues.includes(value)),
    ];
    const matches = sortedOptions.filter(({ label, description = '' }) =>
      matchesQuery(`${label} ${description}`, query),
    );
    if (matches.length === 0) {
      return <NoSearchResult message={t('defectList.optionSearch.noResult')} />;
    }
    return (
      <View>
        <PagedList items={matches} renderItem={renderOption} />
      </View>
    );
  }

  if (options.length === 0) return <Text color="secondaryText">{t('defectList.noOptions')}</Text>;
  if (options.length <= MAX_UNPAGED_COUNT) return options.map(renderOption);
  return (
    <SheetSearch
      label={t('defectList.optionSearch.label')}
      footerHeight={SIZES.button + SPACING.md}
      renderResults={renderMatches}
    />
  );
}
