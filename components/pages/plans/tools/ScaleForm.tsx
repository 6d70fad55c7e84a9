import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { string } from 'yup';

import { AutoFocusField } from '@/components/common/AutoFocusField';
import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { isMeasureKind, measureLine } from '@/domain/measures';
import { getPageSize } from '@/domain/plans';
import { formatScale, isUsualScale, parseScale } from '@/domain/planScale';

import { useDraftTextField } from './useDraftTextField';
import type { PlanTools } from './usePlanTools';

export function ScaleForm({ tools }: { tools: PlanTools }): ReactElement {
  const { plan, annotations, draft } = tools;
  const { t } = useTranslation();
  // Read once, since saving replaces both while the sheet is still closing.
  const [{ lineLength, previousScale }] = useState(() => ({
    lineLength: measureLine(draft?.positions ?? [], getPageSize(plan)).magnitude ?? 0,
    previousScale: plan.scaleMetresPerUnit,
  }));
  const measureCount = annotations.filter(({ kind }) => isMeasureKind(kind)).length;

  const schema = string().test((value = '', { createError }) => {
    const { error } = parseScale(value, lineLength);
    return !error || createError({ message: t(`planTools.scale.errors.${error}`) });
  });
  const { text, fieldProps, submitText } = useDraftTextField(tools, schema, saveScale);
  const { scaleMetresPerUnit } = parseScale(text, lineLength);

  async function saveScale(): Promise<void> {
    if (scaleMetresPerUnit) await tools.saveScale(scaleMetresPerUnit);
  }

  return (
    <>
      <AutoFocusField
        label={t('planTools.scale.field')}
        inputMode="decimal"
        onSubmitEditing={submitText}
        {...fieldProps}
      />
      <ScaleBanner scaleMetresPerUnit={scaleMetresPerUnit} />
      {previousScale !== null && measureCount > 0 && (
        <Banner
          tone="warning"
          icon="arrowSync"
          message={t('planTools.scale.replacement', {
            scale: formatScale(previousScale),
            count: measureCount,
          })}
        />
      )}
      <Button label={t('common.save')} onPress={submitText} />
    </>
  );
}

function ScaleBanner({ scaleMetresPerUnit }: { scaleMetresPerUnit?: number }): ReactElement {
  const { t } = useTranslation();
  if (!scaleMetresPerUnit) {
    return <Banner tone="neutral" icon="info" message={t('planTools.scale.prompt')} />;
  }
  const title = t('planTools.scale.result', { scale: formatScale(scaleMetresPerUnit) });
  return isUsualScale(scaleMetresPerUnit) ? (
    <Banner tone="primary" icon="info" title={title} message={t('planTools.scale.usual')} />
  ) : (
    <Banner tone="warning" icon="warning" title={title} message={t('planTools.scale.unusual')} />
  );
}
