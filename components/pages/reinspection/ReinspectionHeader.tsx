import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/common/IconButton';
import { useLanguage } from '@/components/common/useLanguage';
import { useSheet } from '@/components/common/useSheet';
import { Header } from '@/components/layout/Header';
import { getFloorLabel, getShortUnitTitle } from '@/domain/labels';
import { findRecord } from '@/domain/projectTables';
import { useProjectTables } from '@/services/redux/hooks';
import type { Unit } from '@/types/records';
import { joinParts } from '@/utils/text';

import { FilterSheet } from './FilterSheet';
import type { ReinspectionProps } from './useReinspection';

interface ReinspectionHeaderProps extends ReinspectionProps {
  /** The unit of the defect on screen. */
  currentUnit?: Unit;
}

export function ReinspectionHeader({
  reinspection,
  currentUnit,
}: ReinspectionHeaderProps): ReactElement {
  const { projectId, isSingleDefect, isBusy } = reinspection;
  const { filter, currentIndex, defectIds } = reinspection.session;
  const { t } = useTranslation();
  const language = useLanguage();
  const tables = useProjectTables(projectId);
  const [filterSheet, openFilterSheet] = useSheet();
  const unit = currentUnit ?? findRecord(tables.unit, filter.unit);
  const commonAreasFloor = unit?.kind === 'floor' && findRecord(tables.floor, unit.floorId);
  const isFiltered = filter.unit !== null || filter.contractor !== null;
  const hasProgress = !isSingleDefect && currentIndex < defectIds.length;
  const subtitle = joinParts([
    hasProgress &&
      t('reinspection.progress', { number: currentIndex + 1, totalCount: defectIds.length }),
    commonAreasFloor
      ? getFloorLabel(commonAreasFloor, language)
      : unit && getShortUnitTitle(unit, language),
    findRecord(tables.contractor, filter.contractor)?.company,
  ]);

  return (
    <>
      <Header title={t('reinspection.title')} subtitle={subtitle}>
        {!isSingleDefect && !isBusy && (
          <IconButton
            icon={isFiltered ? 'filterFilled' : 'filter'}
            color={isFiltered ? 'link' : undefined}
            label={t('reinspection.filter.title')}
            onPress={openFilterSheet}
          />
        )}
      </Header>
      <FilterSheet {...filterSheet} reinspection={reinspection} />
    </>
  );
}
