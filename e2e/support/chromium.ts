import { accessSync, constants, existsSync } from 'node:fs';
import path from 'node:path';

export function findChromium(): string {
  const candidates = ['chromium', 'chromium-browser'].flatMap(name =>
    (process.env.PATH ?? '')
      .split(path.delimiter)
      .map(directory => path.join(directory, name)),
  );
  const executablePath =
    process.env.CHROMIUM_PATH ?? candidates.find(file => existsSync(file));
  if (executablePath === undefined) {
    throw new Error('chromium is not on PATH, and CHROMIUM_PATH is not set');
  }
  accessSync(executablePath, constants.X_OK);
  return executablePath;
}
