import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { DoubleTapGuard } from '@/components/common/DoubleTapGuard';
import { IconButton } from '@/components/common/IconButton';
import { ListCard } from '@/components/common/ListCard';
import { SPACING } from '@/constants/theme';

import { CfcCodeRow } from './CfcCodeRow';

interface SelectedCfcCodesProps {
  /** The main code comes first. */
  codes: string[];
  onChange(codes: string[]): void;
  isReadOnly: boolean;
}

export function SelectedCfcCodes({
  codes,
  onChange,
  isReadOnly,
}: SelectedCfcCodesProps): ReactElement {
  const { t } = useTranslation();
  const omitCode = (code: string): string[] => codes.filter((other) => other !== code);

  function renderCode(code: string, index: number): ReactElement {
    if (isReadOnly || codes.length === 1) return <CfcCodeRow code={code} />;
    if (index === 0) return <CfcCodeRow code={code} caption={t('contractors.form.mainCode')} />;
    return (
      <CfcCodeRow
        code={code}
        caption={t('contractors.form.setMainCode')}
        onPress={() => onChange([code, ...omitCode(code)])}
      />
    );
  }

  return (
    <View>
      <ListCard>
        {codes.map((code, index) => (
          <View key={code} style={styles.row}>
            <View style={styles.code}>{renderCode(code, index)}</View>
            {!isReadOnly && (
              <IconButton
                icon="close"
                color="secondaryText"
                label={t('contractors.form.removeCode', { code })}
                onPress={() => onChange(omitCode(code))}
              />
            )}
          </View>
        ))}
      </ListCard>
      {/* Each change moves another row under the finger. */}
      <DoubleTapGuard key={codes.join()} />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', marginRight: -SPACING.md },
  code: { flex: 1 },
});
