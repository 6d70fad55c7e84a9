import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { AppState } from 'react-native';

import { showErrorToast } from '@/components/common/errorMessages';

import { useUnmountEffect } from './useUnmountEffect';

const AUTOSAVE_DELAY_MS = 600;

interface Autosave<Value> {
  value: Value;
  setValue(value: Value): void;
  /** Saves at once, and resolves to whether nothing is left unsaved. */
  flushValue(): Promise<boolean>;
}

/** Holds typed input, and saves it after a pause, on unmounting and when the app is left. */
export function useAutosave<Value>(
  initialValue: Value,
  saveValue: (value: Value) => Promise<void>,
): Autosave<Value> {
  const [value, setValue] = useState(initialValue);
  const savedValueRef = useRef<Value | undefined>(value);

  async function flushValue(): Promise<boolean> {
    if (value === savedValueRef.current) return true;
    savedValueRef.current = value;
    try {
      await saveValue(value);
      return true;
    } catch (error) {
      savedValueRef.current = undefined;
      showErrorToast(error);
      return false;
    }
  }

  const flushLatestValue = useEffectEvent(() => void flushValue());

  useEffect(() => {
    const timeout = setTimeout(() => flushLatestValue(), AUTOSAVE_DELAY_MS);
    return () => clearTimeout(timeout);
  }, [value]);

  useEffect(() => {
    const subscription = AppState.addEventListener('change', () => flushLatestValue());
    return () => subscription.remove();
  }, []);

  useUnmountEffect(() => void flushValue());

  return { value, setValue, flushValue };
}
