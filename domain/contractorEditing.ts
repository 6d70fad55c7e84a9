import type { Contractor, Language } from '@/types/records';
import type { RecordChange } from '@/types/sync';
import { trimValues } from '@/utils/text';

import { buildUpdate } from './changes';
import { buildCfcFields, listCfcCodes, MAX_CFC_CODE_COUNT, parseCfcCodes } from './contractorCodes';
import type { ContractorDetails } from './contractors';

interface CfcValues {
  /** The confirmed codes, the main one first. */
  cfcCodes: string[];
  /** Search text, or codes that are not confirmed yet and are saved all the same. */
  cfcQuery: string;
}

export interface ContractorFormValues extends CfcValues {
  company: string;
  contactName: string;
  phoneNumber: string;
  email: string;
  language: Language;
}

export function getContractorFormValues(
  contractor: Contractor | undefined,
  defaultLanguage: Language,
): ContractorFormValues {
  return {
    company: contractor?.company ?? '',
    cfcCodes: contractor ? listCfcCodes(contractor) : [],
    cfcQuery: '',
    contactName: contractor?.contactName ?? '',
    phoneNumber: contractor?.phoneNumber ?? '',
    email: contractor?.email ?? '',
    language: contractor?.language ?? defaultLanguage,
  };
}

export function findCfcError({
  cfcCodes,
  cfcQuery,
}: CfcValues): 'cfcInvalid' | 'cfcTooMany' | undefined {
  const typedCodes = parseCfcCodes(cfcQuery);
  const isSearchText = cfcQuery.trim() !== '' && typedCodes.length === 0;
  const codeCount = new Set([...cfcCodes, ...typedCodes]).size;
  if (isSearchText || codeCount === 0) return 'cfcInvalid';
  return codeCount > MAX_CFC_CODE_COUNT ? 'cfcTooMany' : undefined;
}

export function buildContractorDetails({
  cfcCodes,
  cfcQuery,
  ...values
}: ContractorFormValues): ContractorDetails {
  return {
    ...trimValues(values),
    ...buildCfcFields([...cfcCodes, ...parseCfcCodes(cfcQuery)]),
    email: values.email.trim() || null,
  };
}

/** Sends what differs from `initialValues`, so that a colleague's edit of another field survives. */
export function buildContractorUpdate(
  contractor: Contractor,
  initialValues: ContractorFormValues,
  values: ContractorFormValues,
): RecordChange {
  const initialContractor = { ...contractor, ...buildContractorDetails(initialValues) };
  return buildUpdate('contractor', initialContractor, buildContractorDetails(values));
}
