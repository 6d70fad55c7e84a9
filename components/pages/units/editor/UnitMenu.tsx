import { type ReactElement, useMemo } from 'react';
import { useTranslation } from 'react-i18next';

import { MenuSheet } from '@/components/common/MenuSheet';
import type { SheetState } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { useSheet } from '@/components/common/useSheet';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { isApartment, listRooms } from '@/domain/building';
import { buildUpdate } from '@/domain/changes';
import { isOpen } from '@/domain/defects';
import { getFloorLabel } from '@/domain/labels';
import { findRecord } from '@/domain/projectTables';
import { useAppSelector, useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import { selectDefectsByUnitId } from '@/services/redux/selectors';
import type { Unit } from '@/types/records';

import { useDuplicateLabelWarning } from '../useDuplicateLabelWarning';
import { useUnitTitle } from '../useUnitTitle';
import { DeletionSheet } from './DeletionSheet';
import { RenameSheet } from './RenameSheet';
import { RoomCopySheet } from './RoomCopySheet';
import { UnitMoveSheet } from './UnitMoveSheet';

interface UnitMenuProps extends SheetState {
  unit: Unit;
  /** Called before the unit disappears. */
  onDelete?(): void;
}

export function UnitMenu({ unit, onDelete, ...menu }: UnitMenuProps): ReactElement {
  const { id: unitId, projectId } = unit;
  const { t } = useTranslation();
  const language = useLanguage();
  const navigation = useStackNavigation();
  const tables = useProjectTables(projectId);
  const isReadOnly = useIsReadOnly(projectId);
  const hasOpenDefect = useAppSelector((state) =>
    selectDefectsByUnitId(state, projectId).get(unitId)?.some(isOpen),
  );
  const title = useUnitTitle(unit);
  const getLabelWarning = useDuplicateLabelWarning(projectId, unit.floorId);
  const [renameSheet, openRenameSheet] = useSheet();
  const [copySheet, openCopySheet] = useSheet();
  const [moveSheet, openMoveSheet] = useSheet();
  const [deletionSheet, openDeletionSheet] = useSheet();
  const rooms = useMemo(() => listRooms(tables, unitId), [tables, unitId]);
  const floor = findRecord(tables.floor, unit.floorId);
  const isEditable = isApartment(unit) && !isReadOnly;
  const otherLabels = Object.values(tables.unit)
    .filter(({ id, floorId }) => floorId === unit.floorId && id !== unitId)
    .map(({ label }) => label);

  function showDefects(): void {
    navigation.navigate('DefectList', { projectId, unitId });
  }

  return (
    <>
      <MenuSheet
        {...menu}
        title={title}
        subtitle={floor && getFloorLabel(floor, language)}
        actions={[
          { icon: 'list', title: t('units.summary.openList'), onSelect: showDefects },
          {
            icon: 'clipboardCheck',
            title: t('reinspection.title'),
            isHidden: isReadOnly || !hasOpenDefect,
            onSelect: () => navigation.navigate('Reinspection', { projectId, unitId }),
          },
          {
            icon: 'copy',
            title: t('buildingEditor.copy.title'),
            subtitle: t('buildingEditor.copy.toOthers'),
            isHidden: !isEditable || rooms.length === 0,
            onSelect: openCopySheet,
          },
          {
            icon: 'edit',
            title: t('buildingEditor.rename'),
            isHidden: !isEditable,
            onSelect: openRenameSheet,
          },
          {
            icon: 'layer',
            title: t('buildingEditor.move.title'),
            isHidden: !isEditable || Object.keys(tables.floor).length < 2,
            onSelect: openMoveSheet,
          },
          {
            icon: 'delete',
            isDestructive: true,
            title: t('buildingEditor.deletion.action'),
            isHidden: isReadOnly,
            onSelect: openDeletionSheet,
          },
        ]}
      />
      <RenameSheet
        {...renameSheet}
        label={t('units.apartmentLabel')}
        name={unit.label}
        maxLength={FIELD_LIMITS.UnitFields.label}
        otherNames={otherLabels}
        getWarning={getLabelWarning}
        buildRename={(label) => buildUpdate('unit', unit, { label })}
      />
      <RoomCopySheet {...copySheet} projectId={projectId} rooms={rooms} />
      <UnitMoveSheet {...moveSheet} unit={unit} />
      <DeletionSheet
        {...deletionSheet}
        record={unit}
        name={title}
        onConfirm={onDelete}
        onShowDefects={showDefects}
      />
    </>
  );
}
