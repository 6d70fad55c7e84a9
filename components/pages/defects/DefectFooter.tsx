import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { useAdapters } from '@/components/common/adaptersContext';
import { Button } from '@/components/common/Button';
import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { useSheet } from '@/components/common/useSheet';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import type { DefectDetails } from '@/domain/defectDetails';
import { isOpen } from '@/domain/defects';
import type { ReinspectionResult } from '@/domain/reinspection';
import { useAppDispatch } from '@/services/redux/hooks';
import { saveReinspectionResult } from '@/services/redux/thunks/reinspection';

import { useDefectTexts } from './useDefectTexts';

const COMPLIANT_RESULT: ReinspectionResult = { status: 'compliant', note: '', photos: [] };

/** Closes or re-inspects an open defect, and records a compliant one again. */
export function DefectFooter({ details }: { details: DefectDetails }): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const { device } = useAdapters();
  const texts = useDefectTexts(details);
  const [sheet, openSheet] = useSheet();
  const { defect } = details;
  const { id: defectId, projectId } = defect;

  const [markCompliant, isSaving] = useAsyncAction(async () => {
    // A colleague's result that arrived during the confirmation keeps its note.
    if (!isOpen(defect)) return;
    await dispatch(saveReinspectionResult(details, COMPLIANT_RESULT));
    device.playHaptic('success');
  });

  return (
    <>
      {isOpen(defect) ? (
        <>
          <Button
            variant="secondary"
            label={t('defectScreen.compliance.action')}
            isExpanded
            isDisabled={isSaving}
            onPress={openSheet}
          />
          <Button
            icon="clipboardCheck"
            label={t('reinspection.start')}
            isExpanded
            isDisabled={isSaving}
            onPress={() => navigation.navigate('Reinspection', { projectId, defectId })}
          />
        </>
      ) : (
        <Button
          icon="arrowRepeat"
          label={t('defectScreen.recordAgain')}
          isExpanded
          onPress={() => navigation.navigate('DefectForm', { projectId, sourceDefectId: defectId })}
        />
      )}
      <ConfirmationSheet
        {...sheet}
        title={t('defectScreen.compliance.title')}
        subtitle={texts.title}
        message={t('defectScreen.compliance.message')}
        confirmLabel={t('defectScreen.compliance.confirm')}
        onConfirm={markCompliant}
      />
    </>
  );
}
