import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ProgressBar } from '@/components/common/ProgressBar';
import type { FinalisationStep } from '@/services/redux/slices/finalisation';

const STEPS: FinalisationStep[] = ['syncing', 'drawing', 'uploading'];

export function FinalisationProgress({ step }: { step: FinalisationStep }): ReactElement {
  const { t } = useTranslation();
  const stepNumber = STEPS.indexOf(step) + 1;
  const label = t('signing.finalise.progress', {
    stepNumber,
    stepCount: STEPS.length,
    step: t(`signing.finalise.steps.${step}`),
  });
  return <ProgressBar label={label} fraction={stepNumber / (STEPS.length + 1)} />;
}
