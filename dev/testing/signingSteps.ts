import { fireEventAsync, screen } from '@testing-library/react-native';

import { fireDocumentLayout } from './signingGestures';

export async function pressButton(name: string | RegExp) {
  await fireEventAsync.press(await screen.findByRole('button', { name }));
}

export async function openFirstBox() {
  await fireDocumentLayout();
  await pressButton('Aller aux signatures');
  await pressButton('Faire signer');
}

export async function typeReservation(text: string) {
  await pressButton('Ajouter une réserve');
  await fireEventAsync.changeText(screen.getByLabelText('Réserve'), text);
}

export async function confirmFinalisation() {
  await pressButton('Finaliser');
  await pressButton('Finaliser et verrouiller');
}
