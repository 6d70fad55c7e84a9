import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { PagedList } from '@/components/common/PagedList';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { findOverallStatus } from '@/domain/defectNotices';
import { useProjectTables } from '@/services/redux/hooks';
import type { Schemas } from '@/types/api';
import { joinParts } from '@/utils/text';

import { ExclusionList } from './ExclusionList';
import { NOTICE_STYLES } from '../link/noticeStyles';

interface SendingOutcomeProps {
  projectId: string;
  result: Schemas['SendNoticesResponse'];
  onOpenContractor(contractorId: string): void;
}

/** Follows each notice of `result` until the mail server has accepted or refused it. */
export function SendingOutcome({
  projectId,
  result,
  onOpenContractor,
}: SendingOutcomeProps): ReactElement {
  const { t } = useTranslation();
  const tables = useProjectTables(projectId);
  const notices = result.notices.map((notice) => tables.defect_notice[notice.id] ?? notice);
  const overallStatus = findOverallStatus(notices);
  const count = notices.filter(({ status }) => status === overallStatus).length;

  return (
    <ScrollContent>
      {overallStatus ? (
        <>
          <Banner
            {...NOTICE_STYLES[overallStatus]}
            title={t(`contractorLinks.outcome.${overallStatus}.title`, { count })}
            message={t(`contractorLinks.outcome.${overallStatus}.message`)}
          />
          <PagedList
            items={notices}
            Container={ListCard}
            renderItem={({ id, contractorId, recipient, defects, status }) => (
              <ListRow
                key={id}
                {...NOTICE_STYLES[status]}
                title={tables.contractor[contractorId]?.company ?? recipient}
                subtitle={`${recipient}\n${joinParts([
                  t(`contractorLinks.notice.statuses.${status}`),
                  t('contractors.form.defects', { count: defects.length }),
                ])}`}
                onPress={() => onOpenContractor(contractorId)}
              />
            )}
          />
        </>
      ) : (
        <Banner tone="warning" icon="mailError" message={t('contractorLinks.outcome.none')} />
      )}
      <ExclusionList
        projectId={projectId}
        exclusions={result.skipped}
        onOpenContractor={onOpenContractor}
      />
    </ScrollContent>
  );
}
