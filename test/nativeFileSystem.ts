// The calls of @dr.pogodin/react-native-fs that the adapters use, on a real temporary directory.
import fs from 'node:fs';
import os from 'node:os';
import path from 'node:path';
import { fileURLToPath } from 'node:url';

const rootDirectory = fs.mkdtempSync(path.join(os.tmpdir(), 'brefolio-'));

export const CachesDirectoryPath = path.join(rootDirectory, 'Caches');
export const TemporaryDirectoryPath = path.join(rootDirectory, 'tmp');

export const exists = async filePath => fs.existsSync(filePath);
export const mkdir = directory =>
  fs.promises.mkdir(directory, { recursive: true });
export const moveFile = fs.promises.rename;
export const stat = fs.promises.stat;
export const unlink = filePath => fs.promises.rm(filePath, { recursive: true });
export const readDir = async directory =>
  fs
    .readdirSync(directory)
    .map(name => ({ name, path: path.join(directory, name) }));

export function writeTestFile(filePath, content = 'content') {
  fs.mkdirSync(path.dirname(filePath), { recursive: true });
  fs.writeFileSync(filePath, content);
  return filePath;
}

export function readTestFile({ uri }) {
  return fs.readFileSync(fileURLToPath(uri), 'utf8');
}

/** The names of all files in both directories, at any depth. */
export function listFileNames() {
  return fs
    .readdirSync(rootDirectory, { recursive: true, withFileTypes: true })
    .filter(entry => entry.isFile())
    .map(entry => entry.name);
}

beforeEach(() => {
  fs.mkdirSync(CachesDirectoryPath, { recursive: true });
  fs.mkdirSync(TemporaryDirectoryPath);
});

afterEach(() => fs.rmSync(rootDirectory, { recursive: true }));
