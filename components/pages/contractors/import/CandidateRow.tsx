import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { CheckboxRow } from '@/components/common/RadioRow';
import { Tag } from '@/components/common/Tag';
import { useLanguage } from '@/components/common/useLanguage';
import { findCfcEntry, listCfcCodes } from '@/domain/contractorCodes';
import type { ImportCandidate } from '@/domain/contractorImport';
import { joinParts } from '@/utils/text';

interface CandidateRowProps {
  candidate: ImportCandidate;
  isSelected: boolean;
  onPress(): void;
}

export function CandidateRow({
  candidate: { details, isPresent },
  isSelected,
  onPress,
}: CandidateRowProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const codes = listCfcCodes(details);
  const trade = joinParts([
    codes.join(', '),
    codes.length === 1 && findCfcEntry(details.cfcCode)?.[language],
  ]);
  const contact = [joinParts([details.contactName, details.phoneNumber]), details.email];

  return (
    <CheckboxRow
      label={details.company}
      description={isPresent ? trade : [trade, ...contact].filter(Boolean).join('\n')}
      isSelected={isSelected && !isPresent}
      isDisabled={isPresent}
      trailing={
        isPresent ? (
          <Tag tone="success" label={t('contractorImport.selection.present')} />
        ) : (
          <Tag tone="neutral" label={details.language.toUpperCase()} />
        )
      }
      onPress={onPress}
    />
  );
}
