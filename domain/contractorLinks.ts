import type { Contractor } from '@/types/records';

import { isConfirmed } from './changes';

/** `pending` until the server has accepted the contractor and issued its token. */
export type LinkStatus = 'pending' | 'active' | 'revoked';

export type LinkAction = 'revoke' | 'replace';

export function getLinkStatus(contractor: Contractor): LinkStatus {
  if (!isConfirmed(contractor)) return 'pending';
  return contractor.linkActive ? 'active' : 'revoked';
}

/** Returns 0 for a contractor that still has its first link. */
export function getLinkReplacementMs({ linkReplacedAt }: Contractor): number {
  return linkReplacedAt ? Date.parse(linkReplacedAt) : 0;
}

/** Returns the revocation or replacement that this device knows of and a restored server does not. */
export function findLostLinkAction(
  storedContractor: Contractor,
  serverContractor: Contractor | undefined,
): LinkAction | undefined {
  if (serverContractor?.linkActive === false) return undefined;
  const storedMs = getLinkReplacementMs(storedContractor);
  // The recovery of a lost contractor issues a token, which needs no replacement.
  const serverMs = getLinkReplacementMs(serverContractor ?? storedContractor);
  if (serverMs > storedMs) return undefined;
  if (!storedContractor.linkActive) return 'revoke';
  return storedMs > serverMs ? 'replace' : undefined;
}
