import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import type { IconName } from '@/components/common/Icon';
import { ListRow } from '@/components/common/ListRow';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';
import { useLanguage } from '@/components/common/useLanguage';
import { COLORS, RADII, SPACING, type Tone } from '@/constants/theme';
import { translateTerm } from '@/domain/catalogues/reportTerms';
import { countSignatories } from '@/domain/reportReadiness';
import type { Signatory } from '@/types/records';
import { formatDate, formatTime } from '@/utils/dates';
import { joinParts } from '@/utils/text';

const STATUS_STYLES: Record<Signatory['signatureStatus'], { icon: IconName; tone: Tone }> = {
  pending: { icon: 'signature', tone: 'primary' },
  signed: { icon: 'checkCircle', tone: 'success' },
  absent: { icon: 'personDelete', tone: 'neutral' },
  declined: { icon: 'closeCircle', tone: 'error' },
};

interface SignatoryListSheetProps extends SheetState {
  signatories: Signatory[];
  canAnswer(signatory: Signatory): boolean;
  onSelect(signatory: Signatory): void;
}

/** Who has answered, with their reservations. */
export function SignatoryListSheet({
  signatories,
  canAnswer,
  onSelect,
  ...sheet
}: SignatoryListSheetProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const count = countSignatories(signatories, 'signed');

  function describeSignatory({ role, company, signatureStatus, signedAt }: Signatory): string {
    const status = signedAt
      ? t('signedPdf.signedOn', { date: formatDate(signedAt), time: formatTime(signedAt) })
      : t(`signing.statuses.${signatureStatus}`);
    return [joinParts([translateTerm(role, language), company]), status].filter(Boolean).join('\n');
  }

  function selectSignatory(signatory: Signatory): void {
    sheet.onClose();
    onSelect(signatory);
  }

  return (
    <Sheet
      {...sheet}
      title={t('reports.fields.signatories')}
      subtitle={t('signing.count', { count, total: signatories.length })}
    >
      <View>
        {signatories.map((signatory) => (
          <View key={signatory.id}>
            <ListRow
              {...STATUS_STYLES[signatory.signatureStatus]}
              title={signatory.name}
              subtitle={describeSignatory(signatory)}
              onPress={canAnswer(signatory) ? () => selectSignatory(signatory) : undefined}
            />
            {signatory.reservation ? (
              <View style={styles.reservation}>
                <Text variant="captionMedium" color="warningText">
                  {t('signing.reservation.label')}
                </Text>
                <Text>{signatory.reservation}</Text>
              </View>
            ) : null}
          </View>
        ))}
      </View>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  reservation: {
    // The width of a row's icon and its gap.
    marginLeft: 48,
    paddingVertical: SPACING.sm,
    paddingHorizontal: SPACING.md,
    borderRadius: RADII.photo,
    backgroundColor: COLORS.warningTint,
  },
});
