import type { ComponentProps, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { ListCard } from '@/components/common/ListCard';
import { RadioRow } from '@/components/common/RadioRow';
import { Tag } from '@/components/common/Tag';
import { useSheet } from '@/components/common/useSheet';
import { isConclusionAllowed } from '@/domain/reportReadiness';
import { type Conclusion, countMajorDefects, getConclusionKey } from '@/domain/reports';

import { MajorDefectsSheet } from './MajorDefectsSheet';
import { RefusalSheet } from './RefusalSheet';
import type { EditorProps } from './useReportEditor';

export function ConclusionCard({ editor }: EditorProps): ReactElement {
  const { t } = useTranslation();
  const { report, defects, isEditable, saveFields } = editor;
  const hasDefects = defects.length > 0;
  const majorCount = countMajorDefects(defects);
  const [majorDefectsSheet, openMajorDefectsSheet] = useSheet();
  const [refusalSheet, openRefusalSheet] = useSheet();

  function selectConclusion(conclusion: Conclusion): void {
    if (!editor.needsConfirmation(conclusion)) {
      saveFields(() => ({ conclusion }));
    } else if (conclusion === 'refused') {
      openRefusalSheet();
    } else {
      openMajorDefectsSheet();
    }
  }

  function getRowProps(conclusion: Conclusion): ComponentProps<typeof RadioRow> {
    const isAllowed = isConclusionAllowed(conclusion, defects.length);
    return {
      label: t(`reports.conclusions.${getConclusionKey(conclusion, defects)}`),
      isSelected: report.conclusion === conclusion && (isAllowed || editor.readOnlyReason !== null),
      isDisabled: !isAllowed || !isEditable,
      onPress: () => selectConclusion(conclusion),
    };
  }

  return (
    <View role="radiogroup" aria-label={t('reports.fields.conclusion')}>
      <ListCard>
        <RadioRow
          {...getRowProps('accepted')}
          description={
            hasDefects && !editor.readOnlyReason ? t('reports.acceptedUnavailable') : undefined
          }
        />
        <RadioRow
          {...getRowProps('accepted_with_defects')}
          description={
            majorCount > 0 ? t('reports.includesMajor', { count: majorCount }) : undefined
          }
          trailing={
            <Tag tone="primary" label={t('reports.defectCount', { count: defects.length })} />
          }
        />
        <RadioRow {...getRowProps('refused')} />
      </ListCard>
      <MajorDefectsSheet
        {...majorDefectsSheet}
        editor={editor}
        onConfirm={() => saveFields(() => ({ conclusion: 'accepted_with_defects' }))}
      />
      <RefusalSheet
        {...refusalSheet}
        editor={editor}
        onConfirm={() => saveFields(() => ({ conclusion: 'refused' }))}
      />
    </View>
  );
}
