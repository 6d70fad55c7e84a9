import { act, renderAsync, screen } from '@testing-library/react-native';

import { Sheet } from '@/components/common/Sheet';
import { createTestStore } from '@/dev/testing/createTestStore';
import { pressButton } from '@/dev/testing/pressButton';
import { expectRenderError } from '@/dev/testing/renderErrors';
import { killAndRelaunch, renderScreen } from '@/dev/testing/renderScreen';
import { getImageFile } from '@/domain/photos';
import { storeFormDraft } from '@/services/redux/thunks/formDrafts';

import { AppProviders } from './AppProviders';

const FORM_KEY = 'ProjectForm-1';
const PHOTO = getImageFile('project-id', 'photo-key');
const VALID_VALUES = { name: 'Les Tilleuls', photo: PHOTO, logo: null };
const INVALID_VALUES = { ...VALID_VALUES, reportLanguages: null };

function storeDraft(values: object) {
  const routes = [
    { key: 'Projects-1', name: 'Projects' },
    { key: FORM_KEY, name: 'ProjectForm', params: {} },
  ];
  return storeFormDraft(FORM_KEY, { routes, initialValues: {}, values, wasBusy: false });
}

beforeEach(expectRenderError);

describe('a restored form that throws', () => {
  async function relaunchOnInvalidDraft() {
    const context = await renderScreen('Projects', undefined);
    await act(() => context.store.dispatch(storeDraft(INVALID_VALUES)));
    const relaunchedContext = await killAndRelaunch(context);
    await screen.findByRole('heading', { name: 'Cet écran n’a pas pu s’afficher' });
    return relaunchedContext;
  }

  it('reopens with its draft on a retry that renders', async () => {
    const { store } = await relaunchOnInvalidDraft();
    await act(() => store.dispatch(storeDraft(VALID_VALUES)));

    await pressButton('Réessayer');

    expect(screen.getByLabelText('Nom du projet')).toHaveDisplayValue('Les Tilleuls');
  });

  it('keeps its draft while it is not left', async () => {
    const { store } = await relaunchOnInvalidDraft();

    await pressButton('Réessayer');

    expect(store.getState().sync.values.formDrafts[FORM_KEY].values).toEqual(INVALID_VALUES);
  });

  it('does not reopen at the next launch once it is left', async () => {
    const context = await relaunchOnInvalidDraft();
    await pressButton('Retour');
    await pressButton('Quitter sans enregistrer');

    await killAndRelaunch(context);

    expect(screen.getByRole('heading', { name: 'Projets' })).toBeVisible();
  });

  it('deletes the photo of its draft once it is left', async () => {
    const { fileStore } = (await relaunchOnInvalidDraft()).services.getWorkspace();
    await fileStore.writeFile(PHOTO, new Uint8Array(1));
    await pressButton('Retour');

    await pressButton('Quitter sans enregistrer');

    expect(await fileStore.hasFile(PHOTO)).toBe(false);
  });
});

function ThrowingComponent(): never {
  throw new Error('Render failed');
}

async function renderApp(children = <ThrowingComponent />) {
  const { adapters, store } = await createTestStore();
  await store.dispatch(storeDraft(VALID_VALUES));
  await renderAsync(
    <AppProviders adapters={adapters} store={store}>
      {children}
    </AppProviders>,
  );
  return { adapters, getDraftKeys: () => Object.keys(store.getState().sync.values.formDrafts) };
}

describe('an error outside the screens', () => {
  it('hides the splash screen', async () => {
    const { adapters } = await renderApp();

    expect(adapters.device.hideSplashScreen).toHaveBeenCalled();
  });

  it('keeps the drafts on a retry', async () => {
    const { getDraftKeys } = await renderApp();

    await pressButton('Réessayer');

    expect(getDraftKeys()).toEqual([FORM_KEY]);
  });

  it('removes the drafts on request', async () => {
    const { getDraftKeys } = await renderApp();

    await pressButton('Abandonner la saisie en cours');

    expect(getDraftKeys()).toEqual([]);
  });
});

it('confines an error in a sheet to that sheet', async () => {
  await renderApp(
    <Sheet isOpen title="Délai" onClose={jest.fn()}>
      <ThrowingComponent />
    </Sheet>,
  );

  expect(await screen.findByLabelText('Délai')).toHaveTextContent(/n’a pas pu s’afficher/);
});
