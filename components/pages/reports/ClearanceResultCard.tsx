import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { countDefects } from '@/domain/defects';

import type { EditorProps } from './useReportEditor';

/** A clearance report has no conclusion to choose: its result follows from the defects. */
export function ClearanceResultCard({ editor }: EditorProps): ReactElement {
  const { t } = useTranslation();
  const { openCount, totalCount } = countDefects(editor.defects.map(({ defect }) => defect));
  const closedCount = totalCount - openCount;

  function getTitle(): string {
    if (openCount > 0) return t('reports.clearance.remaining', { count: openCount });
    return t(totalCount > 0 ? 'reports.clearance.allClosed' : 'reports.clearance.noDefect');
  }

  return (
    <ListCard>
      <ListRow
        icon={openCount > 0 ? 'warning' : 'checkCircle'}
        tone={openCount > 0 ? 'warning' : 'success'}
        title={getTitle()}
        subtitle={
          totalCount > 0
            ? t('reports.clearance.closedCount', { closedCount, totalCount })
            : undefined
        }
      />
    </ListCard>
  );
}
