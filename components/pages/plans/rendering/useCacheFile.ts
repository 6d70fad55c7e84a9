import { useEffect, useEffectEvent, useState } from 'react';

import type { CacheFile } from '@/services/plans/cacheFiles';
import { useAppDispatch } from '@/services/redux/hooks';
import type { AppThunk } from '@/services/redux/store';

/**
 * Dispatches `createFile` on mount, returns the file's URI once it is written, and deletes the file
 * on unmount. For another file, give the component another `key`.
 */
export function useCacheFile(
  createFile: AppThunk<Promise<CacheFile>>,
  onError: (error: unknown) => void,
): string | undefined {
  const dispatch = useAppDispatch();
  const [uri, setUri] = useState<string>();
  const startCreation = useEffectEvent(() => dispatch(createFile));
  const reportError = useEffectEvent(onError);

  useEffect(() => {
    let isMounted = true;
    const creation = startCreation().then(
      (file) => {
        if (isMounted) setUri(file.uri);
        return file;
      },
      (error: unknown) => {
        if (isMounted) reportError(error);
        return null;
      },
    );
    return () => {
      isMounted = false;
      void creation.then((file) => file?.releaseFile());
    };
  }, []);

  return uri;
}
