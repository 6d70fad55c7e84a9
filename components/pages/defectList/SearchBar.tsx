import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/common/IconButton';
import { OptionSheet } from '@/components/common/OptionSheet';
import { SearchInput } from '@/components/common/SearchInput';
import { useSheet } from '@/components/common/useSheet';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import { SORT_KEYS } from '@/domain/defectSorting';

import type { DefectListState } from './useDefectList';

// Leaves room for a pasted list of defect numbers.
const MAX_QUERY_LENGTH = 1000;

/** The search field and the sort button. */
export function SearchBar({ list }: { list: DefectListState }): ReactElement {
  const { t } = useTranslation();
  const [sortSheet, openSortSheet] = useSheet();
  const hasDefaultOrder = list.sortKey === 'number';

  return (
    <View style={styles.bar}>
      <View style={styles.field}>
        <SearchInput
          label={t('defectList.search.label')}
          query={list.query}
          maxLength={MAX_QUERY_LENGTH}
          onFocus={list.prepareSearch}
          onChange={list.setQuery}
        />
      </View>
      <View style={[styles.sortButton, !hasDefaultOrder && styles.activeSortButton]}>
        <IconButton
          icon="arrowSort"
          color={hasDefaultOrder ? 'text' : 'inverseText'}
          label={t('defectList.sort.title')}
          onPress={openSortSheet}
        />
      </View>
      <OptionSheet
        {...sortSheet}
        title={t('defectList.sort.title')}
        options={SORT_KEYS.map((value) => ({ value, label: t(`defectList.sort.${value}`) }))}
        value={list.sortKey}
        onSelect={list.setSortKey}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: 'row',
    gap: SPACING.sm,
    marginBottom: SPACING.xs,
    paddingHorizontal: SPACING.lg,
  },
  field: { flex: 1 },
  sortButton: {
    justifyContent: 'center',
    paddingHorizontal: 2,
    borderRadius: RADII.card,
    backgroundColor: COLORS.surface,
  },
  activeSortButton: { backgroundColor: COLORS.primary },
});
