import { type ReactElement, type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { ReadOnlyNotice } from '@/components/common/ReadOnlyNotice';
import { useSheet } from '@/components/common/useSheet';
import { DiscardGuard } from '@/components/layout/DiscardGuard';
import { Screen } from '@/components/layout/Screen';
import { assignPage, getInitialAssignments } from '@/domain/planAssignments';
import type { SourceDocument } from '@/services/plans/sourceDocument';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';

import { FloorSheet } from './FloorSheet';
import { ImportProgress } from './ImportProgress';
import { PageGrid } from './PageGrid';
import { usePlanImport } from './usePlanImport';

interface AssignmentStepProps {
  projectId: string;
  source: SourceDocument;
  header: ReactNode;
  onPickFile(): void;
}

/** Assigns the pages of `source` to floors, and imports them. */
export function AssignmentStep({
  projectId,
  source,
  header,
  onPickFile,
}: AssignmentStepProps): ReactElement {
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const tables = useProjectTables(projectId);
  const [initialAssignments] = useState(() => getInitialAssignments(tables, source.pageCount));
  const [assignments, setAssignments] = useState(initialAssignments);
  const [selectedPageIndex, setSelectedPageIndex] = useState(0);
  const [tablesBeforeImport, setTablesBeforeImport] = useState(tables);
  const [floorSheet, openFloorSheet] = useSheet();
  const { isImporting, isSaved, progress, startImport, cancelImport } = usePlanImport(
    projectId,
    source,
  );
  const planCount = assignments.length;

  function selectPage(pageIndex: number): void {
    setSelectedPageIndex(pageIndex);
    openFloorSheet();
  }

  function submitAssignments(): void {
    setTablesBeforeImport(tables);
    void startImport(assignments);
  }

  const footer = isImporting ? (
    <ImportProgress progress={progress} planCount={planCount} onCancel={cancelImport} />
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
    <Screen header={header} footer={isReadOnly ? <ReadOnlyNotice /> : footer}>
      <PageGrid
        // While the screen closes, the live tables would announce the revision after the saved one.
        tables={isImporting ? tablesBeforeImport : tables}
        source={source}
        assignments={assignments}
        isDisabled={isImporting || isReadOnly}
        onPressPage={selectPage}
      />
      <FloorSheet
        {...floorSheet}
        projectId={projectId}
        pageIndex={selectedPageIndex}
        assignments={assignments}
        onSelect={(floorId) => setAssignments(assignPage(assignments, selectedPageIndex, floorId))}
      />
      <DiscardGuard
        hasUnsavedChanges={(assignments !== initialAssignments || isImporting) && !isSaved}
      />
    </Screen>
  );
}
