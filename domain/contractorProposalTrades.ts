import type { Contractor } from '@/types/records';

interface Trade {
  /** The level of the CFC hierarchy at which the project awarded this trade. */
  cfcPath: string;
  /** The one whose code is closest to the defect's comes first. */
  contractors: Contractor[];
}

interface ContractorCode {
  contractor: Contractor;
  cfcPath: string;
}

const CFC_CODE_PATTERN = /^(?:CFC|BKP|CCC)?\s*(\d{3}[.,]\d+|\d+)(?:\s|$)/i;
const MAIN_GROUP_LENGTH = 1;
const SANITARY_PATH = '25';
const KITCHEN_PATH = '258';

/**
 * Returns one digit per level of the hierarchy, so that a parent is a prefix of its children: "285.1"
 * gives "2851". "250" is the whole of group 25 and gives "25", whereas "281.0" is a trade of its own.
 */
function parseCfcPath(cfcCode: string): string | undefined {
  const digits = CFC_CODE_PATTERN.exec(cfcCode.trim())?.[1];
  return digits?.replace(/^(\d\d)0$/, '$1').replace(/[.,]/, '');
}

/** Returns 0 for the same code, 1 for a sub-code, more for each level above, else `Infinity`. */
function getDistance(contractorPath: string, defectPath: string): number {
  // The CFC list files kitchens under sanitary installations, but a plumber does not fit them.
  if (defectPath === KITCHEN_PATH && contractorPath === SANITARY_PATH) return Infinity;
  if (contractorPath === defectPath) return 0;
  if (contractorPath.startsWith(defectPath)) return 1;
  if (defectPath.startsWith(contractorPath)) return 1 + defectPath.length - contractorPath.length;
  return Infinity;
}

function findFirstTrade(codes: ContractorCode[], defectPaths: string[]): Trade | undefined {
  for (const defectPath of defectPaths) {
    const matches = codes
      .map((code) => ({ ...code, distance: getDistance(code.cfcPath, defectPath) }))
      .filter(({ distance }) => distance !== Infinity)
      .sort((left, right) => left.distance - right.distance);
    const [closestMatch] = matches;
    if (!closestMatch) continue;
    return {
      cfcPath: closestMatch.cfcPath.slice(0, defectPath.length),
      contractors: [...new Set(matches.map(({ contractor }) => contractor))],
    };
  }
  return undefined;
}

/** Returns a function that finds the first of a defect's CFC codes that `contractors` cover. */
export function createTradeMatcher(
  contractors: Contractor[],
): (cfcCodes: string[]) => Trade | undefined {
  const codes = contractors.flatMap((contractor) =>
    [contractor.cfcCode, ...contractor.additionalCfcCodes]
      .flatMap((cfcCode) => parseCfcPath(cfcCode) ?? [])
      .map((cfcPath) => ({ contractor, cfcPath })),
  );
  // A general contractor's main group covers nearly every code, so any specialist precedes it.
  const specialistCodes = codes.filter(({ cfcPath }) => cfcPath.length > MAIN_GROUP_LENGTH);

  return (cfcCodes) => {
    const defectPaths = cfcCodes.flatMap((cfcCode) => parseCfcPath(cfcCode) ?? []);
    return findFirstTrade(specialistCodes, defectPaths) ?? findFirstTrade(codes, defectPaths);
  };
}
