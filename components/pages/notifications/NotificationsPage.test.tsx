import { act, screen } from '@testing-library/react-native';
import { AppState } from 'react-native';

import {
  createAssignedDefect,
  recordDispute,
  recordFix,
} from '@/dev/testing/contractorEventFactory';
import { createMemoryAdapters } from '@/dev/testing/memoryAdapters';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { buildPullRoutes } from '@/dev/testing/syncRoutes';
import { selectUnreadCount } from '@/services/redux/inboxSelectors';
import { syncRecords } from '@/services/redux/thunks/records';

beforeEach(() => {
  AppState.currentState = 'active';
});

function renderFixAndDispute() {
  const factory = new ProjectFactory();
  recordFix(factory, createAssignedDefect(factory), 'Repeint');
  recordDispute(factory, createAssignedDefect(factory, { title: 'Rayure' }));
  return renderScreen('Notifications', undefined, { factory });
}

it('counts a fix on the next sync when the permission is refused', async () => {
  const factory = new ProjectFactory();
  const defect = createAssignedDefect(factory);
  const adapters = createMemoryAdapters();
  adapters.notificationPresenter.getPermission.mockResolvedValue('denied');
  const routes = buildPullRoutes(factory);
  const { store } = await renderScreen('Projects', undefined, { factory, adapters, routes });
  recordFix(factory, defect);

  await act(() => store.dispatch(syncRecords()));

  expect(screen.getByRole('button', { name: 'Notifications, 1 non lue' })).toBeVisible();
});

it('opens the defect of a row and marks only that row as read', async () => {
  const { user } = await renderFixAndDispute();

  await user.press(screen.getByRole('button', { name: /Repeint/ }));
  expect(screen.getByRole('heading', { name: 'Défaut n° 1' })).toBeVisible();
  await user.press(screen.getByRole('button', { name: 'Retour' }));

  expect(screen.getByRole('button', { name: 'Non lue' })).toHaveTextContent(/contesté.*Rayure/);
});

it.each([
  [0, 'active'],
  [1, 'background'],
])(
  'counts %i for a fix of the open defect in the app state %s',
  async (expectedCount, appState) => {
    const factory = new ProjectFactory();
    const defect = createAssignedDefect(factory);
    const params = { projectId: factory.projectId, defectId: defect.id };
    const routes = buildPullRoutes(factory);
    const { store } = await renderScreen('Defect', params, { factory, routes });
    AppState.currentState = appState;
    recordFix(factory, defect);

    await act(() => store.dispatch(syncRecords()));

    expect(selectUnreadCount(store.getState())).toBe(expectedCount);
  },
);

it('marks all rows as read while offline', async () => {
  const { user } = await renderFixAndDispute();
  expect(screen.getAllByLabelText('Non lue')).toHaveLength(2);

  await user.press(screen.getByRole('button', { name: 'Tout marquer comme lu' }));

  expect(screen.queryAllByLabelText('Non lue')).toHaveLength(0);
});

it('shows an error instead of an empty list when the first sync has failed', async () => {
  await renderScreen('Notifications', undefined, { routes: { 'GET /changes': () => [500] } });

  expect(screen.getByRole('heading', { name: 'Notifications non chargées' })).toBeVisible();
  expect(screen.queryByText('Aucune notification')).toBeNull();
});

it('explains an empty list', async () => {
  await renderScreen('Notifications', undefined, {
    routes: buildPullRoutes(new ProjectFactory()),
  });

  expect(screen.getByRole('heading', { name: 'Aucune notification' })).toBeVisible();
});
