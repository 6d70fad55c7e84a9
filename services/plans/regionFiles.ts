import type { PlanRegion } from '@/domain/planViewport';
import type { FilePath, FileSystem } from '@/services/adapters/fileSystem';
import type { Size } from '@/utils/size';

import { type CacheFile, createCacheFile } from './cacheFiles';
import { buildRegionUpdate, type PlanTrailer, readPlanTrailer } from './regionUpdate';

// A plan file never changes, so only its first region reads it into JavaScript.
const trailersByPath = new Map<FilePath, PlanTrailer>();

async function loadTrailer(fileSystem: FileSystem, path: FilePath): Promise<PlanTrailer> {
  const trailer = trailersByPath.get(path) ?? readPlanTrailer(await fileSystem.readFile(path));
  trailersByPath.set(path, trailer);
  return trailer;
}

/** Writes a temporary PDF whose page is `pixelRegion` of the plan file at `planPath`. */
export async function createRegionFile(
  fileSystem: FileSystem,
  planPath: FilePath,
  pageSize: Size,
  pixelRegion: PlanRegion,
): Promise<CacheFile> {
  const update = buildRegionUpdate(await loadTrailer(fileSystem, planPath), pageSize, pixelRegion);
  return createCacheFile(fileSystem, async (path) => {
    await fileSystem.copyFile(planPath, path);
    await fileSystem.appendToFile(path, update);
  });
}
