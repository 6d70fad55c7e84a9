import path from 'node:path';

export function getSamplePath(relativePath: string) {
  const samplesDirectory = process.env.SAMPLES_DIRECTORY;
  if (!samplesDirectory)
    throw new Error('SAMPLES_DIRECTORY must name the directory of the sample files');
  return path.resolve(samplesDirectory, relativePath);
}
