import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import { PagedList } from '@/components/common/PagedList';
import type { SheetState } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';
import { useLanguage } from '@/components/common/useLanguage';
import { DefectMarker } from '@/components/pages/defects/DefectMarker';
import { SPACING } from '@/constants/theme';
import { getDefectTitle } from '@/domain/labels';
import { listMajorDefects } from '@/domain/reports';

import type { EditorProps } from './useReportEditor';

const INITIAL_DEFECT_COUNT = 4;

interface MajorDefectsSheetProps extends SheetState, EditorProps {
  onConfirm(): void;
}

/** Asks whether the works are accepted despite the major defects in scope. */
export function MajorDefectsSheet({
  editor,
  onConfirm,
  ...sheet
}: MajorDefectsSheetProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const majorDefects = listMajorDefects(editor.defects);

  function confirmAcceptance(): void {
    editor.confirmMajorDefects();
    onConfirm();
  }

  return (
    <ConfirmationSheet
      {...sheet}
      title={t('reports.major.title', { count: majorDefects.length })}
      message={t('reports.major.message')}
      confirmLabel={t('reports.major.confirm')}
      onConfirm={confirmAcceptance}
    >
      <PagedList
        items={majorDefects}
        initialCount={INITIAL_DEFECT_COUNT}
        renderItem={({ defect }) => (
          <View key={defect.id} style={styles.row}>
            <DefectMarker defect={defect} />
            <Text variant="bodyLarge" numberOfLines={2} style={styles.title}>
              {getDefectTitle(defect, language)}
            </Text>
          </View>
        )}
      />
    </ConfirmationSheet>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACING.md },
  title: { flex: 1 },
});
