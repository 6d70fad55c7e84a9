import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { Card } from '@/components/common/Card';
import { SectionHeader } from '@/components/common/SectionHeader';
import { Text } from '@/components/common/Text';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useAppDispatch } from '@/services/redux/hooks';
import { shareContractorLink } from '@/services/redux/thunks/contractors';
import type { Contractor } from '@/types/records';

export function ContractorLinkCard({ contractor }: { contractor: Contractor }): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const [shareLink] = useAsyncAction(() => dispatch(shareContractorLink(contractor)));

  return (
    <>
      <SectionHeader title={t('contractors.link.title')} />
      <Card>
        <Text color="secondaryText">
          {t(contractor.linkActive ? 'contractors.link.description' : 'contractors.link.pending')}
        </Text>
        <Button
          label={t('contractors.link.share')}
          icon="share"
          variant="secondary"
          isDisabled={!contractor.linkActive}
          onPress={shareLink}
        />
      </Card>
    </>
  );
}
