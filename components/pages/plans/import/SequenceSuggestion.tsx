import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { LinkButton } from '@/components/common/LinkButton';
import { Text } from '@/components/common/Text';
import { useLanguage } from '@/components/common/useLanguage';
import { COLORS, SPACING } from '@/constants/theme';
import { getFloorLabel } from '@/domain/labels';
import { addNewFloors, type PageAssignment, suggestAssignments } from '@/domain/planAssignments';
import type { ProjectTables } from '@/types/records';

interface SequenceSuggestionProps {
  projectId: string;
  tables: ProjectTables;
  pageCount: number;
  assignments: PageAssignment[];
  onChange(assignments: PageAssignment[]): void;
}

/** Assigns the remaining pages to the next floors in one tap. */
export function SequenceSuggestion({
  projectId,
  tables,
  pageCount,
  assignments,
  onChange,
}: SequenceSuggestionProps): ReactElement | null {
  const { t } = useTranslation();
  const language = useLanguage();
  const suggestions = suggestAssignments(tables, assignments, { projectId, pageCount, language });
  const [firstSuggestion] = suggestions;
  const lastSuggestion = suggestions.at(-1);
  if (pageCount === 1 || !firstSuggestion || !lastSuggestion) return null;

  function findFloorLabel({ floorId }: PageAssignment): string | undefined {
    const floor = addNewFloors(tables, suggestions).floor[floorId];
    return floor && getFloorLabel(floor, language);
  }

  const count = suggestions.length;
  return (
    <View style={styles.bar}>
      <View style={styles.texts}>
        <Text variant="caption" color="primary">
          {t('plans.import.sequence.pages', {
            count,
            first: firstSuggestion.pageIndex + 1,
            last: lastSuggestion.pageIndex + 1,
          })}
        </Text>
        <Text variant="label" color="primary" numberOfLines={2}>
          {t('plans.import.sequence.floors', {
            count,
            first: findFloorLabel(firstSuggestion),
            last: findFloorLabel(lastSuggestion),
          })}
        </Text>
      </View>
      <LinkButton
        label={t('plans.import.sequence.accept')}
        onPress={() => onChange([...assignments, ...suggestions])}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.md,
    paddingHorizontal: SPACING.lg,
    paddingVertical: SPACING.sm,
    backgroundColor: COLORS.primaryTag,
  },
  texts: { flex: 1 },
});
