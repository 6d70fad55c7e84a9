import type { BottomSheetFooterProps } from '@gorhom/bottom-sheet';
import { type PropsWithChildren, type ReactElement, useCallback } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { CheckboxRow } from '@/components/common/RadioRow';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { SheetFooter, SheetFooterSpacer } from '@/components/common/SheetFooter';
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
  const { onClose } = sheetProps;
  const label =
    shownCount > 0 ? t('planViewer.filter.show', { count: shownCount }) : t('common.close');
  const Footer = useCallback(
    (footerProps: BottomSheetFooterProps) => (
      <SheetFooter {...footerProps} label={label} onClose={onClose} />
    ),
    [label, onClose],
  );

  return (
    <Sheet {...sheetProps} footerComponent={Footer}>
      <View>{children}</View>
      <SheetFooterSpacer />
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
