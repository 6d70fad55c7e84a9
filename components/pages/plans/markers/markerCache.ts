import { lruMemoize } from '@reduxjs/toolkit';

import { clusterDefects } from '@/domain/markerClustering';

/** Shared by drawing and hit testing. `useMemo` would not last: each pan remounts the overlay. */
export const getMarkers = lruMemoize(clusterDefects);
