import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useState } from 'react';

import { useAppDispatch } from '@/services/redux/hooks';
import { hasLocalFile } from '@/services/redux/thunks/files';
import type { FileReference } from '@/types/sync';

/** `undefined` until it is known. Checked on each focus, since another screen can download the file. */
export function useIsFileLocal({ projectId, key, format }: FileReference): boolean | undefined {
  const dispatch = useAppDispatch();
  const [isLocal, setIsLocal] = useState<boolean>();

  useFocusEffect(
    useCallback(() => {
      dispatch(hasLocalFile({ projectId, key, format })).then(setIsLocal, () => setIsLocal(false));
    }, [dispatch, projectId, key, format]),
  );
  return isLocal;
}
