import { recordDispute } from '@/dev/testing/contractorEventFactory';
import { createDispute } from '@/dev/testing/disputeFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { Defect } from '@/types/records';

import { predictDefect } from './defectPrediction';
import {
  buildDisputeIndex,
  buildDisputeReply,
  type Dispute,
  findDispute,
  omitOutdatedDisputes,
} from './disputes';

let factory: ProjectFactory;
let dispute: Dispute;

beforeEach(() => {
  factory = new ProjectFactory();
  dispute = createDispute(factory);
});

function findShownDispute(defect: Defect) {
  return findDispute(buildDisputeIndex(factory.tables.defect_event), defect);
}

function applyReply(defect: Defect, reply = 'Voir le contrat') {
  return predictDefect(defect, buildDisputeReply(dispute, reply).payload);
}

it('shows a reply before the server has confirmed it', () => {
  expect(findShownDispute(applyReply(dispute.defect))?.reply).toBe('Voir le contrat');
});

it('shows a new dispute without the previous reply', () => {
  const defect = { ...applyReply(dispute.defect), isDisputed: true };
  const event = recordDispute(factory, defect);

  expect(findShownDispute(defect)).toMatchObject({ event, reply: null });
});

it.each<Partial<Defect>>([
  { contractorId: 'other-id' },
  { status: 'fix_reported' },
  { status: 'compliant' },
])('shows no answered dispute after %j', (fields) => {
  expect(findShownDispute({ ...applyReply(dispute.defect), ...fields })).toBeUndefined();
});

it('keeps the reply of a colleague who answered first', () => {
  const defect = applyReply(applyReply(dispute.defect, 'Première'), 'Seconde');

  expect(findShownDispute(defect)?.reply).toBe('Première');
});

describe('a defect that was stored without the reply fields', () => {
  function omitReplyFields({ disputeReply: _reply, answeredDisputeId: _id, ...fields }: Defect) {
    return fields as Defect;
  }

  it('shows its dispute', () => {
    expect(findShownDispute(omitReplyFields(dispute.defect))?.reply).toBeNull();
  });

  it('takes a reply', () => {
    const defect = applyReply(omitReplyFields(dispute.defect));

    expect(findShownDispute(defect)?.reply).toBe('Voir le contrat');
  });
});

describe('omitOutdatedDisputes', () => {
  it('omits a dispute that a newer one has replaced', () => {
    const otherDispute = createDispute(factory);
    recordDispute(factory, dispute.defect);

    const disputes = omitOutdatedDisputes([dispute, otherDispute], factory.tables);

    expect(disputes.map(({ event }) => event)).toEqual([otherDispute.event]);
  });

  it('omits the dispute of a deleted defect', () => {
    expect(omitOutdatedDisputes([dispute], { ...factory.tables, defect: {} })).toEqual([]);
  });
});
