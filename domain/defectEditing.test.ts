import { ProjectFactory } from '@/dev/testing/projectFactory';

import { hasEffect } from './changes';
import {
  buildDefectEdit,
  type DefectFormValues,
  getDefectValues,
  removesLastPhoto,
} from './defectEditing';

const TRANSLATIONS = { fr: 'Fissure', de: 'Riss', it: 'Crepa', en: 'Crack' };
const MARKUP = 'M0 0L10 10';

/** Opens the form, in German, on a French defect that has a position and two photos. */
function openEdit() {
  const factory = new ProjectFactory();
  const { tables, project } = factory;
  const floor = factory.createRecord('floor');
  const position = { planId: factory.createRecord('plan').id, x: 0.25, y: 0.5 };
  const defect = factory.createRecord('defect', { translations: TRANSLATIONS, ...position });
  const photos = [factory.createRecord('photo'), factory.createRecord('photo')];
  factory.createRecord('photo', { role: 'fix' });
  const initialValues = getDefectValues(tables, defect, 'de');

  function createEdit(fields: Partial<DefectFormValues>) {
    return { initialValues, values: { ...initialValues, ...fields } };
  }
  function buildChanges(fields: Partial<DefectFormValues>) {
    const context = { tables, project, floor };
    return buildDefectEdit(context, defect, createEdit(fields), 'de').filter(hasEffect);
  }
  function buildPayloads(fields: Partial<DefectFormValues>) {
    return buildChanges(fields).map(({ payload }) => payload);
  }
  return {
    tables,
    defect,
    photos,
    position,
    initialValues,
    createEdit,
    buildChanges,
    buildPayloads,
  };
}

describe('getDefectValues', () => {
  it('shows the title in the language of the reader', () => {
    expect(openEdit().initialValues.title).toBe('Riss');
  });

  it('lists only the original photos', () => {
    expect(openEdit().initialValues.photos).toHaveLength(2);
  });
});

describe('buildDefectEdit', () => {
  it('sends nothing for an unchanged form', () => {
    expect(openEdit().buildChanges({})).toEqual([]);
  });

  it('does not revert what a colleague changed meanwhile', () => {
    const { defect, photos, buildPayloads } = openEdit();
    defect.severity = 'major';
    photos[0].markupSvgPath = MARKUP;

    expect(buildPayloads({ priority: 'high' })).toEqual([{ priority: 'high' }]);
  });

  it('repeats the status with a new due date of a closed defect', () => {
    const { defect, buildPayloads } = openEdit();
    defect.status = 'compliant';

    expect(buildPayloads({ dueDate: '2027-03-01' })).toEqual([
      { dueDate: '2027-03-01', status: 'compliant' },
    ]);
  });

  it('sends an edited title together with its cleared translations', () => {
    const fields = { title: 'Riss <b>gross</b>', translations: null };

    expect(openEdit().buildPayloads(fields)).toEqual([fields]);
  });

  it('keeps the translations of a title that was edited back', () => {
    expect(openEdit().buildChanges({ title: 'Riss ', translations: null })).toEqual([]);
  });

  it('sends planId, x and y when only x changes', () => {
    const { position, buildPayloads } = openEdit();
    const movedPosition = { ...position, x: 0.75 };

    expect(buildPayloads({ position: movedPosition })).toEqual([movedPosition]);
  });

  it('clears planId, x and y of a removed position', () => {
    expect(openEdit().buildPayloads({ position: null })).toEqual([
      { planId: null, x: null, y: null },
    ]);
  });

  it('creates the general room before it moves the defect there', () => {
    const [, roomChange, defectChange] = openEdit().buildChanges({ roomId: null });

    expect(defectChange.payload).toEqual({ roomId: roomChange.entityId });
  });

  it('creates an added photo', () => {
    const { defect, initialValues, buildChanges } = openEdit();
    const addedPhoto = { ...initialValues.photos[0], storageKey: 'added-key' };

    expect(buildChanges({ photos: [...initialValues.photos, addedPhoto] })).toMatchObject([
      { payload: { defectId: defect.id, role: 'initial', storageKey: 'added-key' } },
    ]);
  });

  it('deletes a removed photo', () => {
    const { photos, initialValues, buildChanges } = openEdit();

    expect(buildChanges({ photos: initialValues.photos.slice(1) })).toMatchObject([
      { op: 'delete', entityId: photos[0].id },
    ]);
  });

  it('updates the markup of a saved photo', () => {
    const { initialValues, buildPayloads } = openEdit();
    const [firstPhoto, secondPhoto] = initialValues.photos;
    const photos = [{ ...firstPhoto, markupSvgPath: MARKUP }, secondPhoto];

    expect(buildPayloads({ photos })).toEqual([{ markupSvgPath: MARKUP }]);
  });
});

describe('removesLastPhoto', () => {
  it('is false while an original photo stays', () => {
    const { tables, defect, initialValues, createEdit } = openEdit();
    const edit = createEdit({ photos: initialValues.photos.slice(1) });

    expect(removesLastPhoto(tables, defect, edit)).toBe(false);
  });

  it('is true when only the photo of a fix would stay', () => {
    const { tables, defect, createEdit } = openEdit();

    expect(removesLastPhoto(tables, defect, createEdit({ photos: [] }))).toBe(true);
  });

  it('is true when a colleague has removed the photo that the form keeps', () => {
    const { tables, defect, photos, initialValues, createEdit } = openEdit();
    const edit = createEdit({ photos: initialValues.photos.slice(1) });
    delete tables.photo[photos[1].id];

    expect(removesLastPhoto(tables, defect, edit)).toBe(true);
  });
});

it.each([
  ['Peinture écaillée', false],
  ['Prise endommagée', true],
])('derives isContractorManual for a painter on "%s"', (title, isContractorManual) => {
  const factory = new ProjectFactory();
  const contractorId = factory.createRecord('contractor', { cfcCode: '285.1' }).id;
  const defect = factory.createRecord('defect', { title, contractorId });

  expect(getDefectValues(factory.tables, defect, 'fr')).toMatchObject({ isContractorManual });
});
