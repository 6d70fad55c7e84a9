import { type ReactElement, useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { useAdapters } from '@/components/common/adaptersContext';
import { Button } from '@/components/common/Button';
import { IconButton } from '@/components/common/IconButton';
import { ReadOnlyNotice } from '@/components/common/ReadOnlyNotice';
import { SectionHeader } from '@/components/common/SectionHeader';
import { showToast } from '@/components/common/toast';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { usePendingTasks } from '@/components/common/usePendingTasks';
import { useSheet } from '@/components/common/useSheet';
import { DiscardGuard } from '@/components/layout/DiscardGuard';
import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { DefectEvidence } from '@/components/pages/defects/DefectEvidence';
import { getMarkerLabel } from '@/components/pages/defects/DefectMarker';
import { PhotoField } from '@/components/pages/photos/PhotoField';
import type { DefectDetails } from '@/domain/defectDetails';
import { type DraftPhoto, listPhotoFiles } from '@/domain/photos';
import { buildReinspectionChanges, type ReinspectionResult } from '@/domain/reinspection';
import { useAppDispatch, useIsReadOnly } from '@/services/redux/hooks';
import { discardFiles } from '@/services/redux/thunks/files';
import { saveChanges } from '@/services/redux/thunks/records';

import { ReasonSheet } from './ReasonSheet';

// Compliant is final, so the second tap of a double tap must not reach the next defect.
const INPUT_DELAY_MS = 500;

interface ReinspectionStepProps {
  details: DefectDetails;
  subtitle: string;
  onSaved(): void;
  onSkip?(): void;
}

export function ReinspectionStep({
  details,
  subtitle,
  onSaved,
  onSkip,
}: ReinspectionStepProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const { device } = useAdapters();
  const [reasonSheet, openReasonSheet] = useSheet();
  const [photos, setPhotos] = useState<DraftPhoto[]>([]);
  const tasks = usePendingTasks();
  const [isInputDelayed, setIsInputDelayed] = useState(true);
  const { projectId } = details.defect;
  const isReadOnly = useIsReadOnly(projectId);
  const photoFiles = listPhotoFiles(projectId, photos);
  const hasPhotos = photos.length > 0 || tasks.isBusy;

  useEffect(() => {
    const timer = setTimeout(() => setIsInputDelayed(false), INPUT_DELAY_MS);
    return () => clearTimeout(timer);
  }, []);

  const [saveResult, isSaving] = useAsyncAction(
    async (status: ReinspectionResult['status'], note: string) => {
      await dispatch(
        saveChanges(buildReinspectionChanges(details, { status, note, photos }), photoFiles),
      );
      device.playHaptic('success');
      showToast('success', getMarkerLabel({ ...details.defect, status }, t));
      onSaved();
    },
  );

  const isDisabled = isInputDelayed || tasks.isBusy || isSaving;
  const header = (
    <Header title={t('reinspection.title')} subtitle={subtitle}>
      {onSkip && !hasPhotos && (
        <IconButton icon="chevronRight" label={t('reinspection.skip')} onPress={onSkip} />
      )}
    </Header>
  );
  const footer = (
    <>
      <Button
        label={t('defects.statuses.noncompliant')}
        icon="closeCircle"
        variant="destructive"
        isExpanded
        isDisabled={isDisabled}
        onPress={openReasonSheet}
      />
      <Button
        label={t('defects.statuses.compliant')}
        icon="checkCircle"
        variant="success"
        isExpanded
        isDisabled={isDisabled}
        onPress={() => saveResult('compliant', '')}
      />
    </>
  );

  return (
    <Screen header={header} footer={isReadOnly ? <ReadOnlyNotice /> : footer}>
      <ScrollContent>
        <DefectEvidence details={details} />
        {!isReadOnly && (
          <>
            <SectionHeader title={t('reinspection.photos')} />
            <PhotoField
              projectId={projectId}
              photos={photos}
              onChange={setPhotos}
              runTask={tasks.runTask}
            />
          </>
        )}
      </ScrollContent>
      <ReasonSheet
        {...reasonSheet}
        isSaving={isSaving}
        onConfirm={(note) => saveResult('noncompliant', note)}
      />
      <DiscardGuard
        hasUnsavedChanges={hasPhotos}
        onDiscard={() => dispatch(discardFiles(photoFiles))}
      />
    </Screen>
  );
}
