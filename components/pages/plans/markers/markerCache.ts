import { lruMemoize } from '@reduxjs/toolkit';

import { clusterDefects } from '@/domain/markerClustering';

/** The revision review shows two plans at once. */
const CACHE_SIZE = 2;

/** Shared by drawing and hit testing. `useMemo` would not last: each pan remounts the overlay. */
export const getMarkers = lruMemoize(clusterDefects, { maxSize: CACHE_SIZE });
