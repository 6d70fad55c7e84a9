import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { PagedList } from '@/components/common/PagedList';
import { RadioRow } from '@/components/common/RadioRow';
import { Tag } from '@/components/common/Tag';
import { useLanguage } from '@/components/common/useLanguage';
import { listFilterOptions } from '@/domain/defectFilterOptions';
import { applyReinspectionFilter, type ReinspectionFilterField } from '@/domain/reinspectionFilter';
import { listPendingDefects } from '@/domain/reinspectionSession';
import { useDefectDetails, useProjectTables } from '@/services/redux/hooks';
import { groupBy } from '@/utils/collections';
import { joinParts } from '@/utils/text';

import type { ReinspectionProps } from './useReinspection';

const INITIAL_OPTION_COUNT = 40;

interface FilterOptionsProps extends ReinspectionProps {
  field: ReinspectionFilterField;
  onSelect(recordId: string | null): void;
}

/** The units or contractors that have pending defects under the filter's other field. */
export function FilterOptions({ reinspection, field, onSelect }: FilterOptionsProps): ReactElement {
  const { projectId, session } = reinspection;
  const { t } = useTranslation();
  const language = useLanguage();
  const tables = useProjectTables(projectId);
  const pendingDefects = listPendingDefects(session, useDefectDetails(projectId));
  const defects = applyReinspectionFilter(pendingDefects, { ...session.filter, [field]: null });
  const defectsByRecordId = groupBy(defects, (details) => details[field]?.id);
  const selectedId = session.filter[field];
  const options = [
    { value: null, label: t(`reinspection.filter.all.${field}`), description: undefined },
    ...listFilterOptions(tables, field, language).filter(
      ({ value }) => value === selectedId || defectsByRecordId.has(value),
    ),
  ];

  function renderOption({ value, label, description }: (typeof options)[number]): ReactElement {
    const optionDefects = value === null ? defects : (defectsByRecordId.get(value) ?? []);
    const fixCount = optionDefects.filter(({ defect }) => defect.status === 'fix_reported').length;
    return (
      <RadioRow
        key={value}
        label={label}
        description={joinParts([
          description,
          t('defects.counts.open', { count: optionDefects.length }),
        ])}
        trailing={
          fixCount > 0 && (
            <Tag tone="warning" label={t('defects.counts.toCheck', { count: fixCount })} />
          )
        }
        isSelected={value === selectedId}
        onPress={() => onSelect(value)}
      />
    );
  }

  return (
    <View role="radiogroup">
      <PagedList items={options} initialCount={INITIAL_OPTION_COUNT} renderItem={renderOption} />
    </View>
  );
}
