import { ProjectFactory } from '@/dev/testing/projectFactory';

import { getLinkStatus, isLinkInvalidationLost } from './contractorLinks';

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
  ['detects a lost revocation', REVOKED, {}, true],
  ['detects a lost replacement', REPLACED_LATER, REPLACED, true],
  ['detects a lost replacement and revocation', { ...REPLACED, ...REVOKED }, {}, true],
  ['detects the revocation of a lost contractor', REVOKED, undefined, true],
  ['keeps the new link of a lost contractor', REPLACED, undefined, false],
  ['keeps an unchanged link', REPLACED, REPLACED, false],
  ['keeps a link that is newer than the revocation', REVOKED, REPLACED, false],
  ['keeps a link that another device has replaced again', REPLACED, REPLACED_LATER, false],
  ['ignores a link that the server has revoked', REPLACED, REVOKED, false],
])('%s', (_, storedFields, serverFields, expectedResult) => {
  const storedContractor = createContractor(storedFields);
  const serverContractor = serverFields && createContractor(serverFields);

  expect(isLinkInvalidationLost(storedContractor, serverContractor)).toBe(expectedResult);
});
