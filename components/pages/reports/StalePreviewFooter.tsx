import { type ReactElement, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { SPACING } from '@/constants/theme';
import { isPreviewStale } from '@/domain/reportFingerprint';
import { useAppSelector, useProjectTables } from '@/services/redux/hooks';
import type { Report } from '@/types/records';

export function useIsPreviewStale(report: Report): boolean {
  const tables = useProjectTables(report.projectId);
  const source = useAppSelector(({ reportPreview }) => reportPreview);
  return useMemo(() => isPreviewStale(tables, report, source), [tables, report, source]);
}

/** Leads back to the editor, whose checks must run again before the next preview. */
export function StalePreviewFooter(): ReactElement {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  return (
    <View style={styles.footer}>
      <Banner tone="warning" icon="warning" message={t('reports.stalePreview.message')} />
      <Button label={t('reports.stalePreview.action')} onPress={navigation.goBack} />
    </View>
  );
}

const styles = StyleSheet.create({
  footer: { flex: 1, gap: SPACING.md },
});
