import { buildCfcFields, listCfcCodes, MAX_CFC_CODE_COUNT } from './contractorCodes';
import type { ContractorDetails } from './contractors';

type ContactFieldName = 'contactName' | 'phoneNumber' | 'email';

/** What an import adds to a contractor of the project. An empty text adds nothing. */
export type ContractorAdditions = Record<ContactFieldName, string> & { cfcCodes: string[] };

/**
 * Returns the codes of `source` that `contractor` lacks, and the values for its empty fields.
 * Leaves out what one of `sameNameContractors` has, since the user keeps those records separate.
 */
export function findAdditions(
  contractor: ContractorDetails,
  source: ContractorDetails,
  sameNameContractors: ContractorDetails[],
): ContractorAdditions {
  function findAddedValue(fieldName: ContactFieldName): string {
    const value = source[fieldName] ?? '';
    const isKnown = sameNameContractors.some((other) => other[fieldName] === value);
    return contractor[fieldName] || isKnown ? '' : value;
  }

  const knownCodes = sameNameContractors.flatMap(listCfcCodes);
  const remainingCodeCount = MAX_CFC_CODE_COUNT - listCfcCodes(contractor).length;
  return {
    cfcCodes: listCfcCodes(source)
      .filter((code) => !knownCodes.includes(code))
      .slice(0, remainingCodeCount),
    contactName: findAddedValue('contactName'),
    phoneNumber: findAddedValue('phoneNumber'),
    email: findAddedValue('email'),
  };
}

export function listAddedValues({
  cfcCodes,
  contactName,
  phoneNumber,
  email,
}: ContractorAdditions): string[] {
  return [...cfcCodes, contactName, phoneNumber, email].filter(Boolean);
}

/** Returns the fields of `contractor` after `additions`. No value is overwritten. */
export function applyAdditions(
  contractor: ContractorDetails,
  additions: ContractorAdditions,
): Partial<ContractorDetails> {
  const cfcCodes = new Set([...listCfcCodes(contractor), ...additions.cfcCodes]);
  return {
    ...buildCfcFields([...cfcCodes].slice(0, MAX_CFC_CODE_COUNT)),
    contactName: contractor.contactName || additions.contactName,
    phoneNumber: contractor.phoneNumber || additions.phoneNumber,
    email: contractor.email || additions.email || null,
  };
}
