import { mkdir } from '@dr.pogodin/react-native-fs';
import { open } from '@op-engineering/op-sqlite';

import { createNativeError } from '../../test/nativeModules';
import { createDatabase } from './database';

jest.mock('@dr.pogodin/react-native-fs', () => ({
  DocumentDirectoryPath: '/Documents',
  mkdir: jest.fn(),
}));
jest.mock('@op-engineering/op-sqlite', () => ({ open: jest.fn() }));

beforeEach(() => {
  open.mockReturnValue({
    execute: jest.fn(async (_sql, [value] = []) => ({
      rowsAffected: 0,
      rows: [{ value }],
    })),
  });
});

it('opens the database in a directory that is excluded from backup', async () => {
  await createDatabase().execute('SELECT 1');

  expect(mkdir).toHaveBeenCalledWith(open.mock.lastCall[0].location, {
    NSURLIsExcludedFromBackupKey: true,
  });
});

it('disables temporary files before the first statement', async () => {
  await createDatabase().execute('SELECT 1');

  const { execute } = open.mock.results.at(-1).value;
  expect(execute).toHaveBeenNthCalledWith(1, 'PRAGMA temp_store = MEMORY');
});

it('runs concurrent statements on one connection', async () => {
  const database = createDatabase();

  const results = await Promise.all(
    [1, 2].map(value => database.execute('SELECT ? AS value', [value])),
  );

  expect(results.map(result => result.rows)).toEqual([
    [{ value: 1 }],
    [{ value: 2 }],
  ]);
  expect(open).toHaveBeenCalledTimes(1);
});

it('opens the database again after a failure', async () => {
  const database = createDatabase();
  mkdir.mockRejectedValueOnce(createNativeError('ENOSPC'));

  await expect(database.execute('SELECT 1')).rejects.toThrow('ENOSPC');
  await expect(database.execute('SELECT 1')).resolves.toHaveProperty('rows');
});
