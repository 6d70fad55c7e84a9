import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Chip, SelectChip } from '@/components/common/Chip';
import { OverflowChipRow } from '@/components/common/OverflowChipRow';
import { useLanguage } from '@/components/common/useLanguage';
import { useSheet } from '@/components/common/useSheet';
import { listSelectedLabels } from '@/domain/defectFilterOptions';
import {
  FILTER_FIELDS,
  FILTER_FLAGS,
  type FilterField,
  type FilterFlag,
} from '@/domain/defectFilters';
import { toggleItem } from '@/utils/collections';

import { DefectFilterSheet } from './DefectFilterSheet';
import { FieldOptions } from './FieldOptions';
import type { DefectListState } from './useDefectList';

interface FilterBarProps {
  list: DefectListState;
}

export function FilterBar({ list }: FilterBarProps): ReactElement {
  const { t } = useTranslation();
  const [sheet, openSheet] = useSheet();
  const [sheetField, setSheetField] = useState<FilterField>('status');
  // The flag that the list opens with comes first, since a narrow screen cuts off the last chip.
  const [orderedFlags] = useState(() => [...new Set([...list.filter.flags, ...FILTER_FLAGS])]);
  const activeFields = FILTER_FIELDS.filter((field) => list.filter[field].length > 0);
  const inactiveFields = FILTER_FIELDS.filter((field) => !activeFields.includes(field));

  function openFieldSheet(field: FilterField): void {
    setSheetField(field);
    openSheet();
  }

  return (
    <>
      {/* The active chips come first, and the key scrolls the row back to them. */}
      <OverflowChipRow key={activeFields.join()} background="background">
        {[...activeFields, ...inactiveFields].map((field) => (
          <FieldChip key={field} list={list} field={field} onPress={() => openFieldSheet(field)} />
        ))}
      </OverflowChipRow>
      <View style={styles.flags}>
        <OverflowChipRow background="background">
          {orderedFlags.map((flag) => (
            <FlagChip key={flag} list={list} flag={flag} />
          ))}
        </OverflowChipRow>
      </View>
      <DefectFilterSheet
        {...sheet}
        title={t(`defectList.fields.${sheetField}`)}
        shownCount={list.shownDefects.length}
      >
        <FieldOptions key={sheetField} list={list} field={sheetField} />
      </DefectFilterSheet>
    </>
  );
}

function FieldChip({
  list,
  field,
  onPress,
}: FilterBarProps & { field: FilterField; onPress(): void }): ReactElement {
  const { tables, filter, setFilter } = list;
  const { t } = useTranslation();
  const name = t(`defectList.fields.${field}`);
  const [firstLabel, ...otherLabels] = listSelectedLabels(tables, filter, field, useLanguage());

  if (firstLabel === undefined) return <SelectChip label={name} onPress={onPress} />;
  return (
    <SelectChip
      label={otherLabels.length > 0 ? `${name} (${filter[field].length})` : firstLabel}
      onPress={onPress}
      clearAction={{
        label: t('defectList.clearFilter', { name }),
        onPress: () => setFilter({ ...filter, [field]: [] }),
      }}
    />
  );
}

function FlagChip({ list, flag }: FilterBarProps & { flag: FilterFlag }): ReactElement {
  const { filter, setFilter, flagCounts } = list;
  const { t } = useTranslation();
  return (
    <Chip
      label={`${t(`defectList.flags.${flag}`)} ${flagCounts.get(flag)}`}
      isSelected={filter.flags.includes(flag)}
      onPress={() => setFilter({ ...filter, flags: toggleItem(filter.flags, flag) })}
    />
  );
}

const styles = StyleSheet.create({
  flags: { marginTop: -6 },
});
