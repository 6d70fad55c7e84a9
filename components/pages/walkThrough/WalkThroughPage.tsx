import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { ReadOnlyEmptyState } from '@/components/common/ReadOnlyEmptyState';
import { ReadOnlyNotice } from '@/components/common/ReadOnlyNotice';
import { useLanguage } from '@/components/common/useLanguage';
import { Header } from '@/components/layout/Header';
import { MissingRecordScreen } from '@/components/layout/MissingRecordScreen';
import { Screen } from '@/components/layout/Screen';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { listRooms } from '@/domain/building';
import { countDefects } from '@/domain/defects';
import { getFloorLabel, getUnitLabel } from '@/domain/labels';
import { findRecord } from '@/domain/projectTables';
import { useDefectDetails, useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { StackParams } from '@/types/navigation';
import { joinParts } from '@/utils/text';

import { PlanButton } from './PlanButton';
import { RoomCard } from './RoomCard';
import { RoomCreator } from './RoomCreator';

export function WalkThroughPage({ projectId, unitId }: StackParams['WalkThrough']): ReactElement {
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const language = useLanguage();
  const navigation = useStackNavigation();
  const tables = useProjectTables(projectId);
  const defects = useDefectDetails(projectId).filter(({ unit }) => unit?.id === unitId);
  const unit = tables.unit[unitId];
  if (!unit) return <MissingRecordScreen />;

  const floor = findRecord(tables.floor, unit.floorId);
  const rooms = listRooms(tables, unitId);
  const { openCount, totalCount } = countDefects(defects.map(({ defect }) => defect));

  const header = (
    <Header
      title={
        unit.kind === 'apartment'
          ? t('units.apartmentTitle', { label: unit.label })
          : getUnitLabel(unit, language)
      }
      subtitle={joinParts([
        floor && getFloorLabel(floor, language),
        totalCount > 0 && t('units.walkThrough.openOfTotal', { count: openCount, totalCount }),
      ])}
    >
      <PlanButton unit={unit} />
    </Header>
  );
  const footer = (
    <Button
      icon="cameraAdd"
      label={t('units.walkThrough.defect')}
      isExpanded
      onPress={() => navigation.navigate('DefectForm', { projectId, unitId })}
    />
  );

  return (
    <Screen header={header} footer={isReadOnly ? <ReadOnlyNotice /> : footer}>
      <ScrollContent>
        {rooms.map((room) => (
          <RoomCard
            key={room.id}
            room={room}
            defects={defects.filter(({ defect }) => defect.roomId === room.id)}
          />
        ))}
        {!isReadOnly && <RoomCreator unit={unit} />}
        {rooms.length === 0 && isReadOnly && <ReadOnlyEmptyState illustration="plan" />}
        {rooms.length === 0 && !isReadOnly && (
          <EmptyState
            illustration="plan"
            title={t('units.walkThrough.empty.title')}
            message={t('units.walkThrough.empty.message')}
          />
        )}
      </ScrollContent>
    </Screen>
  );
}
