import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { useLanguage } from '@/components/common/useLanguage';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { listFilterOptions } from '@/domain/defectFilterOptions';
import { getShortUnitTitle } from '@/domain/labels';
import { findRecord } from '@/domain/projectTables';
import { findNextUnitId } from '@/domain/reinspectionFilter';
import { listPendingDefects } from '@/domain/reinspectionSession';
import { useDefectDetails, useProjectTables } from '@/services/redux/hooks';

import { useIsInputDelayed } from './useIsInputDelayed';
import type { ReinspectionProps } from './useReinspection';

/** Leaves the re-inspection, or continues it in the next unit. */
export function SummaryButtons({ reinspection }: ReinspectionProps): ReactElement {
  const { projectId, session, applyFilter } = reinspection;
  const { t } = useTranslation();
  const language = useLanguage();
  const navigation = useStackNavigation();
  const isInputDelayed = useIsInputDelayed();
  const tables = useProjectTables(projectId);
  const pendingDefects = listPendingDefects(session, useDefectDetails(projectId));
  const nextUnitId = findNextUnitId(tables, pendingDefects, session.filter);
  const nextUnit = findRecord(tables.unit, nextUnitId);
  const nextOption = listFilterOptions(tables, 'unit', language).find(
    ({ value }) => value === nextUnitId,
  );

  return (
    <>
      <Button
        label={t('reinspection.summary.finish')}
        variant={nextOption ? 'secondary' : 'primary'}
        isExpanded={!nextOption}
        isDisabled={isInputDelayed}
        onPress={navigation.goBack}
      />
      {nextOption && (
        <Button
          isExpanded
          label={t('reinspection.summary.nextUnit', {
            name:
              nextUnit?.kind === 'apartment'
                ? getShortUnitTitle(nextUnit, language)
                : nextOption.label,
          })}
          isDisabled={isInputDelayed}
          onPress={() => applyFilter({ ...session.filter, unit: nextOption.value })}
        />
      )}
    </>
  );
}
