import { readFileSync } from 'node:fs';
import path from 'node:path';

/** A building of six floors. The samples have four A0 sheets, so two floors repeat one. */
export const FLOOR_PLAN_NAMES = [
  'tower_ground_floor_a0',
  'tower_floor_02_a0',
  'tower_floor_02_a0_earlier_rev',
  'tower_floor_02_a0',
  'tower_floor_02_a0',
  'tower_floor_09_heavy_a0',
];
/** From 0 to 1 on those sheets. */
export const APARTMENT_AREAS = [
  { x: 0.12, y: 0.13, width: 0.19, height: 0.23 },
  { x: 0.31, y: 0.13, width: 0.19, height: 0.23 },
  { x: 0.5, y: 0.42, width: 0.19, height: 0.22 },
  { x: 0.69, y: 0.42, width: 0.19, height: 0.22 },
];

export function getSamplePath(relativePath: string) {
  const samplesDirectory = process.env.SAMPLES_DIRECTORY;
  if (!samplesDirectory)
    throw new Error('SAMPLES_DIRECTORY must name the directory of the sample files');
  return path.resolve(samplesDirectory, relativePath);
}

export function readSample(relativePath: string) {
  return new Uint8Array(readFileSync(getSamplePath(relativePath)));
}
