import { fireEvent, render, renderAsync, screen } from '@testing-library/react-native';
import type { PropsWithChildren } from 'react';
import { I18nextProvider } from 'react-i18next';
import { AccessibilityInfo } from 'react-native';
import { SafeAreaInsetsContext } from 'react-native-safe-area-context';

import { i18n } from '@/locales';

import { Sheet } from './Sheet';
import { SheetProvider, SheetUnderlay } from './SheetProvider';
import { SheetTextField } from './SheetTextField';
import { Text } from './Text';

const INSETS = { top: 0, right: 0, bottom: 0, left: 0 };

function Providers({ children }: PropsWithChildren) {
  return (
    <I18nextProvider i18n={i18n}>
      <SafeAreaInsetsContext value={INSETS}>
        <SheetProvider>
          <SheetUnderlay>{children}</SheetUnderlay>
        </SheetProvider>
      </SafeAreaInsetsContext>
    </I18nextProvider>
  );
}

function buildSheet(title: string, { isOpen }: { isOpen: boolean }) {
  return <Sheet isOpen={isOpen} title={title} onClose={jest.fn()} />;
}

it('does not render its modal again while it is closed', () => {
  const getModalProps = () => screen.UNSAFE_getByProps({ stackBehavior: 'push' }).props;
  render(buildSheet('10 %', { isOpen: false }), { wrapper: Providers });
  const initialProps = getModalProps();

  screen.rerender(buildSheet('20 %', { isOpen: false }));

  expect(getModalProps()).toBe(initialProps);
});

describe('with a screen reader', () => {
  beforeEach(() =>
    jest.mocked(AccessibilityInfo.isScreenReaderEnabled).mockResolvedValueOnce(true),
  );

  function buildScreen({ isOpen }: { isOpen: boolean }) {
    return (
      <>
        <Text>Screen</Text>
        {buildSheet('Lower sheet', { isOpen })}
        {buildSheet('Upper sheet', { isOpen })}
      </>
    );
  }

  async function renderOpenSheets() {
    await renderAsync(buildScreen({ isOpen: true }), { wrapper: Providers });
    await screen.findByText('Upper sheet');
  }

  it.each(['Screen', 'Lower sheet'])('hides "%s" below the topmost sheet', async (text) => {
    await renderOpenSheets();

    expect(screen.queryByText(text)).toBeNull();
  });

  it('exposes the screen again once the sheets close', async () => {
    await renderOpenSheets();

    await screen.rerenderAsync(buildScreen({ isOpen: false }));

    expect(screen.getByText('Screen')).toBeVisible();
  });
});

describe('SheetTextField', () => {
  it('keeps the typed text when an earlier value arrives late', () => {
    render(<SheetTextField label="Remarque" value="" />, { wrapper: Providers });
    fireEvent.changeText(screen.getByLabelText('Remarque'), 'Côté');

    screen.rerender(<SheetTextField label="Remarque" value="Côt" />);

    expect(screen.getByLabelText('Remarque')).toHaveDisplayValue('Côté');
  });

  it('announces its error', () => {
    render(<SheetTextField label="Remarque" error="Too long" />, { wrapper: Providers });

    expect(AccessibilityInfo.announceForAccessibility).toHaveBeenLastCalledWith('Too long');
  });
});
