import { type PropsWithChildren, type ReactElement, useCallback, useEffect } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';

import { useCloseOnBack } from '@/components/common/useCloseOnBack';
import { COLORS } from '@/constants/theme';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { closeSignIn } from '@/services/redux/slices/session';

import { SignInPage } from './SignInPage';

/**
 * Covers `children` with Sign-in when the session has expired. They stay mounted, so that a 401
 * loses neither the open screen nor the content of a form or a sheet.
 */
export function SignInOverlay({ children }: PropsWithChildren): ReactElement {
  const dispatch = useAppDispatch();
  const isOpen = useAppSelector(({ session }) => session.isSignInOpen);
  const continueOffline = useCallback(() => dispatch(closeSignIn()), [dispatch]);
  useCloseOnBack(isOpen, continueOffline);

  useEffect(() => {
    // The keyboard would keep typing into a covered field.
    if (isOpen) Keyboard.dismiss();
  }, [isOpen]);

  return (
    <>
      <View aria-hidden={isOpen} collapsable={false} style={styles.screens}>
        {children}
      </View>
      {isOpen && (
        <View style={[StyleSheet.absoluteFill, styles.overlay]}>
          <SignInPage />
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  screens: { flex: 1 },
  overlay: { backgroundColor: COLORS.background },
});
