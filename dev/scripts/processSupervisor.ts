import { type ChildProcess, spawn } from 'node:child_process';
import { createInterface } from 'node:readline';
import type { Readable, Writable } from 'node:stream';
import { setTimeout as sleep } from 'node:timers/promises';

import type { Command } from './commands';

const POLL_INTERVAL_MS = 250;
const SHUTDOWN_TIMEOUT_MS = 8000;
// The preview and the app poll these routes, so their access log would be most of the output.
const POLLING_LOG_PATTERN = /"(GET|HEAD) \/(health|dev\/mailbox) /;

function forwardOutput(name: string, input: Readable, output: Writable): void {
  createInterface({ input }).on('line', (line) => {
    if (line && !POLLING_LOG_PATTERN.test(line)) output.write(`[${name}] ${line}\n`);
  });
}

/** Runs child processes that stop together: on `stopAll`, or when one of them exits. */
export class ProcessSupervisor {
  private readonly children: ChildProcess[] = [];
  private isStopping = false;

  /** Resolves to true once `healthUrl` answers, or to false if the processes stop before that. */
  async startProcess(command: Command, healthUrl: string): Promise<boolean> {
    if (this.isStopping) return false;
    const child = spawn(command.executable, command.arguments, {
      env: { ...process.env, ...command.environment },
      stdio: ['ignore', 'pipe', 'pipe'],
    });
    this.children.push(child);
    forwardOutput(command.name, child.stdout, process.stdout);
    forwardOutput(command.name, child.stderr, process.stderr);

    let isHealthy = false;
    child.on('exit', (exitCode, signal) => {
      if (this.isStopping) return;
      // A process that refuses to start has printed the cause itself.
      if (isHealthy || signal)
        console.error(`[${command.name}] Exited with ${signal ?? `code ${exitCode}`}.`);
      process.exitCode = 1;
      this.stopAll();
    });

    while (!isHealthy && !this.isStopping) {
      await sleep(POLL_INTERVAL_MS);
      isHealthy = await fetch(healthUrl).then(
        ({ ok }) => ok,
        () => false,
      );
    }
    return !this.isStopping;
  }

  stopAll(): void {
    if (this.isStopping) return;
    this.isStopping = true;
    for (const child of this.children) {
      child.kill('SIGTERM');
      setTimeout(() => child.kill('SIGKILL'), SHUTDOWN_TIMEOUT_MS).unref();
    }
  }
}
