import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { type Option, OptionSheet } from '@/components/common/OptionSheet';
import { SectionHeader } from '@/components/common/SectionHeader';
import type { SheetState } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { FloorForm } from '@/components/pages/units/FloorForm';
import { buildFloorCreation, listFloors } from '@/domain/building';
import { getFloorLabel } from '@/domain/labels';
import {
  chooseNewFloor,
  findAssignedFloorId,
  type FloorChoice,
  type PageAssignment,
} from '@/domain/planAssignments';
import { findCurrentPlan } from '@/domain/plans';
import type { ProjectTables } from '@/types/records';

interface FloorSheetProps extends SheetState {
  projectId: string;
  tables: ProjectTables;
  pageIndex: number;
  assignments: PageAssignment[];
  /** `null` excludes the page from the import. */
  onSelect(choice: FloorChoice | null): void;
}

export function FloorSheet({
  projectId,
  tables,
  pageIndex,
  assignments,
  onSelect,
  ...sheet
}: FloorSheetProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const floors = listFloors(tables);
  const assignedFloorId = findAssignedFloorId(assignments, pageIndex);

  function describeFloor(floorId: string): string | undefined {
    const assignment = assignments.find((entry) => entry.floorId === floorId);
    if (assignment && assignment.pageIndex !== pageIndex) {
      return t('plans.import.assignedTo', { pageNumber: assignment.pageIndex + 1 });
    }
    const plan = findCurrentPlan(tables, floorId);
    return plan && t('plans.import.currentPlan', { revision: plan.revision });
  }

  async function selectNewFloor(label: string): Promise<void> {
    sheet.onClose();
    onSelect(chooseNewFloor(buildFloorCreation(tables, projectId, label, language)));
  }

  const options: Option<string | null>[] = floors.map((floor) => ({
    value: floor.id,
    label: getFloorLabel(floor, language),
    description: describeFloor(floor.id),
  }));
  if (assignedFloorId) options.unshift({ value: null, label: t('plans.import.skipPage') });

  return (
    <OptionSheet
      {...sheet}
      title={t('plans.import.floorOfPage', { pageNumber: pageIndex + 1 })}
      options={options}
      value={assignedFloorId}
      onSelect={(floorId) => onSelect(floorId ? { floorId } : null)}
    >
      <SectionHeader title={t('units.addFloor')} />
      <FloorForm floors={floors} onSubmit={selectNewFloor} />
    </OptionSheet>
  );
}
