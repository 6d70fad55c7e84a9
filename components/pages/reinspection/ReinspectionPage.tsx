import { type ReactElement, useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { useLanguage } from '@/components/common/useLanguage';
import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { isOpen } from '@/domain/defects';
import { getUnitLabel } from '@/domain/labels';
import { listReportedFixes } from '@/domain/reinspection';
import { useDefectDetails } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';
import { joinParts } from '@/utils/text';

import { ReinspectionStep } from './ReinspectionStep';

export function ReinspectionPage({
  projectId,
  defectId,
}: StackParams['Reinspection']): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const navigation = useStackNavigation();
  const defects = useDefectDetails(projectId);
  // Fixed on opening, so that a fix arriving meanwhile cannot replace the defect on screen.
  const [defectIds] = useState(() =>
    defectId ? [defectId] : listReportedFixes(defects).map(({ defect }) => defect.id),
  );
  const [startIndex, setStartIndex] = useState(0);

  const openDefectsById = new Map(
    defects.filter(({ defect }) => isOpen(defect)).map((details) => [details.defect.id, details]),
  );
  const currentId = defectIds.slice(startIndex).find((id) => openDefectsById.has(id));
  const details = currentId === undefined ? undefined : openDefectsById.get(currentId);
  const isSingleDefectDone = defectId !== undefined && !details;

  useEffect(() => {
    if (isSingleDefectDone) navigation.goBack();
  }, [isSingleDefectDone, navigation]);

  if (!details) {
    return (
      <Screen header={<Header title={t('reinspection.title')} />}>
        {!isSingleDefectDone && (
          <EmptyState
            illustration="checklist"
            title={t('reinspection.done.title')}
            message={t('reinspection.done.message')}
          >
            <Button label={t('reinspection.done.action')} onPress={navigation.goBack} />
          </EmptyState>
        )}
      </Screen>
    );
  }

  const number = defectIds.indexOf(details.defect.id) + 1;
  const showNextDefect = (): void => setStartIndex(number);
  return (
    <ReinspectionStep
      key={details.defect.id}
      details={details}
      subtitle={joinParts([
        !defectId && t('reinspection.progress', { number, totalCount: defectIds.length }),
        details.unit && getUnitLabel(details.unit, language),
      ])}
      onSaved={showNextDefect}
      onSkip={number < defectIds.length ? showNextDefect : undefined}
    />
  );
}
