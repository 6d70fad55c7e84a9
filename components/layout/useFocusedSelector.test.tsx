import { act, screen } from '@testing-library/react-native';

import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { buildUpdate } from '@/domain/changes';
import { saveChanges } from '@/services/redux/thunks/records';

const factory = new ProjectFactory();
const contractor = factory.createRecord('contractor');

async function renameContractorBehindTab() {
  const { projectId } = factory;
  const { store, user } = await renderScreen('ProjectHome', { projectId }, { factory });
  const openTab = (name: string) => user.press(screen.getByLabelText(name));
  await openTab('Entreprises');
  await openTab('Plans');
  const change = buildUpdate('contractor', contractor, { company: 'Maler AG' });
  await act(() => store.dispatch(saveChanges([change])));
  return { openTab };
}

it('does not update a hidden tab', async () => {
  await renameContractorBehindTab();

  expect(screen.getByText('Peinture SA', { includeHiddenElements: true })).toBeOnTheScreen();
});

it('updates a tab when it is shown again', async () => {
  const { openTab } = await renameContractorBehindTab();

  await openTab('Entreprises');

  expect(screen.getByText('Maler AG')).toBeVisible();
});
