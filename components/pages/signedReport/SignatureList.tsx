import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { SectionHeader } from '@/components/common/SectionHeader';
import { Text } from '@/components/common/Text';
import { useLanguage } from '@/components/common/useLanguage';
import { COLORS, RADII, SPACING } from '@/constants/theme';
import { translateTerm } from '@/domain/catalogues/reportTerms';
import { listSignatories } from '@/domain/reports';
import { useProjectTables } from '@/services/redux/hooks';
import type { Report, Signatory } from '@/types/records';
import { formatDate, formatTime } from '@/utils/dates';
import { joinParts } from '@/utils/text';

const STATUS_STYLES = {
  signed: { icon: 'signature', tone: 'success' },
  pending: { icon: 'clock', tone: 'neutral' },
  absent: { icon: 'personDelete', tone: 'neutral' },
  declined: { icon: 'closeCircle', tone: 'error' },
} as const;

export function SignatureList({ report }: { report: Report }): ReactElement {
  const { t } = useTranslation();
  const signatories = listSignatories(useProjectTables(report.projectId), report.id);
  return (
    <>
      <SectionHeader title={t('signedReport.signatures.title')} />
      <ListCard>
        {signatories.map((signatory) => (
          <SignatureRow key={signatory.id} signatory={signatory} />
        ))}
      </ListCard>
    </>
  );
}

interface SignatureRowProps {
  signatory: Signatory;
  onPress?(): void;
}

export function SignatureRow({ signatory, onPress }: SignatureRowProps): ReactElement {
  const { name, role, company, reservation, signatureStatus, signedAt } = signatory;
  const { t } = useTranslation();
  const party = joinParts([translateTerm(role, useLanguage()), company]);
  const status =
    signatureStatus === 'signed' && signedAt
      ? t('signedReport.signatures.signedAt', {
          date: formatDate(signedAt),
          time: formatTime(signedAt),
        })
      : t(`signing.statuses.${signatureStatus}`);

  return (
    <>
      <ListRow
        {...STATUS_STYLES[signatureStatus]}
        title={name}
        subtitle={`${party}\n${status}`}
        onPress={onPress}
      />
      {reservation ? (
        <View style={styles.reservation}>
          <Text variant="captionMedium" color="warningText">
            {t('signing.reservation.label')}
          </Text>
          <Text selectable>{reservation}</Text>
        </View>
      ) : null}
    </>
  );
}

const styles = StyleSheet.create({
  reservation: {
    gap: SPACING.xs,
    marginBottom: SPACING.md,
    padding: SPACING.md,
    borderRadius: RADII.photo,
    backgroundColor: COLORS.warningTint,
  },
});
