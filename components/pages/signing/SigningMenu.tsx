import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { MenuSheet } from '@/components/common/MenuSheet';
import type { SheetState } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';
import { useAnnouncement } from '@/components/common/useAnnouncement';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useCancellation } from '@/components/common/useCancellation';
import { useLanguage } from '@/components/common/useLanguage';
import { useOpenPdfDocument } from '@/components/layout/PdfDocumentProvider';
import { COLORS, RADII, SHADOWS, SPACING } from '@/constants/theme';
import { hasSignature } from '@/domain/reportReadiness';
import { getReportTitle } from '@/domain/reports';
import { getScopeLabel } from '@/domain/reportScope';
import { useAppDispatch, useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import { shareProvisionalPdf } from '@/services/redux/thunks/reportSharing';
import type { Report } from '@/types/records';

interface SigningMenuProps extends SheetState {
  report: Report;
  uri: string;
  pageIndex: number;
  onShowSignatories(): void;
  onStartVersion(): void;
}

/** The screen's menu, and the progress of the provisional copy, which floats above the pages. */
export function SigningMenu({
  report,
  uri,
  pageIndex,
  onShowSignatories,
  onStartVersion,
  ...sheet
}: SigningMenuProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const openPdfDocument = useOpenPdfDocument();
  const tables = useProjectTables(report.projectId);
  const isReadOnly = useIsReadOnly(report.projectId);
  const title = getReportTitle(report.kind);
  const subtitle = getScopeLabel(tables, report, useLanguage());
  const [createSignal] = useCancellation();
  const [shareCopy, isSharing] = useAsyncAction(() =>
    dispatch(shareProvisionalPdf(report, createSignal())),
  );
  useAnnouncement(isSharing ? t('signing.menu.sharing') : undefined);

  return (
    <>
      {isSharing && (
        <View role="status" style={styles.progress}>
          <ActivityIndicator color={COLORS.primary} />
          <Text variant="label" style={styles.progressText}>
            {t('signing.menu.sharing')}
          </Text>
        </View>
      )}
      <MenuSheet
        {...sheet}
        title={title}
        subtitle={subtitle}
        actions={[
          { icon: 'people', title: t('reports.fields.signatories'), onSelect: onShowSignatories },
          {
            icon: 'share',
            title: t('signing.menu.share'),
            subtitle: t('signing.menu.shareDescription'),
            onSelect: shareCopy,
          },
          {
            icon: 'documentPdf',
            title: t('signing.menu.openViewer'),
            subtitle: t('signing.menu.openViewerDescription'),
            onSelect: () => openPdfDocument({ uri, title, subtitle, pageIndex }),
          },
          {
            icon: 'documentAdd',
            title: t('reports.versions.new'),
            subtitle: t('reports.versions.newDescription'),
            isHidden: isReadOnly || !hasSignature(tables, report),
            onSelect: onStartVersion,
          },
        ]}
      />
    </>
  );
}

const styles = StyleSheet.create({
  progress: {
    ...SHADOWS.floating,
    position: 'absolute',
    top: SPACING.md,
    left: SPACING.md,
    right: SPACING.md,
    flexDirection: 'row',
    gap: SPACING.md,
    padding: SPACING.lg,
    borderRadius: RADII.card,
    backgroundColor: COLORS.surface,
  },
  progressText: { flex: 1 },
});
