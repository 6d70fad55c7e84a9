import { useRef } from 'react';

import { createId } from '@/utils/ids';

interface RequestIds {
  /** Returns the same id for `key` until it is released. */
  getRequestId(key: string): string;
  releaseRequestId(key: string): void;
}

/** A retry repeats its id, so that the server does not execute an unanswered request twice. */
export function useRequestIds(): RequestIds {
  const idsByKeyRef = useRef(new Map<string, string>());

  function getRequestId(key: string): string {
    const id = idsByKeyRef.current.get(key) ?? createId();
    idsByKeyRef.current.set(key, id);
    return id;
  }

  function releaseRequestId(key: string): void {
    idsByKeyRef.current.delete(key);
  }

  return { getRequestId, releaseRequestId };
}
