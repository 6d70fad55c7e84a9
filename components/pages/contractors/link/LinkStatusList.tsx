import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { SPACING, TONES } from '@/constants/theme';
import type { NoticeSummary } from '@/domain/defectNotices';

import { listStatusItems } from './statusItems';

interface LinkStatusListProps {
  summary: NoticeSummary;
  isCompact?: boolean;
}

/** The latest mail, whether the link was opened, and the defects that are still to be sent. */
export function LinkStatusList({ summary, isCompact = false }: LinkStatusListProps): ReactElement {
  const { t } = useTranslation();
  const regularVariant = isCompact ? 'caption' : 'body';
  const emphasisVariant = isCompact ? 'captionMedium' : 'label';

  return (
    <View style={isCompact ? styles.compactList : styles.list}>
      {listStatusItems(summary, t).map(({ icon, tone, text }) => (
        <View key={icon} style={[styles.item, isCompact && styles.compactItem]}>
          <Icon name={icon} size={isCompact ? 16 : 20} color={TONES[tone].foreground} />
          <Text
            variant={tone === 'neutral' ? regularVariant : emphasisVariant}
            color={TONES[tone].foreground}
            style={styles.text}
          >
            {text}
          </Text>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  list: { gap: SPACING.sm },
  compactList: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACING.md, rowGap: 2 },
  item: { maxWidth: '100%', flexDirection: 'row', alignItems: 'center', gap: SPACING.sm },
  compactItem: { gap: SPACING.xs },
  text: { flexShrink: 1 },
});
