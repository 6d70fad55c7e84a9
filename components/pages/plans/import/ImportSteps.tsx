import { type ReactElement, type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { showErrorToast } from '@/components/common/errorMessages';
import { ReadOnlyNotice } from '@/components/common/ReadOnlyNotice';
import { DiscardGuard } from '@/components/layout/DiscardGuard';
import { Screen } from '@/components/layout/Screen';
import { SPACING } from '@/constants/theme';
import { addNewFloors, getInitialAssignments, omitDeletedFloors } from '@/domain/planAssignments';
import type { SourceDocument } from '@/services/plans/sourceDocument';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import { cacheSourceFile } from '@/services/redux/thunks/plans';

import { AssignmentEditor } from './AssignmentEditor';
import { ImportProgress } from './ImportProgress';
import { usePlanImport } from './usePlanImport';
import { useCacheFile } from '../rendering/useCacheFile';
import { RevisionReview } from '../revision/RevisionReview';

interface ImportStepsProps {
  projectId: string;
  requestedFloorId: string | undefined;
  source: SourceDocument;
  fileName: string;
  header: ReactNode;
  onPickFile(): void;
}

/** Assigns the pages of `source` to floors, then reviews each page that replaces a plan. */
export function ImportSteps({
  projectId,
  requestedFloorId,
  source,
  fileName,
  header,
  onPickFile,
}: ImportStepsProps): ReactElement {
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const tables = useProjectTables(projectId);
  const uri = useCacheFile(cacheSourceFile(source.bytes), showErrorToast);
  const [initialAssignments] = useState(() =>
    getInitialAssignments(tables, source.pageCount, requestedFloorId),
  );
  const [editedAssignments, setAssignments] = useState(initialAssignments);
  const [tablesBeforeImport, setTablesBeforeImport] = useState(tables);
  const { isImporting, isSaved, progress, refusalMessage, reviewProps, startImport, cancelImport } =
    usePlanImport(projectId, source);
  const assignments = omitDeletedFloors(tables, editedAssignments);
  const planCount = assignments.length;
  const planNumber = Math.min(planCount, Math.floor(progress * planCount) + 1);
  const hasChanges =
    editedAssignments !== initialAssignments || isImporting || reviewProps !== null;

  function submitAssignments(): void {
    setTablesBeforeImport(tables);
    void startImport(assignments);
  }

  const footer = isImporting ? (
    <ImportProgress
      label={t('plans.import.progress', { planNumber, planCount })}
      progress={progress}
      onCancel={cancelImport}
    />
  ) : (
    <>
      <Button label={t('plans.import.otherFile')} variant="secondary" onPress={onPickFile} />
      <Button
        label={
          planCount > 0
            ? t('plans.import.submitCount', { count: planCount })
            : t('plans.import.submit')
        }
        isExpanded
        isDisabled={planCount === 0}
        onPress={submitAssignments}
      />
    </>
  );

  return (
    <>
      {reviewProps ? (
        <RevisionReview {...reviewProps} />
      ) : (
        <Screen header={header} footer={isReadOnly ? <ReadOnlyNotice /> : footer}>
          {refusalMessage && (
            <View style={styles.refusal}>
              <Banner tone="error" icon="warning" message={refusalMessage} />
            </View>
          )}
          <AssignmentEditor
            projectId={projectId}
            // While the screen closes, the live tables would announce the revision after the saved one.
            tables={addNewFloors(isImporting ? tablesBeforeImport : tables, assignments)}
            file={{ name: fileName, pageCount: source.pageCount, uri }}
            assignments={assignments}
            isDisabled={isImporting || isReadOnly}
            onChange={setAssignments}
          />
        </Screen>
      )}
      <DiscardGuard hasUnsavedChanges={hasChanges && !isSaved} />
    </>
  );
}

const styles = StyleSheet.create({
  refusal: { paddingHorizontal: SPACING.lg, paddingBottom: SPACING.sm },
});
