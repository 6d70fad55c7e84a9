import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { createInterface } from 'node:readline';

import { POETRY_PYTHON_ARGUMENTS } from '@/dev/scripts/commands';
import { StartupError } from '@/dev/scripts/startupError';

const URL_LOG_PATTERN = /running on (http:\S+)/;

interface ServerProcess {
  apiUrl: string;
  /** Resolves once the server has dropped its database. */
  stop(): Promise<void>;
}

/** Starts the API on a free port and on a temporary database of the server at DATABASE_URL. */
export async function startServer(mutation: string | undefined): Promise<ServerProcess> {
  const mutationArguments = mutation ? ['--mutation', mutation] : [];
  const child = spawn(
    'poetry',
    [...POETRY_PYTHON_ARGUMENTS, '-m', 'dev.simulation', ...mutationArguments],
    { stdio: ['ignore', 'ignore', 'pipe'] },
  );
  const exit = once(child, 'close');
  process.on('exit', () => child.kill());

  const apiUrl = await new Promise<string>((resolve, reject) => {
    let url: string | undefined;
    createInterface({ input: child.stderr }).on('line', (line) => {
      url ??= URL_LOG_PATTERN.exec(line)?.[1];
      if (url) resolve(url);
      // A mutation causes many tracebacks, which are expected.
      const isExpected = line.startsWith('INFO') || (url && mutation);
      if (!isExpected) console.error(`[api] ${line}`);
    });
    exit.then(() => reject(new StartupError('The API did not start.')), reject);
  });

  async function stopServer(): Promise<void> {
    child.kill();
    await exit;
  }

  return { apiUrl, stop: stopServer };
}
