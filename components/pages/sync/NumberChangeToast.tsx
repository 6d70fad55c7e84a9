import { useEffect, useRef } from 'react';

import { showToast } from '@/components/common/toast';
import { i18n } from '@/locales';
import { useAppSelector } from '@/services/redux/hooks';
import { selectAllNumberChanges } from '@/services/redux/syncSelectors';

import { describeNumberChanges } from './stateDescriptions';

/** Announces the number changes that arrive during a session, on whichever screen is open. */
export function NumberChangeToast(): null {
  // `null` until the stored changes are loaded, so that those are not announced again.
  const changes = useAppSelector((state) =>
    state.session.status === 'signedIn' ? selectAllNumberChanges(state) : null,
  );
  const previousChangesRef = useRef(changes);

  useEffect(() => {
    const knownChanges = new Set(previousChangesRef.current ?? changes);
    previousChangesRef.current = changes;
    const newChanges = changes?.filter((change) => !knownChanges.has(change)) ?? [];
    if (newChanges.length > 0) showToast('info', describeNumberChanges(newChanges, i18n.t));
  }, [changes]);

  return null;
}
