import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useLanguage } from '@/components/common/useLanguage';
import { SPACING } from '@/constants/theme';
import { findCfcEntry } from '@/domain/contractorCodes';

import { CfcCodeTile } from './CfcCodeTile';

interface CfcCodeRowProps {
  code: string;
  caption?: string;
  trailing?: ReactNode;
  onPress?(): void;
}

/** A code with the name of its trade. */
export function CfcCodeRow({ code, caption, trailing, onPress }: CfcCodeRowProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const content = (
    <>
      <CfcCodeTile code={code} />
      <View style={styles.texts}>
        <Text variant="bodyLarge">
          {findCfcEntry(code)?.[language] ?? t('contractors.form.customCode')}
        </Text>
        {caption ? (
          <Text variant="caption" color={onPress ? 'link' : 'secondaryText'}>
            {caption}
          </Text>
        ) : null}
      </View>
      {trailing}
    </>
  );

  if (!onPress) return <View style={styles.row}>{content}</View>;
  return (
    <Touchable onPress={() => onPress()} style={styles.row}>
      {content}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACING.md, paddingVertical: SPACING.sm },
  texts: { flex: 1 },
});
