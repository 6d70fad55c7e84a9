import { screen, userEvent, waitFor } from '@testing-library/react-native';

import { pressButton } from './pressButton';

/** Gives the open defect form a photo, and the title "Fissure". */
export async function fillRequiredFields() {
  await pressButton('Galerie');
  await screen.findAllByLabelText(/Photo 1/);
  await userEvent.paste(screen.getByLabelText('Titre'), 'Fissure');
}

export async function saveForm() {
  await pressButton('Enregistrer');
  await waitFor(() => expect(screen.queryByLabelText('Titre')).not.toBeOnTheScreen());
}
