import { useEffect, useRef, useState } from 'react';
import useLatestCallback from 'use-latest-callback';

import type { TaskRunner } from '@/components/common/usePendingTasks';
import type { DraftPhoto } from '@/domain/photos';
import { useAppDispatch } from '@/services/redux/hooks';
import { discardDraftPhotos, storeDraftPhoto } from '@/services/redux/thunks/files';
import { createMutex } from '@/utils/concurrency';

/** The URI of a temporary image file, or a capture that resolves to `null` without a photo. */
type PhotoSource = string | Promise<string | null>;

export interface PhotoQueue {
  /** The photos that are being captured, waiting or being compressed. */
  pendingCount: number;
  /** Resolves once the photo is stored and handed to `onAdd`. A failure does not stop the queue. */
  enqueuePhoto(source: PhotoSource): Promise<DraftPhoto | null>;
}

/** Stores photos in order and one at a time, since each decoded image takes tens of megabytes. */
export function usePhotoQueue(
  projectId: string,
  onAdd: (photos: DraftPhoto[]) => void,
  runTask: TaskRunner,
): PhotoQueue {
  const dispatch = useAppDispatch();
  const addPhotos = useLatestCallback(onAdd);
  const [runExclusively] = useState(createMutex);
  const [pendingCount, setPendingCount] = useState(0);
  const isMountedRef = useRef(false);

  useEffect(() => {
    isMountedRef.current = true;
    return () => {
      isMountedRef.current = false;
    };
  }, []);

  async function storePhoto(source: PhotoSource): Promise<DraftPhoto | null> {
    try {
      const uri = await source;
      if (uri === null) return null;
      const photo = await dispatch(storeDraftPhoto(projectId, uri));
      if (isMountedRef.current) addPhotos([photo]);
      else await dispatch(discardDraftPhotos(projectId, [photo]));
      return photo;
    } finally {
      // In the same render as `addPhotos`, so that the photo is never counted twice.
      setPendingCount((count) => count - 1);
    }
  }

  function enqueuePhoto(source: PhotoSource): Promise<DraftPhoto | null> {
    setPendingCount((count) => count + 1);
    return runTask(() => runExclusively(() => storePhoto(source)));
  }

  return { pendingCount, enqueuePhoto };
}
