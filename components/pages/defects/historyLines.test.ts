import { createDefectEvent, type ValuePairs } from '@/dev/testing/defectEventFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { DefectEvent } from '@/domain/defectHistory';
import { i18n } from '@/locales';

import { describeHistoryEntry } from './historyLines';

const factory = new ProjectFactory();
const defect = factory.createRecord('defect');
const contractor = factory.createRecord('contractor');

function describeEvent(valuePairs: ValuePairs, kind: DefectEvent['kind'] = 'updated') {
  return describeHistoryEntry(createDefectEvent(factory, defect, valuePairs, { kind }), {
    t: i18n.getFixedT('fr'),
    language: 'fr',
    findRecord: (entity, id) => factory.tables[entity][id],
  });
}

const TYPED_TEXT = '<b>l’été</b> 😀 {{x}} $t(common.save)';

it.each<[string, ValuePairs, string, string]>([
  ['Titre', { title: ['Fissure', TYPED_TEXT] }, 'Fissure', TYPED_TEXT],
  ['Description', { description: ['', 'Au mur'] }, '(vide)', 'Au mur'],
  ['Entreprise', { contractorId: [null, contractor.id] }, 'Non attribué', 'Peinture SA'],
  [
    'Appartement, pièce',
    { roomId: ['unknown-id', defect.roomId] },
    'Élément supprimé',
    'A-11 · Séjour',
  ],
  ['Délai', { dueDate: ['2027-02-01', null] }, '01.02.2027', 'Sans délai'],
  ['Priorité', { priority: ['medium', 'high'] }, 'Moyenne', 'Haute'],
  ['Gravité', { severity: ['minor', 'major'] }, 'Mineur', 'Majeur'],
  ['Statut', { status: ['fix_reported', 'open'] }, 'Correction annoncée', 'Ouvert'],
])('describes the old and new values of "%s"', (label, valuePairs, oldText, newText) => {
  expect(describeEvent(valuePairs).values).toEqual([{ label, oldText, newText }]);
});

it.each([
  ['translates a catalogue title', 'Silikonfuge erneuern', 'Joint silicone à refaire'],
  ['keeps a title that only resembles a catalogue title', 'carreau ebreche', 'carreau ebreche'],
  [
    'keeps the stored text when both titles have one translation',
    'Parkett zerkratzt',
    'Parkett zerkratzt',
  ],
])('%s', (_name, storedTitle, expectedText) => {
  const { values } = describeEvent({ title: ['Parquet rayé', storedTitle] });

  expect(values).toMatchObject([{ oldText: 'Parquet rayé', newText: expectedText }]);
});

it.each<[string, ValuePairs]>([
  ['Placé sur le plan', { planId: [null, 'plan-id'], x: [null, 0], y: [null, 0.5] }],
  ['Déplacé sur le plan', { x: [0, 0.2], y: [0.5, 0] }],
  ['Retiré du plan', { planId: ['plan-id', null], x: [0.2, null], y: [0, null] }],
  ['N’est plus contesté', { isDisputed: [true, false] }],
  ['1 photo ajoutée', { photo: [null, 'photo-id'] }],
  ['1 photo retirée', { photo: ['photo-id', null] }],
  ['Dessin modifié sur 1 photo', { photoMarkup: ['photo-id', 'photo-id'] }],
])('says "%s" in one line', (sentence, valuePairs) => {
  expect(describeEvent(valuePairs)).toEqual({ values: [], sentences: [sentence] });
});

it.each([
  ['compliant', /déjà clos/],
  ['fix_reported', /nouvelle correction/],
])('explains a result that lost against status %s', (status, expectedPattern) => {
  const lines = describeEvent({ status: [status, 'noncompliant'] }, 'reinspection_superseded');

  expect(lines).toEqual({ values: [], sentences: [expect.stringMatching(expectedPattern)] });
});

it.each([
  ['dispute_reply_superseded', /ne voit pas cette réponse/],
  ['edit_superseded', /déjà clos/],
] as const)('explains an event of kind %s', (kind, expectedPattern) => {
  expect(describeEvent({}, kind).sentences).toEqual([expect.stringMatching(expectedPattern)]);
});

it('omits a field that has no wording', () => {
  const lines = describeEvent({ reviewedFixReportId: [null, 'fix-id'], unknownField: [1, 2] });

  expect(lines).toEqual({ values: [], sentences: [] });
});
