import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { LinkButton } from '@/components/common/LinkButton';
import { ReadOnlyEmptyState } from '@/components/common/ReadOnlyEmptyState';
import { SectionHeader } from '@/components/common/SectionHeader';
import { useSheet } from '@/components/common/useSheet';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { ProjectParams } from '@/types/navigation';

import { BuildingGrid } from './BuildingGrid';
import { BuildingSheet } from './BuildingSheet';
import { ProjectSummary } from './ProjectSummary';

export function UnitsTab({ projectId }: ProjectParams): ReactElement {
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const tables = useProjectTables(projectId);
  const [sheet, openSheet] = useSheet();
  const [floorId, setFloorId] = useState<string | null>(null);
  const isEmpty = Object.keys(tables.floor).length === 0;

  function openSheetForFloor(selectedFloorId: string): void {
    setFloorId(selectedFloorId);
    openSheet();
  }

  if (isEmpty && isReadOnly) return <ReadOnlyEmptyState illustration="building" />;
  return (
    <>
      {isEmpty ? (
        <EmptyState
          illustration="building"
          title={t('units.empty.title')}
          message={t('units.empty.message')}
        >
          <Button label={t('units.addFloor')} icon="add" onPress={openSheet} />
        </EmptyState>
      ) : (
        <ScrollContent>
          <ProjectSummary projectId={projectId} />
          <SectionHeader
            title={t('units.building')}
            action={
              !isReadOnly && (
                <LinkButton
                  icon="add"
                  label={t('common.add')}
                  accessibilityLabel={t('units.addToBuilding')}
                  onPress={openSheet}
                />
              )
            }
          />
          <BuildingGrid tables={tables} onAddUnit={isReadOnly ? undefined : openSheetForFloor} />
        </ScrollContent>
      )}
      <BuildingSheet
        {...sheet}
        projectId={projectId}
        floorId={floorId}
        onFloorChange={setFloorId}
      />
    </>
  );
}
