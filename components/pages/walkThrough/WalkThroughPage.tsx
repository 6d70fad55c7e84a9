import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/common/IconButton';
import { ReadOnlyNotice } from '@/components/common/ReadOnlyNotice';
import { useLanguage } from '@/components/common/useLanguage';
import { useSheet } from '@/components/common/useSheet';
import { Header } from '@/components/layout/Header';
import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { Screen } from '@/components/layout/Screen';
import { ScreenTapGuard } from '@/components/layout/ScreenTapGuard';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { UnitMenu } from '@/components/pages/units/editor/UnitMenu';
import { useRecordMenu } from '@/components/pages/units/editor/useRecordMenu';
import { useUnitTitle } from '@/components/pages/units/useUnitTitle';
import { getFloorLabel } from '@/domain/labels';
import { findRecord } from '@/domain/projectTables';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';
import type { Unit } from '@/types/records';
import { joinParts } from '@/utils/text';

import { PlanButton } from './PlanButton';
import { RoomList } from './RoomList';
import { RoomMenu } from './RoomMenu';
import { useUnitContent } from './useUnitContent';
import { WalkThroughFooter } from './WalkThroughFooter';

export function WalkThroughPage({ projectId, unitId }: StackParams['WalkThrough']): ReactElement {
  const unit = useProjectTables(projectId).unit[unitId];
  return unit ? <WalkThrough unit={unit} /> : <MissingRecordScreen />;
}

function WalkThrough({ unit }: { unit: Unit }): ReactElement {
  const { projectId } = unit;
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const language = useLanguage();
  const navigation = useStackNavigation();
  const tables = useProjectTables(projectId);
  const { rooms, defects, counts } = useUnitContent(unit);
  const title = useUnitTitle(unit);
  const [unitMenu, openUnitMenu] = useSheet();
  const roomMenu = useRecordMenu(tables.room);
  const floor = findRecord(tables.floor, unit.floorId);
  const { openCount, totalCount } = counts;

  const header = (
    <Header
      title={title}
      subtitle={joinParts([
        floor && getFloorLabel(floor, language),
        totalCount > 0 && t('units.walkThrough.openOfTotal', { count: openCount, totalCount }),
      ])}
    >
      <PlanButton unit={unit} />
      <IconButton
        icon="more"
        label={t('buildingEditor.openMenu', { name: title })}
        onPress={openUnitMenu}
      />
    </Header>
  );
  const footer = <WalkThroughFooter unit={unit} />;

  return (
    <>
      <Screen header={header} footer={isReadOnly ? <ReadOnlyNotice /> : footer}>
        <RoomList
          unit={unit}
          rooms={rooms}
          defects={defects}
          counts={counts}
          onOpenMenu={roomMenu.openMenu}
        />
      </Screen>
      <UnitMenu {...unitMenu} unit={unit} onDelete={navigation.goBack} />
      {roomMenu.record && <RoomMenu {...roomMenu.sheet} room={roomMenu.record} rooms={rooms} />}
      {/* A new room shifts other controls under the finger, so it restarts the guard. */}
      <ScreenTapGuard key={rooms.length} />
    </>
  );
}
