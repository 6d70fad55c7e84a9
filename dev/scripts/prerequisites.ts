import { spawnSync } from 'node:child_process';
import { once } from 'node:events';
import { createServer, type Server } from 'node:net';

import type { Endpoint } from './addresses';
import { POETRY_PYTHON_ARGUMENTS } from './commands';
import { StartupError } from './startupError';

const INSTALL_COMMAND = '`poetry -C server install`';

export function checkServerPackages(): void {
  const { error, stderr } = spawnSync(
    'poetry',
    [...POETRY_PYTHON_ARGUMENTS, '-c', 'import dev.__main__'],
    { encoding: 'utf8' },
  );
  if (error) {
    throw new StartupError(
      `Cannot run poetry. Install Poetry 2 (https://python-poetry.org), then run ${INSTALL_COMMAND}.`,
    );
  }
  // The API reports any other import error itself, with a traceback.
  const cause = /No module named '.+'/.exec(stderr)?.[0];
  if (cause)
    throw new StartupError(`Server packages are missing (${cause}). Run ${INSTALL_COMMAND}.`);
}

async function bindPort({ bindHost, port, portVariable }: Endpoint): Promise<Server> {
  const server = createServer().listen(port, bindHost);
  await once(server, 'listening').catch(({ code }: NodeJS.ErrnoException) => {
    if (code === 'EADDRINUSE') {
      throw new StartupError(
        `Port ${port} is in use. Stop its process or set ${portVariable} to a free port.`,
      );
    }
    throw new StartupError(
      `Cannot listen on ${bindHost}:${port} (${code}). Check API_HOST and ${portVariable}.`,
    );
  });
  return server;
}

/** Holds all ports at once, which also detects two `endpoints` with the same port. */
export async function checkPorts(endpoints: Endpoint[]): Promise<void> {
  const servers: Server[] = [];
  try {
    for (const endpoint of endpoints) servers.push(await bindPort(endpoint));
  } finally {
    for (const server of servers) server.close();
  }
}
