/** Starts the API and, unless `--server-only` is given, Metro for the phone and for the preview. */
import { networkInterfaces } from 'node:os';
import { parseArgs } from 'node:util';

import { type Addresses, getPublicUrl, resolveAddresses } from './addresses';
import { buildApiCommand, buildMetroCommand, buildPreviewCommand } from './commands';
import { checkPorts, checkServerPackages } from './prerequisites';
import { ProcessSupervisor } from './processSupervisor';
import { StartupError } from './startupError';

const PARENT_POLL_INTERVAL_MS = 500;

function addTerminationListener(listener: () => void): void {
  for (const signal of ['SIGINT', 'SIGTERM', 'SIGHUP']) process.on(signal, listener);

  // npm forwards SIGTERM only to the script's shell, and some shells exit without passing it on.
  const parentPid = process.ppid;
  setInterval(() => {
    if (process.ppid !== parentPid) listener();
  }, PARENT_POLL_INTERVAL_MS).unref();
}

function printAddresses(addresses: Addresses): void {
  const phoneHint = addresses.isLoopback ? '  (for a phone on the LAN, set API_HOST=0.0.0.0)' : '';
  console.log(`
  Preview  ${addresses.preview.localUrl}
  API      ${getPublicUrl(addresses, addresses.api)}
  Metro    ${getPublicUrl(addresses, addresses.metro)}${phoneHint}

  Press Ctrl-C to stop.
`);
}

async function startDev(): Promise<void> {
  const supervisor = new ProcessSupervisor();
  addTerminationListener(() => supervisor.stopAll());

  const { memory: isInMemory = false, 'server-only': isServerOnly } = parseArgs({
    options: { memory: { type: 'boolean' }, 'server-only': { type: 'boolean' } },
  }).values;
  const addresses = resolveAddresses(
    process.env,
    Object.values(networkInterfaces()).flatMap((entries) => entries ?? []),
  );
  const { api, metro, preview } = addresses;
  await checkPorts(isServerOnly ? [api] : [api, metro, preview]);
  checkServerPackages();

  const isApiHealthy = await supervisor.startProcess(
    buildApiCommand(addresses, isInMemory),
    `${api.localUrl}/health`,
  );
  if (!isApiHealthy || isServerOnly) return;

  const healthResults = await Promise.all([
    supervisor.startProcess(buildMetroCommand(addresses), `${metro.localUrl}/status`),
    supervisor.startProcess(buildPreviewCommand(addresses), `${preview.localUrl}/status`),
  ]);
  if (healthResults.every(Boolean)) printAddresses(addresses);
}

startDev().catch((error: unknown) => {
  console.error(error instanceof StartupError ? error.message : error);
  process.exitCode = 1;
});
