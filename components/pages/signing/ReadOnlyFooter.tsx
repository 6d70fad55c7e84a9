import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { ReadOnlyNotice } from '@/components/common/ReadOnlyNotice';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { SPACING } from '@/constants/theme';
import type { PreviewChange } from '@/domain/reportContent';

import { StalePreviewNotice } from './StalePreviewNotice';

export type SigningBlocker = 'accessEnded' | 'notAuthor' | 'conflictingSignatures' | PreviewChange;

interface ReadOnlyFooterProps {
  blocker: SigningBlocker;
  onJumpToBoxes(): void;
  onStartVersion(): void;
}

/** Says why the boxes are locked, and what to do next. */
export function ReadOnlyFooter({
  blocker,
  onJumpToBoxes,
  onStartVersion,
}: ReadOnlyFooterProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();

  switch (blocker) {
    case 'accessEnded':
      return <ReadOnlyNotice />;
    case 'notAuthor':
      return (
        <View style={styles.footer}>
          <Banner tone="neutral" icon="lock" message={t('reports.readOnly.notAuthor')} />
          <Button label={t('signing.jump')} variant="secondary" onPress={onJumpToBoxes} />
        </View>
      );
    case 'conflictingSignatures':
      return (
        <View style={styles.footer}>
          <Banner tone="error" icon="error" message={t('signing.conflictingSignatures')} />
          <Button label={t('reports.versions.new')} onPress={onStartVersion} />
        </View>
      );
    default:
      return (
        <View style={styles.footer}>
          <StalePreviewNotice change={blocker} onReturn={navigation.goBack} />
        </View>
      );
  }
}

const styles = StyleSheet.create({
  footer: { flex: 1, gap: SPACING.md },
});
