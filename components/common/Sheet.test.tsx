import { BottomSheetModalProvider } from '@gorhom/bottom-sheet';
import { render, screen } from '@testing-library/react-native';
import { I18nextProvider } from 'react-i18next';
import { SafeAreaInsetsContext } from 'react-native-safe-area-context';

import { i18n } from '@/locales';

import { Sheet } from './Sheet';

const INSETS = { top: 0, right: 0, bottom: 0, left: 0 };

function buildClosedSheet(title: string) {
  return (
    <I18nextProvider i18n={i18n}>
      <SafeAreaInsetsContext value={INSETS}>
        <BottomSheetModalProvider>
          <Sheet isOpen={false} title={title} onClose={jest.fn()} />
        </BottomSheetModalProvider>
      </SafeAreaInsetsContext>
    </I18nextProvider>
  );
}

it('does not render its modal again while it is closed', () => {
  const getModalProps = () => screen.UNSAFE_getByProps({ stackBehavior: 'push' }).props;
  render(buildClosedSheet('10 %'));
  const initialProps = getModalProps();

  screen.rerender(buildClosedSheet('20 %'));

  expect(getModalProps()).toBe(initialProps);
});
