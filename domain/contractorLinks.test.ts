import { ProjectFactory } from '@/dev/testing/projectFactory';

import { findLostLinkAction, getLinkStatus } from './contractorLinks';

const REVOKED = { linkActive: false };
const REPLACED = { linkReplacedAt: '2027-01-10T09:00:00Z' };
const REPLACED_LATER = { linkReplacedAt: '2027-01-10T09:00:00.500000Z' };

function createContractor(fields: object) {
  return new ProjectFactory().createRecord('contractor', fields);
}

it.each([
  ['active', {}],
  ['revoked', REVOKED],
  ['pending', { rowVersion: 0, linkActive: false }],
  ['pending', { rowVersion: 0, linkActive: true }],
])('reports the link as %s for %p', (expectedStatus, fields) => {
  expect(getLinkStatus(createContractor(fields))).toBe(expectedStatus);
});

it.each([
  ['repeats a lost revocation', REVOKED, {}, 'revoke'],
  ['repeats a lost replacement', REPLACED_LATER, REPLACED, 'replace'],
  ['revokes a link that was replaced and then revoked', { ...REPLACED, ...REVOKED }, {}, 'revoke'],
  ['revokes the link of a lost contractor again', REVOKED, undefined, 'revoke'],
  ['keeps the new link of a lost contractor', REPLACED, undefined, undefined],
  ['keeps an unchanged link', REPLACED, REPLACED, undefined],
  ['keeps a link that is newer than the revocation', REVOKED, REPLACED, undefined],
  ['keeps a link that another device has replaced again', REPLACED, REPLACED_LATER, undefined],
  ['does not reactivate a link that the server has revoked', REPLACED, REVOKED, undefined],
])('%s', (_, storedFields, serverFields, expectedAction) => {
  const serverContractor = serverFields && createContractor(serverFields);

  expect(findLostLinkAction(createContractor(storedFields), serverContractor)).toBe(expectedAction);
});
