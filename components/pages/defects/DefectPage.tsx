import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { showErrorToast } from '@/components/common/errorMessages';
import { IconButton } from '@/components/common/IconButton';
import { ReadOnlyNotice } from '@/components/common/ReadOnlyNotice';
import { SectionHeader } from '@/components/common/SectionHeader';
import { showToast } from '@/components/common/toast';
import { useLanguage } from '@/components/common/useLanguage';
import { DiscardGuard } from '@/components/layout/DiscardGuard';
import { Header } from '@/components/layout/Header';
import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { Screen } from '@/components/layout/Screen';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { DisputeCard } from '@/components/pages/disputes/DisputeCard';
import { ReplySheet } from '@/components/pages/disputes/ReplySheet';
import { useDisputeReply } from '@/components/pages/disputes/useDisputeReply';
import { useMarkEventsRead } from '@/components/pages/notifications/useMarkEventsRead';
import { DefectSyncStatus } from '@/components/pages/sync/DefectSyncStatus';
import type { DefectDetails } from '@/domain/defectDetails';
import { formatDefectNumber, hasOpenDispute } from '@/domain/defects';
import { getFloorLabel } from '@/domain/labels';
import { useAppDispatch, useIsReadOnly } from '@/services/redux/hooks';
import { deleteDefect } from '@/services/redux/thunks/defectDeletion';
import type { StackParams } from '@/types/navigation';
import type { Defect } from '@/types/records';

import { DefectFooter } from './DefectFooter';
import { DefectOverview } from './DefectOverview';
import { DeleteDefectButton } from './DeleteDefectButton';
import { FieldsCard } from './FieldsCard';
import { FixesSection } from './FixesSection';
import { HistorySection } from './HistorySection';
import { OriginalPhotos } from './OriginalPhotos';
import { PositionPrompt } from './PositionPrompt';
import { ReinspectionSection } from './ReinspectionSection';
import { useDefectById } from './useDefectById';
import { useRelatedRecords } from './useRelatedRecords';

export function DefectPage({ projectId, defectId }: StackParams['Defect']): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  useMarkEventsRead(defectId);
  // Shown until the screen has closed, so that it does not announce a missing record.
  const [deletedDetails, setDeletedDetails] = useState<DefectDetails>();
  const details = useDefectById(projectId, defectId) ?? deletedDetails;
  if (!details) return <MissingRecordScreen />;

  async function deleteAndLeave(defect: Defect): Promise<void> {
    if (deletedDetails) return;
    setDeletedDetails(details);
    try {
      await dispatch(deleteDefect(defect));
      showToast('success', t('defectScreen.deletion.done', { number: formatDefectNumber(defect) }));
      if (navigation.isFocused()) navigation.goBack();
      else setDeletedDetails(undefined);
    } catch (error) {
      setDeletedDetails(undefined);
      showErrorToast(error);
    }
  }

  return <DefectView details={details} onDelete={() => deleteAndLeave(details.defect)} />;
}

interface DefectViewProps {
  details: DefectDetails;
  onDelete(): void;
}

function DefectView({ details, onDelete }: DefectViewProps): ReactElement {
  const { defect, floor, unit } = details;
  const { id: defectId, projectId } = defect;
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const language = useLanguage();
  const navigation = useStackNavigation();
  const reply = useDisputeReply(projectId);
  const { fixReports, blockingReports, historyEntries } = useRelatedRecords(defect);

  function openPositionPicker(): void {
    const location = { floorId: floor?.id, unitId: unit?.id };
    navigation.navigate('PositionPicker', { projectId, defectId, position: null, ...location });
  }

  const disputeCard = (
    <DisputeCard defect={defect} onMaintain={(dispute) => reply.openSheet([dispute])} />
  );

  return (
    <Screen
      header={
        <Header
          title={t('defects.numbered', { number: formatDefectNumber(defect) })}
          subtitle={floor && getFloorLabel(floor, language)}
        >
          {!isReadOnly && (
            <DeleteDefectButton
              defect={defect}
              blockingReports={blockingReports}
              onDelete={onDelete}
            />
          )}
          {!isReadOnly && (
            <IconButton
              icon="edit"
              label={t('defectScreen.edit')}
              onPress={() => navigation.navigate('DefectForm', { projectId, defectId })}
            />
          )}
        </Header>
      }
      footer={isReadOnly ? <ReadOnlyNotice /> : <DefectFooter details={details} />}
    >
      <ScrollContent>
        <DefectSyncStatus details={details} />
        {hasOpenDispute(defect) && disputeCard}
        <DefectOverview details={details}>
          <OriginalPhotos details={details} />
        </DefectOverview>
        {defect.planId === null && (
          <PositionPrompt projectId={projectId} onPress={openPositionPicker} />
        )}
        {!hasOpenDispute(defect) && disputeCard}
        <FixesSection details={details} fixReports={fixReports} />
        <ReinspectionSection details={details} />
        <SectionHeader title={t('defectScreen.fields.title')} />
        <FieldsCard details={details} />
        <HistorySection defect={defect} entries={historyEntries} />
      </ScrollContent>
      <ReplySheet reply={reply} />
      <DiscardGuard hasUnsavedChanges={reply.hasDraft} />
    </Screen>
  );
}
