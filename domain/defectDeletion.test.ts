import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { Signatory } from '@/types/records';

import { markUnconfirmed } from './changes';
import { listBlockingReports, listRemovableFiles } from './defectDeletion';

describe('listBlockingReports', () => {
  function createListedDefect(signatureStatus: Signatory['signatureStatus']) {
    const factory = new ProjectFactory();
    const defect = factory.createRecord('defect');
    const defectSnapshots = [{ id: defect.id, number: defect.number }];
    const report = factory.createRecord('report', { defectSnapshots });
    factory.createRecord('signatory', { signatureStatus });
    return { factory, defect, report };
  }

  it('returns a draft from its first signature on', () => {
    const { factory, defect, report } = createListedDefect('signed');

    expect(listBlockingReports(factory.tables, defect)).toEqual([report]);
  });

  it.each(['pending', 'absent', 'declined'] as const)('ignores a signatory who is %s', (status) => {
    const { factory, defect } = createListedDefect(status);

    expect(listBlockingReports(factory.tables, defect)).toEqual([]);
  });

  it('ignores a signed report that does not list the defect', () => {
    const { factory } = createListedDefect('signed');

    expect(listBlockingReports(factory.tables, factory.createRecord('defect'))).toEqual([]);
  });
});

describe('listRemovableFiles', () => {
  function createDefectWithPhoto(uploaded: boolean) {
    const factory = new ProjectFactory();
    factory.createRecord('photo', { uploaded: true });
    const defect = factory.createRecord('defect');
    return { tables: factory.tables, defect, photo: factory.createRecord('photo', { uploaded }) };
  }

  it('returns both files of its own uploaded photo', () => {
    const { tables, defect, photo } = createDefectWithPhoto(true);

    const keys = listRemovableFiles(tables, defect).map(({ key }) => key);

    expect(keys).toEqual([photo.thumbnailKey, photo.storageKey]);
  });

  it('keeps the only copy of a confirmed defect’s photo', () => {
    const { tables, defect } = createDefectWithPhoto(false);

    expect(listRemovableFiles(tables, defect)).toEqual([]);
  });

  it('returns the unsent files of an unconfirmed defect', () => {
    const { tables, defect } = createDefectWithPhoto(false);

    expect(listRemovableFiles(tables, markUnconfirmed(defect))).toHaveLength(2);
  });
});
