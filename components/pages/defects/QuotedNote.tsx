import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { COLORS, RADII, SPACING } from '@/constants/theme';

import { ExpandableText } from './ExpandableText';

export function QuotedNote({ text }: { text: string | undefined }): ReactElement | null {
  const { t } = useTranslation();
  if (!text) return null;
  return (
    <View style={styles.note}>
      <ExpandableText>{t('defects.quote', { text })}</ExpandableText>
    </View>
  );
}

const styles = StyleSheet.create({
  note: { padding: SPACING.md, borderRadius: RADII.photo, backgroundColor: COLORS.background },
});
