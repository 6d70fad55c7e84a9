import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { SPACING, TONES } from '@/constants/theme';
import type { NoticeSummary } from '@/domain/defectNotices';

import { listStatusItems } from './statusItems';

/** The latest mail, whether the link was opened, and the defects that are still to be sent. */
export function LinkStatusList({ summary }: { summary: NoticeSummary }): ReactElement {
  const { t } = useTranslation();
  return (
    <View style={styles.list}>
      {listStatusItems(summary, t).map(({ icon, tone, text }) => (
        <View key={icon} style={styles.item}>
          <Icon name={icon} size={20} color={TONES[tone].foreground} />
          <Text
            variant={tone === 'neutral' ? 'body' : 'label'}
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
  item: { flexDirection: 'row', alignItems: 'center', gap: SPACING.sm },
  text: { flexShrink: 1 },
});
