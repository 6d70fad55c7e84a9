import { addDays } from 'date-fns/addDays';
import { addMonths } from 'date-fns/addMonths';
import { isSameDay } from 'date-fns/isSameDay';
import { isSameMonth } from 'date-fns/isSameMonth';
import { parseISO } from 'date-fns/parseISO';
import { startOfISOWeek } from 'date-fns/startOfISOWeek';
import { startOfMonth } from 'date-fns/startOfMonth';
import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { COLORS, RADII, SIZES } from '@/constants/theme';
import { formatIsoDate, formatLocalizedDate, getSiteDate } from '@/utils/dates';

import { IconButton } from './IconButton';
import { Text } from './Text';
import { Touchable } from './Touchable';
import { useLanguage } from './useLanguage';

const WEEK_INDEXES = [0, 1, 2, 3, 4, 5];
const WEEKDAY_INDEXES = [0, 1, 2, 3, 4, 5, 6];

interface CalendarProps {
  /** An ISO date without a time. */
  value: string | null;
  onSelect(isoDate: string): void;
}

export function Calendar({ value, onSelect }: CalendarProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const selectedDay = value ? parseISO(value) : null;
  const today = parseISO(getSiteDate());
  const [month, setMonth] = useState(() => startOfMonth(selectedDay ?? today));
  const firstDay = startOfISOWeek(month);

  function renderDay(day: Date): ReactElement {
    const isSelected = selectedDay !== null && isSameDay(day, selectedDay);
    const unselectedColor = isSameMonth(day, month) ? 'text' : 'secondaryText';
    return (
      <Touchable
        key={day.getTime()}
        role="radio"
        aria-checked={isSelected}
        aria-label={formatLocalizedDate(day, 'PPP', language)}
        onPress={() => onSelect(formatIsoDate(day))}
        style={[
          styles.day,
          isSameDay(day, today) && styles.today,
          isSelected && styles.selectedDay,
        ]}
      >
        <Text
          variant={isSameMonth(day, month) ? 'heading' : 'body'}
          color={isSelected ? 'inverseText' : unselectedColor}
        >
          {day.getDate()}
        </Text>
      </Touchable>
    );
  }

  return (
    <View>
      <View style={styles.row}>
        <IconButton
          icon="back"
          label={t('common.previousMonth')}
          onPress={() => setMonth(addMonths(month, -1))}
        />
        <Text variant="heading" style={styles.centeredText}>
          {formatLocalizedDate(month, 'LLLL yyyy', language)}
        </Text>
        <IconButton
          icon="chevronRight"
          label={t('common.nextMonth')}
          onPress={() => setMonth(addMonths(month, 1))}
        />
      </View>
      <View aria-hidden style={styles.row}>
        {WEEKDAY_INDEXES.map((weekdayIndex) => (
          <Text
            key={weekdayIndex}
            variant="caption"
            color="secondaryText"
            style={styles.centeredText}
          >
            {formatLocalizedDate(addDays(firstDay, weekdayIndex), 'EEEEEE', language)}
          </Text>
        ))}
      </View>
      {WEEK_INDEXES.map((weekIndex) => (
        <View key={weekIndex} style={styles.row}>
          {WEEKDAY_INDEXES.map((weekdayIndex) =>
            renderDay(addDays(firstDay, weekIndex * 7 + weekdayIndex)),
          )}
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center' },
  centeredText: { flex: 1, textAlign: 'center', textTransform: 'capitalize' },
  day: {
    flex: 1,
    minHeight: SIZES.touchTarget,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADII.card,
  },
  today: { backgroundColor: COLORS.primaryTag },
  selectedDay: { backgroundColor: COLORS.primary },
});
