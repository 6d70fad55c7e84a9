import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { SPACING } from '@/constants/theme';

export function ColleagueFooter({ onJumpToBoxes }: { onJumpToBoxes(): void }): ReactElement {
  const { t } = useTranslation();
  return (
    <View style={styles.footer}>
      <Banner tone="neutral" icon="lock" message={t('reports.readOnly.notAuthor')} />
      <Button label={t('signing.jump')} variant="secondary" onPress={onJumpToBoxes} />
    </View>
  );
}

const styles = StyleSheet.create({
  footer: { flex: 1, gap: SPACING.md },
});
