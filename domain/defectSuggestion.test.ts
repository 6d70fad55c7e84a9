import { ProjectFactory } from '@/dev/testing/projectFactory';

import { applySuggestion, findPickedSuggestion } from './defectSuggestion';

const SUGGESTION = {
  title: 'Coulure',
  normalizedTitle: 'coulure',
  translations: { fr: 'Coulure', de: 'Farbläufer', it: 'Colatura', en: 'Paint run' },
  cfcCodes: ['285.1'],
};
const TITLE_FIELDS = { title: SUGGESTION.title, translations: SUGGESTION.translations };

describe('applySuggestion', () => {
  function pickWithPainters(painterCount: number, isContractorManual = false) {
    const factory = new ProjectFactory();
    const painters = Array.from({ length: painterCount }, () => factory.createRecord('contractor'));
    return {
      painters,
      result: applySuggestion(
        factory.tables,
        { contractorId: null, isContractorManual },
        SUGGESTION,
      ),
    };
  }

  it('sets the only contractor of the trade', () => {
    const { painters, result } = pickWithPainters(1);

    expect(result).toEqual({
      fields: { ...TITLE_FIELDS, contractorId: painters[0].id },
      candidates: [],
    });
  });

  it('clears an earlier proposal when the trade has no contractor', () => {
    expect(pickWithPainters(0).result.fields.contractorId).toBeNull();
  });

  it('returns several contractors as candidates', () => {
    const { painters, result } = pickWithPainters(2);

    expect(result).toMatchObject({ fields: { contractorId: null }, candidates: painters });
  });

  it('neither replaces nor questions a manually chosen contractor', () => {
    expect(pickWithPainters(2, true).result).toEqual({ fields: TITLE_FIELDS, candidates: [] });
  });

  it('keeps a contractor that is already of the trade', () => {
    const factory = new ProjectFactory();
    factory.createRecord('contractor');
    const values = {
      contractorId: factory.createRecord('contractor').id,
      isContractorManual: false,
    };

    expect(applySuggestion(factory.tables, values, SUGGESTION)).toEqual({
      fields: TITLE_FIELDS,
      candidates: [],
    });
  });
});

describe('findPickedSuggestion', () => {
  it('finds the suggestion whose title and translations the form has', () => {
    expect(findPickedSuggestion([SUGGESTION], TITLE_FIELDS)).toBe(SUGGESTION);
  });

  it('ignores a translated suggestion whose title was typed', () => {
    const typedFields = { ...TITLE_FIELDS, translations: null };

    expect(findPickedSuggestion([SUGGESTION], typedFields)).toBeUndefined();
  });
});
