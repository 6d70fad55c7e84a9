import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { listCfcCodes } from '@/domain/contractorCodes';
import type { Contractor } from '@/types/records';

interface DuplicateNameNoticeProps {
  sameNameContractors: Contractor[];
}

/** Does not block the form, since two contractors of one name can be intended. */
export function DuplicateNameNotice({
  sameNameContractors,
}: DuplicateNameNoticeProps): ReactElement | null {
  const { t } = useTranslation();
  if (sameNameContractors.length === 0) return null;
  const codes = [...new Set(sameNameContractors.flatMap(listCfcCodes))].join(', ');
  return (
    <Banner
      tone="warning"
      icon="warning"
      message={t('contractors.form.duplicateName', { codes })}
    />
  );
}
