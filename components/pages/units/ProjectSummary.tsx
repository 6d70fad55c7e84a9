import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Card } from '@/components/common/Card';
import type { IconName } from '@/components/common/Icon';
import { LinkButton } from '@/components/common/LinkButton';
import { Tag } from '@/components/common/Tag';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { DefectProgressBar } from '@/components/pages/defects/DefectProgressBar';
import { SIZES, SPACING, type Tone } from '@/constants/theme';
import { useDefectCounts } from '@/services/redux/hooks';
import type { DefectListPreset, ProjectParams } from '@/types/navigation';

import { FollowUpCard } from './FollowUpCard';
import { useUnsentCount } from './useUnsentCount';

interface PresetTag {
  preset: Exclude<DefectListPreset, 'disputed'>;
  tone: Tone;
  icon?: IconName;
}

const PRESET_TAGS: PresetTag[] = [
  { preset: 'overdue', tone: 'error', icon: 'clock' },
  { preset: 'unassigned', tone: 'neutral' },
  { preset: 'closed', tone: 'success' },
];

export function ProjectSummary({ projectId }: ProjectParams): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const counts = useDefectCounts(projectId);
  const unsentCount = useUnsentCount(projectId);
  const { totalCount, openCount } = counts;
  const tags = PRESET_TAGS.map((tag) => ({ ...tag, count: counts[`${tag.preset}Count`] })).filter(
    ({ count }) => count > 0,
  );

  return (
    <>
      <Card style={styles.card}>
        <View style={styles.header}>
          <View accessible style={styles.total}>
            <Text variant="display">{openCount}</Text>
            <Text color="secondaryText">
              {t('units.summary.open', { count: openCount, totalCount })}
            </Text>
          </View>
          <LinkButton
            label={t('units.summary.list')}
            accessibilityLabel={t('units.summary.openList')}
            onPress={() => navigation.navigate('DefectList', { projectId })}
          />
        </View>
        <DefectProgressBar counts={counts} />
        <View style={styles.tags}>
          {tags.map(({ preset, tone, icon, count }) => (
            <Touchable
              key={preset}
              onPress={() => navigation.navigate('DefectList', { projectId, preset })}
              style={styles.tag}
            >
              <Tag tone={tone} icon={icon} label={t(`defects.counts.${preset}`, { count })} />
            </Touchable>
          ))}
        </View>
      </Card>
      <FollowUpCard projectId={projectId} counts={counts} unsentCount={unsentCount} />
    </>
  );
}

const styles = StyleSheet.create({
  // The touch targets of the link and the tags supply the vertical spacing.
  card: { gap: SPACING.xs, marginBottom: SPACING.md, paddingTop: 10, paddingBottom: 6 },
  header: { flexDirection: 'row', alignItems: 'center', gap: SPACING.sm },
  total: { flex: 1, flexDirection: 'row', flexWrap: 'wrap', alignItems: 'baseline', columnGap: 6 },
  tags: { minHeight: 6, flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACING.sm },
  tag: { minHeight: SIZES.touchTarget, justifyContent: 'center' },
});
