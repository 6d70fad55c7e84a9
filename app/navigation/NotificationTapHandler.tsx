import { type NavigationContainerRef, StackActions } from '@react-navigation/native';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';
import { shallowEqual } from 'react-redux';

import { useAdapters } from '@/components/common/adaptersContext';
import { closeTopOverlay, useHasOpenOverlay } from '@/components/common/overlays';
import { hideToast, showToast } from '@/components/common/toast';
import type { NotificationTarget } from '@/services/adapters/notificationPresenter';
import { useAppDispatch } from '@/services/redux/hooks';
import { findMissingTargetPart } from '@/services/redux/thunks/inbox';
import type { StackParams } from '@/types/navigation';

// Longer than the animation with which an overlay closes by itself.
const DEFERRAL_NOTICE_DELAY_MS = 500;

interface NotificationTapHandlerProps {
  /** Must be ready, with the screens of a signed-in account. */
  navigation: NavigationContainerRef<StackParams>;
}

/**
 * Pushes the target of a tapped notification above the current screen, so that a form keeps its
 * content. While a sheet is open or a form is being saved, the target waits.
 */
export function NotificationTapHandler({ navigation }: NotificationTapHandlerProps): null {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const { notificationPresenter } = useAdapters();
  const hasOpenOverlay = useHasOpenOverlay();
  const [tap, setTap] = useState<{ target: NotificationTarget } | null>(null);
  const handledTapRef = useRef(tap);

  useEffect(
    () =>
      notificationPresenter.subscribeToTaps((target) => {
        closeTopOverlay();
        setTap({ target });
      }),
    [notificationPresenter],
  );

  const openTarget = useEffectEvent((target: NotificationTarget) => {
    const missingPart = dispatch(findMissingTargetPart(target));
    if (missingPart) return showToast('info', t(`notifications.unavailable.${missingPart}`));

    const name = target.defect ? 'Defect' : 'Notifications';
    const currentRoute = navigation.getCurrentRoute();
    if (currentRoute?.name === name && shallowEqual(currentRoute.params, target.defect)) return;
    Keyboard.dismiss();
    navigation.dispatch(StackActions.push(name, target.defect));
  });

  useEffect(() => {
    if (!tap || tap === handledTapRef.current) return;
    if (hasOpenOverlay) {
      const notice = t('notifications.deferred');
      const timer = setTimeout(() => showToast('info', notice), DEFERRAL_NOTICE_DELAY_MS);
      return () => {
        clearTimeout(timer);
        hideToast(notice);
      };
    }
    handledTapRef.current = tap;
    openTarget(tap.target);
  }, [hasOpenOverlay, t, tap]);

  return null;
}
