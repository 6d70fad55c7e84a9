import { fireEvent, render, screen } from '@testing-library/react-native';
import { I18nextProvider } from 'react-i18next';

import { i18n } from '@/locales';

import { SheetTextField } from './SheetTextField';

function buildField(value: string) {
  return (
    <I18nextProvider i18n={i18n}>
      <SheetTextField label="Remarque" value={value} />
    </I18nextProvider>
  );
}

it('keeps the typed text when an earlier value arrives late', () => {
  render(buildField(''));
  fireEvent.changeText(screen.getByLabelText('Remarque'), 'Côté');

  screen.rerender(buildField('Côt'));

  expect(screen.getByLabelText('Remarque')).toHaveDisplayValue('Côté');
});
