import { renderAsync, screen, userEvent } from '@testing-library/react-native';
import type { ComponentType, PropsWithChildren } from 'react';

import { AppProviders } from '@/app/AppProviders';
import { RootNavigator } from '@/app/navigation/RootNavigator';
import type { StackParams } from '@/types/navigation';

import { createTestStore, type TestStoreOptions } from './createTestStore';

/** Renders the real navigator at the screen `name`, above the project list. */
export async function renderScreen<Name extends keyof StackParams>(
  name: Name,
  params: StackParams[Name],
  { wrapper, ...options }: TestStoreOptions & { wrapper?: ComponentType<PropsWithChildren> } = {},
) {
  const context = await createTestStore({ isSignedIn: name !== 'SignIn', ...options });
  const isRootScreen = name === 'SignIn' || name === 'Projects';
  const initialState = isRootScreen
    ? undefined
    : { routes: [{ name: 'Projects' }, { name, params }] };

  await renderAsync(
    <AppProviders adapters={context.adapters} store={context.store}>
      <RootNavigator initialState={initialState} />
    </AppProviders>,
    { wrapper },
  );
  return { ...context, user: userEvent.setup() };
}

/** Ends the app without warning, and starts it again on the same device. */
export async function killAndRelaunch({
  adapters,
  services,
}: Awaited<ReturnType<typeof renderScreen>>) {
  await services.closeWorkspace();
  await screen.unmountAsync();
  return renderScreen('Projects', undefined, { adapters });
}
