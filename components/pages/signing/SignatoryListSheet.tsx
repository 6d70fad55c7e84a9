import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { Sheet, type SheetState } from '@/components/common/Sheet';
import { SignatureRow } from '@/components/pages/signedReport/SignatureList';
import { countSignatories } from '@/domain/reportReadiness';
import type { Signatory } from '@/types/records';

interface SignatoryListSheetProps extends SheetState {
  signatories: Signatory[];
  canAnswer(signatory: Signatory): boolean;
  onSelect(signatory: Signatory): void;
}

/** Who has answered, with their reservations. */
export function SignatoryListSheet({
  signatories,
  canAnswer,
  onSelect,
  ...sheet
}: SignatoryListSheetProps): ReactElement {
  const { t } = useTranslation();
  const count = countSignatories(signatories, 'signed');

  function selectSignatory(signatory: Signatory): void {
    sheet.onClose();
    onSelect(signatory);
  }

  return (
    <Sheet
      {...sheet}
      title={t('reports.fields.signatories')}
      subtitle={t('signing.count', { count, total: signatories.length })}
    >
      <View>
        {signatories.map((signatory) => (
          <SignatureRow
            key={signatory.id}
            signatory={signatory}
            onPress={canAnswer(signatory) ? () => selectSignatory(signatory) : undefined}
          />
        ))}
      </View>
    </Sheet>
  );
}
