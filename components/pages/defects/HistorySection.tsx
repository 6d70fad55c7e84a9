import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';

import { Card } from '@/components/common/Card';
import { SectionHeader } from '@/components/common/SectionHeader';

import { HistoryList, type HistoryListProps } from './HistoryList';

export function HistorySection(props: HistoryListProps): ReactElement {
  const { t } = useTranslation();

  return (
    <>
      <SectionHeader title={t('defectScreen.history.title')} />
      <Card style={styles.card}>
        <HistoryList {...props} />
      </Card>
    </>
  );
}

const styles = StyleSheet.create({
  card: { gap: 0, paddingBottom: 0 },
});
