import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { LinkButton } from '@/components/common/LinkButton';
import { useSheet } from '@/components/common/useSheet';

import { DiscardProjectSheet } from './DiscardProjectSheet';
import { ACCESS_ENDED_STYLE } from './stateDescriptions';

interface AccessEndedBannerProps {
  projectId: string;
  onShowDetails(): void;
}

/** Says why a project is read-only, and offers to discard it. */
export function AccessEndedBanner({
  projectId,
  onShowDetails,
}: AccessEndedBannerProps): ReactElement {
  const { t } = useTranslation();
  const [discardSheet, openDiscardSheet] = useSheet();

  return (
    <>
      <Banner
        {...ACCESS_ENDED_STYLE}
        title={t('sync.accessEnded.title')}
        message={t('sync.accessEnded.cause')}
      >
        <LinkButton icon="info" color="error" label={t('sync.details')} onPress={onShowDetails} />
        <LinkButton
          icon="delete"
          color="error"
          label={t('sync.accessEnded.discard')}
          onPress={openDiscardSheet}
        />
      </Banner>
      <DiscardProjectSheet {...discardSheet} projectId={projectId} />
    </>
  );
}
