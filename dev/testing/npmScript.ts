import { spawnSync } from 'node:child_process';

/** Runs a script of package.json as a user would from `directory`, without the sample files. */
export function runNpmScript(name: string, scriptArguments: string[], directory: string) {
  const npmArguments = ['--prefix', process.cwd(), 'run', '-s', name, '--', ...scriptArguments];
  const env = { ...process.env, SAMPLES_DIRECTORY: undefined };
  return spawnSync('npm', npmArguments, { cwd: directory, encoding: 'utf8', env });
}
