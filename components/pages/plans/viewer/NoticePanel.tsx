import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { LinkButton } from '@/components/common/LinkButton';
import { EMPTY_FILTER } from '@/domain/planFilters';
import { useIsReadOnly } from '@/services/redux/hooks';
import type { Defect, Plan } from '@/types/records';

import { ActionRow } from './ActionRow';
import { OffPageNotice } from './OffPageNotice';
import type { PlanFilterState } from './usePlanFilter';
import { FloatingPanel } from '../canvas/FloatingPanel';
import { PanelMessage } from '../canvas/PanelMessage';

interface NoticePanelProps {
  plan: Plan;
  filterState: PlanFilterState;
  offPageDefects: Defect[];
  onMove(defectId: string): void;
}

/** Says why markers are missing from the plan: the filter, an alignment, or no defect yet. */
export function NoticePanel({
  plan,
  filterState: { placedDefects, shownDefects, setFilter },
  offPageDefects,
  onMove,
}: NoticePanelProps): ReactElement | null {
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(plan.projectId);

  if (placedDefects.length > 0 && shownDefects.length === 0) {
    return (
      <FloatingPanel>
        <PanelMessage
          icon="filter"
          title={t('planViewer.filter.noMatch')}
          message={t('planViewer.filter.hiddenCount', { count: placedDefects.length })}
        />
        <ActionRow>
          <LinkButton
            label={t('planViewer.filter.reset')}
            onPress={() => setFilter(EMPTY_FILTER)}
          />
        </ActionRow>
      </FloatingPanel>
    );
  }
  if (offPageDefects.length > 0) {
    return (
      <FloatingPanel>
        <OffPageNotice plan={plan} defects={offPageDefects} onMove={onMove} />
      </FloatingPanel>
    );
  }
  if (placedDefects.length > 0 || isReadOnly) return null;
  return (
    <FloatingPanel>
      <PanelMessage
        icon="tap"
        title={t('planViewer.hint.title')}
        message={t('planViewer.hint.message')}
      />
    </FloatingPanel>
  );
}
