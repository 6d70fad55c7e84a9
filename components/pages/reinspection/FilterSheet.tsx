import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { SegmentedControl } from '@/components/common/SegmentedControl';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import {
  REINSPECTION_FILTER_FIELDS,
  type ReinspectionFilterField,
} from '@/domain/reinspectionFilter';

import { FilterOptions } from './FilterOptions';
import type { ReinspectionProps } from './useReinspection';

export function FilterSheet({
  reinspection,
  ...sheet
}: ReinspectionProps & SheetState): ReactElement {
  const { t } = useTranslation();
  const { filter } = reinspection.session;
  const [field, setField] = useState<ReinspectionFilterField>(
    filter.contractor && !filter.unit ? 'contractor' : 'unit',
  );

  function selectOption(recordId: string | null): void {
    sheet.onClose();
    if (recordId !== filter[field]) reinspection.applyFilter({ ...filter, [field]: recordId });
  }

  return (
    <Sheet {...sheet} title={t('reinspection.filter.title')}>
      <SegmentedControl
        label={t('reinspection.filter.title')}
        options={REINSPECTION_FILTER_FIELDS.map((value) => ({
          value,
          label: t(`defectList.fields.${value}`),
        }))}
        value={field}
        onChange={setField}
      />
      <FilterOptions
        key={field}
        reinspection={reinspection}
        field={field}
        onSelect={selectOption}
      />
    </Sheet>
  );
}
