import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { Button } from '@/components/common/Button';
import { CheckboxRow } from '@/components/common/RadioRow';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { Tag } from '@/components/common/Tag';

interface DefectFilterSheetProps extends SheetState, PropsWithChildren {
  title: string;
  shownCount: number;
}

/** `children` are `DefectFilterOption` rows, each of which applies at once. */
export function DefectFilterSheet({
  shownCount,
  children,
  ...sheetProps
}: DefectFilterSheetProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Sheet {...sheetProps}>
      <View>{children}</View>
      <Button
        label={
          shownCount > 0 ? t('planViewer.filter.show', { count: shownCount }) : t('common.close')
        }
        onPress={sheetProps.onClose}
      />
    </Sheet>
  );
}

interface DefectFilterOptionProps {
  label: string;
  description?: string;
  defectCount: number;
  isSelected: boolean;
  onPress(): void;
}

export function DefectFilterOption({
  defectCount,
  ...rowProps
}: DefectFilterOptionProps): ReactElement {
  const { t } = useTranslation();
  return (
    <CheckboxRow
      {...rowProps}
      trailing={
        <Tag
          tone={rowProps.isSelected ? 'primary' : 'neutral'}
          label={t('plans.defectCount', { count: defectCount })}
        />
      }
    />
  );
}
