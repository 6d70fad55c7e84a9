import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Chip, ChipGroup } from '@/components/common/Chip';
import { DateSheet } from '@/components/common/DateField';
import { Tag } from '@/components/common/Tag';
import { Text } from '@/components/common/Text';
import { useSheet } from '@/components/common/useSheet';
import { SPACING } from '@/constants/theme';
import { addCalendarDays, formatDate, getSiteDate } from '@/utils/dates';

const SUGGESTED_DAY_COUNTS = [7, 14];

interface NewDueDateFieldProps {
  currentDueDate: string | null;
  /** `null` keeps `currentDueDate`. */
  value: string | null;
  onChange(isoDate: string | null): void;
}

export function NewDueDateField({
  currentDueDate,
  value,
  onChange,
}: NewDueDateFieldProps): ReactElement {
  const { t } = useTranslation();
  const [dateSheet, openDateSheet] = useSheet();
  const today = getSiteDate();
  const title = t('reinspection.dueDate.title');
  const dueDate = value ?? currentDueDate;
  const hasPassed = dueDate !== null && dueDate < today;
  const date = dueDate === null ? t('defectScreen.noDueDate') : formatDate(dueDate);
  const options = [
    { isoDate: null, label: t('reinspection.dueDate.unchanged') },
    ...SUGGESTED_DAY_COUNTS.map((dayCount) => ({
      isoDate: addCalendarDays(today, dayCount),
      label: t('common.inDays', { count: dayCount }),
    })),
  ];

  return (
    <>
      <View style={styles.header}>
        <Text role="heading" variant="label" color="secondaryText">
          {title}
        </Text>
        <Tag
          icon="calendar"
          tone={hasPassed ? 'error' : 'neutral'}
          label={hasPassed ? t('reinspection.dueDate.passed', { date }) : date}
        />
      </View>
      <ChipGroup>
        {options.map(({ isoDate, label }) => (
          <Chip
            key={label}
            label={label}
            selectionRole="radio"
            isSelected={isoDate === value}
            onPress={() => onChange(isoDate)}
          />
        ))}
        <Chip
          label={t('reinspection.dueDate.other')}
          selectionRole="radio"
          isSelected={options.every(({ isoDate }) => isoDate !== value)}
          onPress={openDateSheet}
        />
      </ChipGroup>
      <DateSheet {...dateSheet} title={title} value={value} canClear={false} onSelect={onChange} />
    </>
  );
}

const styles = StyleSheet.create({
  header: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: SPACING.xs,
    paddingLeft: SPACING.xs,
  },
});
