import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import Blueprint from '@/assets/illustrations/blueprint.svg';
import Mark from '@/assets/mark.svg';
import { Text } from '@/components/common/Text';
import { COLORS, SPACING } from '@/constants/theme';

const WINDOW_HEIGHT_RATIO = 0.44;

interface SignInHeaderProps {
  /** Leaves room for the keyboard, or for a longer form on a small phone. */
  isCompact: boolean;
}

export function SignInHeader({ isCompact }: SignInHeaderProps): ReactElement {
  const { t } = useTranslation();
  const insets = useSafeAreaInsets();
  const { height } = useWindowDimensions();

  return (
    <View
      style={[
        styles.header,
        { minHeight: height * WINDOW_HEIGHT_RATIO, paddingTop: insets.top + SPACING.xl },
        isCompact && styles.compactHeader,
      ]}
    >
      <View aria-hidden style={StyleSheet.absoluteFill}>
        <Blueprint width="100%" height="100%" />
      </View>
      <Mark width={36} height={68} aria-hidden />
      <Text variant="display" color="inverseText" style={styles.name}>
        Aplomb
      </Text>
      {!isCompact && (
        <Text variant="bodyLarge" color="inverseText">
          {t('account.tagline')}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  header: {
    justifyContent: 'flex-end',
    paddingHorizontal: SPACING.xl,
    paddingBottom: 2 * SPACING.xl,
    backgroundColor: COLORS.primary,
  },
  compactHeader: { minHeight: 0, paddingBottom: SPACING.xl },
  name: { marginTop: SPACING.md, fontSize: 34, lineHeight: 46 },
});
