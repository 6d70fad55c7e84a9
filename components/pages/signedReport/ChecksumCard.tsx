import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Card } from '@/components/common/Card';
import { SectionHeader } from '@/components/common/SectionHeader';
import { Text } from '@/components/common/Text';

export function ChecksumCard({ sha256 }: { sha256: string }): ReactElement {
  const { t } = useTranslation();
  return (
    <>
      <SectionHeader title={t('signedReport.checksum.title')} />
      <Card>
        <Text selectable variant="label">
          {sha256}
        </Text>
        <Text variant="caption" color="secondaryText">
          {t('signedReport.checksum.hint')}
        </Text>
      </Card>
    </>
  );
}
