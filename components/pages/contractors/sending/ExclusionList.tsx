import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { IconName } from '@/components/common/Icon';
import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { PagedList } from '@/components/common/PagedList';
import { SectionHeader } from '@/components/common/SectionHeader';
import type { Tone } from '@/constants/theme';
import type { Exclusion } from '@/domain/defectNotices';
import { useProjectTables } from '@/services/redux/hooks';

const REASON_STYLES: Record<Exclusion['reason'], { icon: IconName; tone: Tone }> = {
  no_email: { icon: 'mailError', tone: 'warning' },
  invalid_email: { icon: 'mailError', tone: 'error' },
  contractor_not_found: { icon: 'cloudError', tone: 'error' },
  link_revoked: { icon: 'linkDismiss', tone: 'error' },
  no_open_defects: { icon: 'checkCircle', tone: 'neutral' },
};

interface ExclusionListProps {
  projectId: string;
  exclusions: Exclusion[];
  onOpenContractor(contractorId: string): void;
}

/** The contractors that get no mail, each with the reason. */
export function ExclusionList({
  projectId,
  exclusions,
  onOpenContractor,
}: ExclusionListProps): ReactElement | null {
  const { t } = useTranslation();
  const contractorTable = useProjectTables(projectId).contractor;

  if (exclusions.length === 0) return null;
  return (
    <>
      <SectionHeader title={t('contractorLinks.sending.excluded', { count: exclusions.length })} />
      <PagedList
        items={exclusions}
        Container={ListCard}
        renderItem={({ contractorId, reason }) => (
          <ListRow
            key={contractorId}
            {...REASON_STYLES[reason]}
            title={contractorTable[contractorId]?.company ?? t('defects.fields.contractor')}
            subtitle={t(`contractorLinks.exclusions.${reason}`)}
            onPress={contractorTable[contractorId] && (() => onOpenContractor(contractorId))}
          />
        )}
      />
    </>
  );
}
