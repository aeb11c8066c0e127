import { execFileSync } from 'node:child_process';
import fs from 'node:fs';
import os from 'node:os';
import path from 'node:path';

export const PROJECT_DIRECTORY = path.resolve(__dirname, '../..');

export function resolvePath(relativePath: string): string {
  return path.resolve(PROJECT_DIRECTORY, relativePath);
}

export function readText(relativePath: string): string {
  return fs.readFileSync(resolvePath(relativePath), 'utf8');
}

/** The directory is removed after the last test of the calling file. */
export function createOutputDirectory(): string {
  const directory = fs.mkdtempSync(path.join(os.tmpdir(), 'brefolio-native-'));
  afterAll(() => fs.rmSync(directory, { recursive: true }));
  return directory;
}

export function runReactNative(...cliArguments: string[]): string {
  // Jest sets NODE_ENV=test, under which Babel would compile the app for tests.
  const { NODE_ENV, ...env } = process.env;
  return execFileSync(
    process.execPath,
    ['node_modules/react-native/cli.js', ...cliArguments],
    {
      cwd: PROJECT_DIRECTORY,
      encoding: 'utf8',
      env,
      stdio: 'pipe',
    },
  );
}
