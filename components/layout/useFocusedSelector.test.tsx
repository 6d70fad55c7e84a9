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

describe('a tab below another screen', () => {
  async function coverContractorsTab() {
    const { projectId } = factory;
    const { store, user } = await renderScreen('ProjectHome', { projectId }, { factory });
    await user.press(screen.getByLabelText('Entreprises'));
    await user.press(screen.getByText('Peinture SA'));
    const [, homeScreen, topScreen] = screen.UNSAFE_getAllByType(ScreenStackItem);
    const queryNewName = () =>
      within(homeScreen).queryByText('Maler AG', { includeHiddenElements: true });
    return { store, homeScreen, topScreen, queryNewName };
  }

  it('updates when a swipe-back uncovers it', async () => {
    const { store, homeScreen, queryNewName } = await coverContractorsTab();
    await act(() => store.dispatch(renameContractor()));

    await act(async () => homeScreen.props.onWillAppear());

    expect(queryNewName()).toBeOnTheScreen();
  });

  it('stops updating when the swipe-back is cancelled', async () => {
    const { store, homeScreen, topScreen, queryNewName } = await coverContractorsTab();
    await act(async () => homeScreen.props.onWillAppear());
    await act(async () => topScreen.props.onGestureCancel());

    await act(() => store.dispatch(renameContractor()));

    expect(queryNewName()).toBeNull();
  });
});
