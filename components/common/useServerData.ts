import { useIsFocused } from '@react-navigation/native';
import type { ParseKeys } from 'i18next';
import { useEffect, useEffectEvent, useState } from 'react';

import { useAppSelector } from '@/services/redux/hooks';

import { getErrorMessageKey } from './errorMessages';

const POLL_INTERVAL_MS = 1500;
const RETRY_INTERVAL_MS = 10_000;

export interface ServerData<Data> {
  /** The latest response, which a failed reload keeps. */
  data: Data | null;
  errorKey: ParseKeys | null;
  reloadData(): void;
  /** Shows the result of a write at once, and reloads. */
  updateData(update: (data: Data | null) => Data): void;
}

/**
 * Loads data that is not synced: when the screen gets the focus, on reconnect, after a failure,
 * and repeatedly while `shouldPoll` holds for the response.
 */
export function useServerData<Data>(
  loadData: () => Promise<Data>,
  shouldPoll: (data: Data) => boolean = () => false,
): ServerData<Data> {
  const isFocused = useIsFocused();
  const isOnline = useAppSelector(({ sync }) => sync.connectionStatus === 'online');
  const [data, setData] = useState<Data | null>(null);
  const [errorKey, setErrorKey] = useState<ParseKeys | null>(null);
  const [reloadCount, setReloadCount] = useState(0);

  const sendRequest = useEffectEvent(loadData);
  const isPollNeeded = useEffectEvent(shouldPoll);

  useEffect(() => {
    if (!isFocused) return;
    let isCurrent = true;
    let timer: ReturnType<typeof setTimeout> | undefined;

    async function refreshData(): Promise<void> {
      try {
        const response = await sendRequest();
        if (!isCurrent) return;
        setData(response);
        setErrorKey(null);
        if (isPollNeeded(response)) timer = setTimeout(refreshData, POLL_INTERVAL_MS);
      } catch (error) {
        if (!isCurrent) return;
        setErrorKey(getErrorMessageKey(error));
        timer = setTimeout(refreshData, RETRY_INTERVAL_MS);
      }
    }

    void refreshData();
    return () => {
      isCurrent = false;
      clearTimeout(timer);
    };
  }, [isFocused, isOnline, reloadCount]);

  function reloadData(): void {
    setErrorKey(null);
    setReloadCount((count) => count + 1);
  }

  function updateData(update: (data: Data | null) => Data): void {
    setData(update);
    reloadData();
  }

  return { data, errorKey, reloadData, updateData };
}
