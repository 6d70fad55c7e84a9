import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { Contractor } from '@/types/records';

import { type CatalogueDefect, DEFECT_CATALOGUE } from './catalogues/defects';
import { listTradeContractors, proposeContractors } from './contractorProposal';

const {
  bathtub,
  chippedTile,
  leakingTrap,
  paintTouchUp,
  peelingPaint,
  plasterCrack,
  scratchedGlass,
  worktop,
} = DEFECT_CATALOGUE;

let factory: ProjectFactory;
beforeEach(() => {
  factory = new ProjectFactory();
});

function createContractor(cfcCode: string, ...additionalCfcCodes: string[]) {
  return factory.createRecord('contractor', { cfcCode, additionalCfcCodes });
}

function createDefect(title: string, contractor: Contractor | null) {
  factory.createRecord('defect', { title, contractorId: contractor?.id ?? null });
}

function proposeForEntry({ fr, cfcCodes }: CatalogueDefect) {
  return proposeContractors(factory.tables, { title: fr, cfcCodes });
}

function proposeForCustomTitle(title: string) {
  return proposeContractors(factory.tables, { title, cfcCodes: [] });
}

describe('the CFC hierarchy', () => {
  it.each([
    ['254', leakingTrap],
    ['250', leakingTrap],
    ['25', leakingTrap],
    ['2', leakingTrap],
    ['285', paintTouchUp],
    ['221.1', scratchedGlass],
    [' CFC 285,1 peinture', paintTouchUp],
  ])('proposes a contractor with the code "%s"', (cfcCode, entry) => {
    const contractor = createContractor(cfcCode);

    expect(proposeForEntry(entry)).toEqual([contractor]);
  });

  it.each([
    ['281.0', chippedTile],
    ['281.7', chippedTile],
    ['250', worktop],
    ['Lot 2', chippedTile],
    ['2e œuvre', chippedTile],
    ['(.*', chippedTile],
    ['', chippedTile],
  ])('does not propose a contractor with the code "%s"', (cfcCode, entry) => {
    createContractor(cfcCode);

    expect(proposeForEntry(entry)).toEqual([]);
  });

  it('proposes a contractor once for several of its additional codes', () => {
    const contractor = createContractor('273', '221.0', '221.1');

    expect(proposeForEntry(scratchedGlass)).toEqual([contractor]);
  });

  it('proposes all contractors that cover the code, the closest first', () => {
    const plumber = createContractor('250');
    const specialist = createContractor('254');

    expect(proposeForEntry(leakingTrap)).toEqual([specialist, plumber]);
  });

  it('proposes the last contractor chosen, even if its code is the wider one', () => {
    const plumber = createContractor('250');
    createContractor('254');
    createDefect(leakingTrap.fr, plumber);

    expect(proposeForEntry(leakingTrap)).toEqual([plumber]);
  });

  it('prefers the first code of the entry', () => {
    createContractor('251');
    const plumber = createContractor('250');

    expect(proposeForEntry(leakingTrap)).toEqual([plumber]);
  });

  it('prefers a later code of the entry to a general contractor', () => {
    createContractor('2');
    const painter = createContractor('285.1');

    expect(proposeForEntry(plasterCrack)).toEqual([painter]);
  });
});

describe('two contractors of one trade', () => {
  let firstPainter: Contractor;
  let secondPainter: Contractor;
  beforeEach(() => {
    firstPainter = createContractor('285.1', '271');
    secondPainter = createContractor('285.1', '271');
  });

  it('proposes both before any choice', () => {
    expect(proposeForEntry(paintTouchUp)).toEqual([firstPainter, secondPainter]);
  });

  it('proposes the last one chosen for any title of the trade, in any language', () => {
    createDefect(paintTouchUp.fr, firstPainter);
    createDefect(peelingPaint.de, secondPainter);

    expect(proposeForEntry(paintTouchUp)).toEqual([secondPainter]);
  });

  it('ignores a choice for their other trade', () => {
    createDefect(plasterCrack.fr, secondPainter);

    expect(proposeForEntry(paintTouchUp)).toEqual([firstPainter, secondPainter]);
  });

  it('ignores a reassignment to a contractor of another trade', () => {
    createDefect(paintTouchUp.fr, secondPainter);
    createDefect(paintTouchUp.fr, createContractor('232'));

    expect(proposeForEntry(paintTouchUp)).toEqual([secondPainter]);
  });

  it('ignores the choice of a deleted contractor', () => {
    createDefect(paintTouchUp.fr, secondPainter);
    delete factory.tables.contractor[secondPainter.id];

    expect(proposeForEntry(paintTouchUp)).toEqual([firstPainter]);
  });

  it('still lists both as the trade’s contractors after a choice', () => {
    createDefect(paintTouchUp.fr, secondPainter);

    expect(listTradeContractors(factory.tables, ['285.1'])).toEqual([firstPainter, secondPainter]);
  });
});

it('applies a choice between two contractors of a whole group to all of its codes', () => {
  createContractor('250');
  const plumber = createContractor('25');
  createDefect(leakingTrap.fr, plumber);

  expect(proposeForEntry(bathtub)).toEqual([plumber]);
});

it('proposes the last contractor of a catalogue title whose trade has no contractor', () => {
  const contractor = createContractor('Peinture');
  createDefect(paintTouchUp.de, contractor);

  expect(proposeForEntry(paintTouchUp)).toEqual([contractor]);
});

describe('a title outside the catalogue', () => {
  it('proposes the contractor that it last had', () => {
    const joiner = createContractor('273');
    createDefect('Banc fêlé', createContractor('285.1'));
    createDefect('banc fele', joiner);
    createDefect('Banc fêlé', null);

    expect(proposeForCustomTitle('Banc fêlé')).toEqual([joiner]);
  });

  it('does not propose a deleted contractor', () => {
    const joiner = createContractor('273');
    createDefect('Banc fêlé', joiner);
    delete factory.tables.contractor[joiner.id];

    expect(proposeForCustomTitle('Banc fêlé')).toEqual([]);
  });
});
