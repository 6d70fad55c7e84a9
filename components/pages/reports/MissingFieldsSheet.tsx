import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import type { IconName } from '@/components/common/Icon';
import { ListRow } from '@/components/common/ListRow';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import type { MissingField } from '@/domain/reportReadiness';

import type { EditorProps } from './useReportEditor';

const FIELD_ICONS: Record<MissingField, IconName> = {
  scope: 'building',
  conclusion: 'checkCircle',
  deadlines: 'calendar',
  signatories: 'signature',
};

interface MissingFieldsSheetProps extends SheetState, EditorProps {
  fields: MissingField[];
}

/** Lists what the preview still needs; each row leads to its field. */
export function MissingFieldsSheet({
  editor,
  fields,
  ...sheet
}: MissingFieldsSheetProps): ReactElement {
  const { t } = useTranslation();

  function showField(field: MissingField): void {
    sheet.onClose();
    // The conclusion is on the screen itself.
    if (field !== 'conclusion') editor.getSheetOpener(field)?.();
  }

  return (
    <Sheet {...sheet} title={t('reports.missing.title')}>
      <View>
        {fields.map((field) => (
          <ListRow
            key={field}
            icon={FIELD_ICONS[field]}
            tone="warning"
            title={t(`reports.missing.${field}`)}
            onPress={() => showField(field)}
          />
        ))}
      </View>
    </Sheet>
  );
}
