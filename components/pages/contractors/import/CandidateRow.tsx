import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { CheckboxRow } from '@/components/common/RadioRow';
import { Tag } from '@/components/common/Tag';
import { useLanguage } from '@/components/common/useLanguage';
import { listAddedValues } from '@/domain/contractorAdditions';
import { type CfcFields, findCfcEntry, listCfcCodes } from '@/domain/contractorCodes';
import type { ImportCandidate } from '@/domain/contractorImport';
import type { Language } from '@/types/records';
import { joinParts } from '@/utils/text';

interface CandidateRowProps {
  candidate: ImportCandidate;
  isSelected: boolean;
  onPress(): void;
}

function describeCodes(fields: CfcFields, language: Language): string {
  const codes = listCfcCodes(fields);
  return joinParts([
    codes.join(', '),
    codes.length === 1 && findCfcEntry(fields.cfcCode)?.[language],
  ]);
}

/** For a contractor of the project, lists its saved codes and then what it gains. */
function describeCandidate(candidate: ImportCandidate, language: Language): string {
  if (candidate.status === 'new') {
    const { details } = candidate;
    const contact = joinParts([details.contactName, details.phoneNumber]);
    return [describeCodes(details, language), contact, details.email].filter(Boolean).join('\n');
  }
  const addedValues = candidate.status === 'incomplete' ? listAddedValues(candidate.additions) : [];
  const addedLines = addedValues.map((value) => `+\u00a0${value}`);
  return [describeCodes(candidate.contractor, language), ...addedLines].join('\n');
}

export function CandidateRow({ candidate, isSelected, onPress }: CandidateRowProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const { details, status } = candidate;
  const isPresent = status === 'present';

  return (
    <CheckboxRow
      label={details.company}
      description={describeCandidate(candidate, language)}
      isSelected={isSelected && !isPresent}
      isDisabled={isPresent}
      trailing={
        status === 'new' ? (
          <Tag tone="neutral" label={details.language.toUpperCase()} />
        ) : (
          <Tag
            tone={isPresent ? 'success' : 'primary'}
            label={t(`contractorImport.selection.${status}`)}
          />
        )
      }
      onPress={onPress}
    />
  );
}
