import { act, fireEventAsync, screen } from '@testing-library/react-native';
import { BackHandler, Platform } from 'react-native';

import { pressButton } from '@/dev/testing/pressButton';
import { TEST_USER } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { syncProfile } from '@/services/redux/thunks/profile';

const ROUTES = {
  'POST /auth/sign-in-code': () => [204],
  'POST /auth/sign-in': ({ body }) =>
    body.email === TEST_USER.email && body.code === '123456'
      ? [200, { token: 'token', user: TEST_USER }]
      : [400, { errorCode: 'invalid_code' }],
};

async function fillField(label: string, text: string) {
  await fireEventAsync.changeText(await screen.findByLabelText(label), text);
}

async function submitEmail(email: string, routes = {}) {
  await renderScreen('SignIn', undefined, { routes });
  await fillField('Adresse e-mail', email);
  await pressButton('Se connecter');
}

async function submitCode(code: string, routes = {}) {
  await submitEmail(TEST_USER.email, { ...ROUTES, ...routes });
  await fillField('Code à 6 chiffres', code);
}

it('opens the projects once a new account has a name', async () => {
  await submitCode('123 456');
  await fillField('Prénom et nom', 'Direction');

  await pressButton('Continuer');

  expect(await screen.findByRole('heading', { name: 'Projets' })).toBeVisible();
});

it('removes capitals and spaces from the address', async () => {
  await submitEmail(' Inspector@Firm. Example ', ROUTES);

  expect(await screen.findByText(/envoyé à inspector@firm\.example\.$/)).toBeVisible();
});

if (Platform.OS === 'android') {
  it('returns from the code to the address on the back button', async () => {
    const addListener = jest.spyOn(BackHandler, 'addEventListener');
    await submitCode('123');
    const [, handleBack] = addListener.mock.lastCall;

    await act(async () => handleBack());

    expect(screen.getByLabelText('Adresse e-mail')).toHaveDisplayValue(TEST_USER.email);
  });
}

it('shows a banner for a wrong code', async () => {
  await submitCode('000000');

  expect(await screen.findByRole('alert')).toHaveTextContent('Ce code n’est pas le bon.');
});

it.each([
  ['expired_code', 400],
  ['too_many_attempts', 429],
])('requests a new code from the banner of %s', async (errorCode, statusCode) => {
  const requestCode = jest.fn(() => [204]);
  await submitCode('123456', {
    'POST /auth/sign-in-code': requestCode,
    'POST /auth/sign-in': () => [statusCode, { errorCode }],
  });

  await pressButton('Nouveau code');

  expect(requestCode).toHaveBeenCalledTimes(2);
});

it('retries the same code after a server error', async () => {
  const checkCode = jest.fn(ROUTES['POST /auth/sign-in']).mockReturnValueOnce([503]);
  await submitCode('123456', { 'POST /auth/sign-in': checkCode });

  await pressButton('Réessayer');

  expect(await screen.findByLabelText('Prénom et nom')).toBeVisible();
});

it('offers a retry during an outage of the server', async () => {
  await submitEmail(TEST_USER.email, {
    'POST /auth/sign-in-code': () => [503, { errorCode: 'service_unavailable' }],
  });

  expect(await screen.findByRole('alert')).toHaveTextContent(/momentanément indisponible/);
  expect(screen.getByRole('button', { name: 'Réessayer' })).toBeVisible();
});

it('offers a retry without a network', async () => {
  await submitEmail(TEST_USER.email);

  expect(await screen.findByRole('alert')).toHaveTextContent(/^Pas de connexion/);
  expect(screen.getByRole('button', { name: 'Réessayer' })).toBeVisible();
});

it('refuses an address without a top-level domain', async () => {
  await submitEmail('inspector@firm');

  expect(await screen.findByRole('alert')).toHaveTextContent(
    'Saisissez une adresse e-mail valide.',
  );
});

it('prefills the address after a 401', async () => {
  await renderScreen('Projects', undefined, { routes: { 'GET /changes': () => [401] } });

  expect(await screen.findByText('Votre session a expiré')).toBeVisible();
  expect(screen.getByLabelText('Adresse e-mail')).toHaveDisplayValue(TEST_USER.email);
});

it('keeps the content of a form when the inspector continues offline after a 401', async () => {
  const { store } = await renderScreen('ProjectForm', {}, { routes: { 'GET /me': () => [401] } });
  await fillField('Nom du projet', 'Chalet');
  await act(() => store.dispatch(syncProfile()));

  await pressButton('Continuer hors ligne');

  expect(screen.getByLabelText('Nom du projet')).toHaveDisplayValue('Chalet');
});

it('switches the language', async () => {
  const { user } = await renderScreen('SignIn', undefined);

  await user.press(screen.getByRole('radio', { name: 'Deutsch' }));

  expect(await screen.findByRole('button', { name: 'Anmelden' })).toBeVisible();
});
