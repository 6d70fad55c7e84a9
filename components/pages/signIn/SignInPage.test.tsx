import { fireEventAsync, screen } from '@testing-library/react-native';

import { TEST_USER } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';

const ROUTES = {
  'POST /auth/sign-in-code': () => [204],
  'POST /auth/sign-in': ({ body }) =>
    body.code === '123456'
      ? [200, { token: 'token', user: TEST_USER }]
      : [400, { errorCode: 'invalid_code' }],
};

async function submitEmail(email: string, routes = {}) {
  const { user } = await renderScreen('SignIn', undefined, { routes });
  await user.paste(screen.getByLabelText('Adresse e-mail'), email);
  await user.press(screen.getByRole('button', { name: 'Se connecter' }));
  return user;
}

it('signs in with a pasted code that contains a space', async () => {
  await submitEmail(TEST_USER.email, ROUTES);

  await fireEventAsync.changeText(await screen.findByLabelText('Code à 6 chiffres'), '123 456');

  expect(await screen.findByRole('heading', { name: 'Projets' })).toBeVisible();
});

it('shows a banner for a wrong code', async () => {
  const user = await submitEmail(TEST_USER.email, ROUTES);

  await user.paste(await screen.findByLabelText('Code à 6 chiffres'), '000000');

  expect(await screen.findByRole('alert')).toHaveTextContent('Ce code n’est pas le bon.');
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

it('says that the session expired after a 401', async () => {
  await renderScreen('Projects', undefined, { routes: { 'GET /changes': () => [401] } });

  expect(screen.getByRole('alert')).toHaveTextContent(/^Votre session a expiré/);
});

it('switches the language', async () => {
  const { user } = await renderScreen('SignIn', undefined);

  await user.press(screen.getByRole('radio', { name: 'Deutsch' }));

  expect(await screen.findByRole('button', { name: 'Anmelden' })).toBeVisible();
});
