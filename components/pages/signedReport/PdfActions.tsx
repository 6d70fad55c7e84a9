import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { useAdapters } from '@/components/common/adaptersContext';
import { Icon, type IconName } from '@/components/common/Icon';
import { Text } from '@/components/common/Text';
import { Touchable } from '@/components/common/Touchable';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { COLORS, OPACITY, RADII, SPACING } from '@/constants/theme';
import { useAppDispatch } from '@/services/redux/hooks';
import { exportSignedPdf } from '@/services/redux/thunks/reportSharing';
import type { Report } from '@/types/records';

const ICON_SIZE = 24;

interface PdfActionsProps {
  report: Report;
  isDisabled: boolean;
  isOpening: boolean;
  onOpen(): void;
}

export function PdfActions({
  report,
  isDisabled,
  isOpening,
  onOpen,
}: PdfActionsProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const { sharing } = useAdapters();
  const [sharePdf, isSharing] = useAsyncAction(async () =>
    sharing.shareFile(await dispatch(exportSignedPdf(report)), 'pdf'),
  );
  const [printPdf, isPrinting] = useAsyncAction(async () =>
    sharing.printPdf(await dispatch(exportSignedPdf(report))),
  );

  const actions: { icon: IconName; label: string; isRunning: boolean; onPress(): void }[] = [
    { icon: 'eye', label: t('signedReport.open'), isRunning: isOpening, onPress: onOpen },
    {
      icon: 'share',
      label: t('signedReport.viewer.share'),
      isRunning: isSharing,
      onPress: sharePdf,
    },
    {
      icon: 'print',
      label: t('signedReport.viewer.print'),
      isRunning: isPrinting,
      onPress: printPdf,
    },
  ];
  return (
    <View style={[styles.row, isDisabled && styles.disabled]}>
      {actions.map(({ icon, label, isRunning, onPress }) => (
        <Touchable
          key={icon}
          aria-busy={isRunning}
          disabled={isDisabled || isOpening || isSharing || isPrinting}
          onPress={() => onPress()}
          style={styles.button}
        >
          {isRunning ? (
            <ActivityIndicator color={COLORS.primary} style={styles.spinner} />
          ) : (
            <Icon name={icon} size={ICON_SIZE} color="primary" />
          )}
          <Text variant="label" color="primary" style={styles.label}>
            {label}
          </Text>
        </Touchable>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: SPACING.sm },
  disabled: { opacity: OPACITY.disabled },
  button: {
    flex: 1,
    alignItems: 'center',
    gap: SPACING.xs,
    paddingVertical: 10,
    paddingHorizontal: SPACING.xs,
    borderRadius: RADII.card,
    backgroundColor: COLORS.primaryTile,
  },
  spinner: { height: ICON_SIZE },
  label: { textAlign: 'center' },
});
