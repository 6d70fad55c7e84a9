import { i18n } from '@/locales';
import type { Language, ProjectTables } from '@/types/records';
import { joinParts } from '@/utils/text';

import { listFloors, listFloorUnits } from './building';
import { listContractors } from './contractors';
import { type DefectFilter, FILTER_FIELDS, type FilterField } from './defectFilters';
import { getFloorLabel, getShortFloorLabel, getUnitLabel } from './labels';
import { DEFECT_STATUSES } from './planFilters';
import { CLOSED_STATUSES, UNFIXED_CLOSURE_REASONS } from './reinspection';

export const DEFECT_PRIORITIES = ['high', 'medium', 'low'] as const;

export interface FilterOption {
  value: string;
  label: string;
  description?: string;
  /** Replaces an ambiguous `label` where `description` is not shown. */
  qualifiedLabel?: string;
}

function listUnitOptions(tables: ProjectTables, language: Language): FilterOption[] {
  return listFloorUnits(tables)
    .reverse()
    .flatMap(({ floor, units }) =>
      units.map((unit) => ({
        value: unit.id,
        label: getUnitLabel(unit, language),
        // The common areas of all floors have the same label.
        qualifiedLabel: joinParts([
          getUnitLabel(unit, language),
          unit.kind === 'floor' && getShortFloorLabel(floor, language),
        ]),
        description: getFloorLabel(floor, language),
      })),
    );
}

/** Returns the values that `field` can take, named in `language`. */
export function listFilterOptions(
  tables: ProjectTables,
  field: FilterField,
  language: Language,
): FilterOption[] {
  const t = i18n.getFixedT(language);
  switch (field) {
    case 'status':
      return [...DEFECT_STATUSES, ...UNFIXED_CLOSURE_REASONS].map((value) => ({
        value,
        label: t(`defects.statuses.${value}`),
      }));
    case 'contractor':
      return listContractors(tables).map(({ id, company, cfcCode }) => ({
        value: id,
        label: company,
        description: t('planViewer.filter.cfcCode', { code: cfcCode }),
      }));
    case 'floor':
      return listFloors(tables).map((floor) => ({
        value: floor.id,
        label: getFloorLabel(floor, language),
      }));
    case 'unit':
      return listUnitOptions(tables, language);
    case 'priority':
      return DEFECT_PRIORITIES.map((value) => ({ value, label: t(`defects.priorities.${value}`) }));
  }
}

/** When all the closed statuses are selected, they share one label. */
export function listSelectedLabels(
  tables: ProjectTables,
  filter: DefectFilter,
  field: FilterField,
  language: Language,
): string[] {
  const selectedValues: string[] = filter[field];
  if (selectedValues.length === 0) return [];
  const hasAllClosedStatuses = CLOSED_STATUSES.every((status) => selectedValues.includes(status));
  const groupedValues: readonly string[] = hasAllClosedStatuses ? CLOSED_STATUSES : [];
  const labels = listFilterOptions(tables, field, language)
    .filter(({ value }) => selectedValues.includes(value) && !groupedValues.includes(value))
    .map(({ label, qualifiedLabel }) => qualifiedLabel ?? label);
  return hasAllClosedStatuses
    ? [...labels, i18n.t('defectList.closedStatuses', { lng: language })]
    : labels;
}

/** Returns one text in `language` for each active criterion of `filter`, and one for `query`. */
export function describeFilter(
  tables: ProjectTables,
  filter: DefectFilter,
  query: string,
  language: Language,
): string[] {
  const t = i18n.getFixedT(language);
  const fieldTexts = FILTER_FIELDS.filter((field) => filter[field].length > 0).map((field) =>
    t('defectList.criterion', {
      name: t(`defectList.fields.${field}`),
      value: listSelectedLabels(tables, filter, field, language).join(', '),
    }),
  );
  const flagTexts = filter.flags.map((flag) => t(`defectList.flags.${flag}`));
  const queryTexts = query.trim()
    ? [t('defectList.search.criterion', { query: query.trim() })]
    : [];
  return [...fieldTexts, ...flagTexts, ...queryTexts];
}
