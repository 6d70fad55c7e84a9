import { type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { Card } from '@/components/common/Card';
import { SectionHeader } from '@/components/common/SectionHeader';
import type { Defect } from '@/types/records';

import { HistoryList } from './HistoryList';
import { useDefectHistory } from './useDefectHistory';

export function HistorySection({ defect }: { defect: Defect }): ReactElement {
  const { t } = useTranslation();
  const entries = useDefectHistory(defect);

  return (
    <>
      <SectionHeader title={t('defectScreen.history.title')} />
      <Card style={styles.card}>
        <HistoryList defect={defect} entries={entries} />
      </Card>
    </>
  );
}

const styles = StyleSheet.create({
  card: { gap: 0, paddingBottom: 0 },
});
