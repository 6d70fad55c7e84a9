import { fireEvent, render, screen } from '@testing-library/react-native';

import { SheetTextField } from './SheetTextField';

it('keeps the typed text when an earlier value arrives late', () => {
  render(<SheetTextField label="Remarque" value="" />);
  fireEvent.changeText(screen.getByLabelText('Remarque'), 'Côté');

  screen.rerender(<SheetTextField label="Remarque" value="Côt" />);

  expect(screen.getByLabelText('Remarque')).toHaveDisplayValue('Côté');
});
