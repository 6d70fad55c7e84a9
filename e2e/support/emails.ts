import { randomUUID } from 'node:crypto';

/** Returns an address that no other test uses, since all tests share one server and its mailbox. */
export function createUniqueEmail() {
  return `inspector-${randomUUID()}@firm.example`;
}
