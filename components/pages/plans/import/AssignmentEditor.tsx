import { type ReactElement, useState } from 'react';

import { useSheet } from '@/components/common/useSheet';
import { assignPage, type PageAssignment } from '@/domain/planAssignments';
import type { ProjectTables } from '@/types/records';

import { FloorSheet } from './FloorSheet';
import { PageGrid, type PickedFile } from './PageGrid';
import { SequenceSuggestion } from './SequenceSuggestion';

interface AssignmentEditorProps {
  projectId: string;
  /** Includes the floors that `assignments` will create. */
  tables: ProjectTables;
  file: PickedFile;
  assignments: PageAssignment[];
  isDisabled: boolean;
  onChange(assignments: PageAssignment[]): void;
}

export function AssignmentEditor({
  projectId,
  tables,
  file,
  assignments,
  isDisabled,
  onChange,
}: AssignmentEditorProps): ReactElement {
  const [selectedPageIndex, setSelectedPageIndex] = useState(0);
  const [floorSheet, openFloorSheet] = useSheet();

  function selectPage(pageIndex: number): void {
    setSelectedPageIndex(pageIndex);
    openFloorSheet();
  }

  return (
    <>
      <PageGrid
        tables={tables}
        file={file}
        assignments={assignments}
        isDisabled={isDisabled}
        onPressPage={selectPage}
        onReset={() => onChange([])}
      />
      {!isDisabled && (
        <SequenceSuggestion
          projectId={projectId}
          tables={tables}
          pageCount={file.pageCount}
          assignments={assignments}
          onChange={onChange}
        />
      )}
      <FloorSheet
        {...floorSheet}
        projectId={projectId}
        tables={tables}
        pageIndex={selectedPageIndex}
        assignments={assignments}
        onSelect={(choice) => onChange(assignPage(assignments, selectedPageIndex, choice))}
      />
    </>
  );
}
