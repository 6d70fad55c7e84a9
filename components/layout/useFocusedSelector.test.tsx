import { act, screen, within } from '@testing-library/react-native';
import { ScreenStackItem } from 'react-native-screens';

import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { buildUpdate } from '@/domain/changes';
import { saveChanges } from '@/services/redux/thunks/records';

const factory = new ProjectFactory();
const contractor = factory.createRecord('contractor');

function renameContractor() {
  return saveChanges([buildUpdate('contractor', contractor, { company: 'Maler AG' })]);
}

async function renameContractorBehindTab() {
  const { projectId } = factory;
  const { store, user } = await renderScreen('ProjectHome', { projectId }, { factory });
  const openTab = (name: string) => user.press(screen.getByLabelText(name));
  await openTab('Entreprises');
  await openTab('Plans');
  await act(() => store.dispatch(renameContractor()));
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

it('updates the tab that a swipe-back uncovers', async () => {
  const { projectId } = factory;
  const { store, user } = await renderScreen('ProjectHome', { projectId }, { factory });
  await user.press(screen.getByLabelText('Entreprises'));
  await user.press(screen.getByText('Peinture SA'));
  await act(() => store.dispatch(renameContractor()));
  const homeScreen = screen.UNSAFE_getAllByType(ScreenStackItem)[1];

  await act(async () => homeScreen.props.onWillAppear());

  expect(
    within(homeScreen).getByText('Maler AG', { includeHiddenElements: true }),
  ).toBeOnTheScreen();
});
