import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import type { PreviewChange } from '@/domain/reportContent';
import { useAppDispatch } from '@/services/redux/hooks';
import { acceptDefectChanges } from '@/services/redux/slices/reportPreview';

interface StalePreviewNoticeProps {
  change: PreviewChange;
  onAccept?(): void;
  /** Leads to the editor, whose checks must run again before the next preview. */
  onReturn(): void;
}

/** Says what has changed since the preview. Only changed defects can be accepted. */
export function StalePreviewNotice({
  change,
  onAccept,
  onReturn,
}: StalePreviewNoticeProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();

  function acceptChanges(): void {
    dispatch(acceptDefectChanges());
    onAccept?.();
  }

  return (
    <>
      <Banner tone="warning" icon="warning" message={t(`signing.stale.messages.${change}`)} />
      <Button label={t('signing.stale.return')} onPress={onReturn} />
      {change === 'defects' && (
        <Button label={t('signing.stale.accept')} variant="secondary" onPress={acceptChanges} />
      )}
    </>
  );
}
