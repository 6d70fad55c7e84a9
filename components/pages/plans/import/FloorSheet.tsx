import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { type Option, OptionSheet } from '@/components/common/OptionSheet';
import { SectionHeader } from '@/components/common/SectionHeader';
import type { SheetState } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { FloorCreator } from '@/components/pages/units/FloorCreator';
import { listFloors } from '@/domain/building';
import { getFloorLabel } from '@/domain/labels';
import { findAssignedFloorId, type PageAssignment } from '@/domain/planAssignments';
import { findCurrentPlan } from '@/domain/plans';
import { useProjectTables } from '@/services/redux/hooks';

interface FloorSheetProps extends SheetState {
  projectId: string;
  pageIndex: number;
  assignments: PageAssignment[];
  /** `null` excludes the page from the import. */
  onSelect(floorId: string | null): void;
}

export function FloorSheet({
  projectId,
  pageIndex,
  assignments,
  onSelect,
  ...sheet
}: FloorSheetProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const tables = useProjectTables(projectId);
  const assignedFloorId = findAssignedFloorId(assignments, pageIndex);

  function describeFloor(floorId: string): string | undefined {
    const assignment = assignments.find((entry) => entry.floorId === floorId);
    if (assignment && assignment.pageIndex !== pageIndex) {
      return t('plans.import.assignedTo', { pageNumber: assignment.pageIndex + 1 });
    }
    const plan = findCurrentPlan(tables, floorId);
    return plan && t('plans.import.currentPlan', { revision: plan.revision });
  }

  function selectCreatedFloor(floorId: string): void {
    sheet.onClose();
    onSelect(floorId);
  }

  const options: Option<string | null>[] = listFloors(tables).map((floor) => ({
    value: floor.id,
    label: getFloorLabel(floor, language),
    description: describeFloor(floor.id),
  }));
  if (assignedFloorId) options.push({ value: null, label: t('plans.import.skipPage') });

  return (
    <OptionSheet
      {...sheet}
      title={t('plans.import.floorOfPage', { pageNumber: pageIndex + 1 })}
      options={options}
      value={assignedFloorId}
      onSelect={onSelect}
    >
      <SectionHeader title={t('units.addFloor')} />
      <FloorCreator projectId={projectId} onCreated={selectCreatedFloor} />
    </OptionSheet>
  );
}
