import { act, screen } from '@testing-library/react-native';

import { updateDefect } from '@/dev/testing/contractorEventFactory';
import { createDefectEvent } from '@/dev/testing/defectEventFactory';
import type { MockRoutes } from '@/dev/testing/mockServer';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { buildPullRoutes } from '@/dev/testing/syncRoutes';
import { buildUpdate } from '@/domain/changes';
import { saveChanges, syncRecords } from '@/services/redux/thunks/records';

import * as defectTexts from './useDefectTexts';

// Each render of a row calls it once.
const rowRenderSpy = jest.spyOn(defectTexts, 'useDefectTexts');

function listRenderedNumbers(): number[] {
  return rowRenderSpy.mock.calls.map(([{ defect }]) => defect.number);
}

describe.each(['DefectList', 'WalkThrough'] as const)('%s', (screenName) => {
  async function renderRows() {
    const factory = new ProjectFactory();
    const unitId = factory.createRecord('unit').id;
    factory.createRecord('photo');
    const defect = factory.createRecord('defect');
    factory.createRecord('defect');
    const routes: MockRoutes = {};
    const params = {
      projectId: factory.projectId,
      ...(screenName === 'WalkThrough' && { unitId }),
    };
    const { store } = await renderScreen(screenName, params, { factory, routes });
    expect(await screen.findAllByText('Fissure')).toHaveLength(3);
    const change = buildUpdate('defect', defect, { title: 'Tache' });

    async function saveEdit() {
      rowRenderSpy.mockClear();
      await act(() => store.dispatch(saveChanges([change])));
    }

    /** The push returns the defect, and the pull its event. */
    async function receiveConfirmation() {
      const record = updateDefect(factory, defect, { title: 'Tache' });
      createDefectEvent(factory, defect, { title: ['Fissure', 'Tache'] });
      const results = [{ changeId: change.changeId, statusCode: 200, record }];
      Object.assign(routes, buildPullRoutes(factory), { 'POST /sync': () => [200, { results }] });
      rowRenderSpy.mockClear();
      await act(() => store.dispatch(syncRecords()));
    }

    return { defect, saveEdit, receiveConfirmation };
  }

  it('renders only the row of an edited defect', async () => {
    const { defect, saveEdit } = await renderRows();

    await saveEdit();

    expect(listRenderedNumbers()).toEqual([defect.number]);
  });

  it('renders only the row of a defect whose edit the server confirms', async () => {
    const { defect, saveEdit, receiveConfirmation } = await renderRows();
    await saveEdit();

    await receiveConfirmation();

    expect(listRenderedNumbers()).toEqual([defect.number]);
  });
});
