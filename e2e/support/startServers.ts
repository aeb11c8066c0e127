import { expect } from '@playwright/test';
import { execFile, spawn, type ChildProcess } from 'node:child_process';
import { once } from 'node:events';
import { rm } from 'node:fs/promises';
import { createServer } from 'node:net';
import path from 'node:path';
import { promisify } from 'node:util';
import {
  BUILT_IN_STACK,
  PREVIEW_PORT,
  PREVIEW_URL,
  PROJECT_DIRECTORY,
  PROVIDER_STACK,
  PYTHON_PATH,
  SERVER_DIRECTORY,
  TEMPORARY_DIRECTORY,
  type Stack,
} from './environment';

const STARTUP_TIMEOUT_MS = 120_000;
const STACKS = [BUILT_IN_STACK, PROVIDER_STACK];
const VITE_PATH = path.join(PROJECT_DIRECTORY, 'node_modules/.bin/vite');
const VITE_ARGUMENTS = [
  ...['--config', path.join(PROJECT_DIRECTORY, 'dev/vite.config.mts')],
  ...['--outDir', path.join(TEMPORARY_DIRECTORY, 'preview')],
  ...['--logLevel', 'error'],
];

const runCommand = promisify(execFile);
const serverProcesses: ChildProcess[] = [];

/** Runs a subcommand of `python -m dev` to completion. */
export async function runDevCommand(
  stack: Stack,
  command: 'prepare' | 'seed' | 'discard',
): Promise<void> {
  await runCommand(PYTHON_PATH, ['-m', 'dev', command], {
    cwd: SERVER_DIRECTORY,
    env: stack.environment,
  });
}

function startProcess(
  executablePath: string,
  commandArguments: string[],
  env: NodeJS.ProcessEnv,
): void {
  serverProcesses.push(
    spawn(executablePath, commandArguments, {
      cwd: SERVER_DIRECTORY,
      env,
      stdio: ['ignore', 'inherit', 'inherit'],
    }),
  );
}

async function stopProcess(serverProcess: ChildProcess): Promise<void> {
  if (serverProcess.kill()) {
    await once(serverProcess, 'exit');
  }
}

/** Rejects with EADDRINUSE, so that a run never uses or discards the data of another run. */
async function assertPortIsFree(port: number): Promise<void> {
  const server = createServer().listen(port, '127.0.0.1');
  await once(server, 'listening');
  await once(server.close(), 'close');
}

function waitForUrl(url: string): Promise<void> {
  return expect(async () => {
    expect((await fetch(url)).status, `GET ${url}`).toBe(200);
  }).toPass({ timeout: STARTUP_TIMEOUT_MS, intervals: [250] });
}

async function startStack(stack: Stack): Promise<void> {
  // A killed run leaves its database behind.
  await runDevCommand(stack, 'discard');
  await runDevCommand(stack, 'prepare');
  for (const command of ['api', 'worker']) {
    startProcess(PYTHON_PATH, ['-m', 'dev', command], stack.environment);
  }
  await waitForUrl(`${stack.apiUrl}/health/ready`);
}

async function startPreview(): Promise<void> {
  const env = {
    ...process.env,
    API_URL: BUILT_IN_STACK.apiUrl,
    PREVIEW_PORT: String(PREVIEW_PORT),
  };
  await runCommand(VITE_PATH, ['build', '--emptyOutDir', ...VITE_ARGUMENTS], {
    cwd: PROJECT_DIRECTORY,
    env,
  });
  startProcess(VITE_PATH, ['preview', ...VITE_ARGUMENTS], env);
  await waitForUrl(PREVIEW_URL);
}

async function stopServers(): Promise<void> {
  await Promise.all(serverProcesses.map(stopProcess));
  await Promise.all(STACKS.map(stack => runDevCommand(stack, 'discard')));
  await rm(TEMPORARY_DIRECTORY, { recursive: true, force: true });
}

/** Playwright's global setup. Returns the global teardown. */
export default async function startServers(): Promise<() => Promise<void>> {
  const ports = [PREVIEW_PORT, ...STACKS.map(stack => stack.apiPort)];
  await Promise.all(ports.map(assertPortIsFree));

  const results = await Promise.allSettled([
    startPreview(),
    ...STACKS.map(startStack),
  ]);
  const failure = results.find(result => result.status === 'rejected');
  if (failure) {
    await stopServers();
    throw failure.reason;
  }
  return stopServers;
}
