import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { MenuSheet } from '@/components/common/MenuSheet';
import type { SheetState } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { useSheet } from '@/components/common/useSheet';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { buildFloorRename } from '@/domain/buildingEditing';
import { getFloorLabel } from '@/domain/labels';
import { useProjectTables } from '@/services/redux/hooks';
import type { Floor } from '@/types/records';

import { DeletionSheet } from './DeletionSheet';
import { FloorOrderSheet } from './FloorOrderSheet';
import { RenameSheet } from './RenameSheet';

interface FloorMenuProps extends SheetState {
  floor: Floor;
  onAddUnit(floor: Floor): void;
}

export function FloorMenu({ floor, onAddUnit, ...menu }: FloorMenuProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const navigation = useStackNavigation();
  const tables = useProjectTables(floor.projectId);
  const [renameSheet, openRenameSheet] = useSheet();
  const [orderSheet, openOrderSheet] = useSheet();
  const [deletionSheet, openDeletionSheet] = useSheet();
  const name = getFloorLabel(floor, language);
  const otherFloors = Object.values(tables.floor).filter(({ id }) => id !== floor.id);

  function showDefects(): void {
    navigation.navigate('DefectList', { projectId: floor.projectId, floorId: floor.id });
  }

  return (
    <>
      <MenuSheet
        {...menu}
        title={name}
        actions={[
          { icon: 'list', title: t('units.summary.openList'), onSelect: showDefects },
          { icon: 'add', title: t('units.addApartment'), onSelect: () => onAddUnit(floor) },
          { icon: 'edit', title: t('buildingEditor.rename'), onSelect: openRenameSheet },
          {
            icon: 'arrowSort',
            title: t('buildingEditor.order.floors'),
            isHidden: otherFloors.length === 0,
            onSelect: openOrderSheet,
          },
          {
            icon: 'delete',
            isDestructive: true,
            title: t('buildingEditor.deletion.action'),
            onSelect: openDeletionSheet,
          },
        ]}
      />
      <RenameSheet
        {...renameSheet}
        label={t('buildingEditor.floorName')}
        name={name}
        maxLength={FIELD_LIMITS.FloorFields.label}
        otherNames={otherFloors.map((otherFloor) => getFloorLabel(otherFloor, language))}
        buildRename={(label) => buildFloorRename(floor, label, language)}
      />
      <FloorOrderSheet {...orderSheet} projectId={floor.projectId} />
      <DeletionSheet {...deletionSheet} record={floor} name={name} onShowDefects={showDefects} />
    </>
  );
}
