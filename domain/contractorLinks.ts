import type { Contractor } from '@/types/records';

import { isConfirmed } from './changes';

/** `pending` until the server has accepted the contractor and issued its token. */
type LinkStatus = 'pending' | 'active' | 'revoked';

export type LinkAction = 'revoke' | 'replace';

export function getLinkStatus(contractor: Contractor): LinkStatus {
  if (!isConfirmed(contractor)) return 'pending';
  return contractor.linkActive ? 'active' : 'revoked';
}

/** Returns 0 for a contractor that still has its first link. */
export function getLinkReplacementMs({ linkReplacedAt }: Contractor): number {
  return linkReplacedAt ? Date.parse(linkReplacedAt) : 0;
}

/** Whether this device knows of a revocation or replacement that a restored server does not. */
export function isLinkInvalidationLost(
  storedContractor: Contractor,
  serverContractor: Contractor | undefined,
): boolean {
  // The recovery of a lost contractor issues a new, active token.
  if (!serverContractor) return !storedContractor.linkActive;
  if (!serverContractor.linkActive) return false;
  const storedMs = getLinkReplacementMs(storedContractor);
  const serverMs = getLinkReplacementMs(serverContractor);
  return storedMs === serverMs ? !storedContractor.linkActive : storedMs > serverMs;
}
