import { DocumentDirectoryPath, mkdir } from '@dr.pogodin/react-native-fs';
import { open, type DB } from '@op-engineering/op-sqlite';

import type { SqlDatabase } from '../services/types';

// Not in the cache directory: the system may purge that, and History must work offline.
const DATABASE_DIRECTORY = `${DocumentDirectoryPath}/database`;

async function openConnection(): Promise<DB> {
  // Excluding the directory also covers SQLite's journal files. Android's manifest disables backup.
  await mkdir(DATABASE_DIRECTORY, { NSURLIsExcludedFromBackupKey: true });
  const connection = open({
    name: 'brefolio.sqlite',
    location: DATABASE_DIRECTORY,
  });
  // A large write spills its statement journal to a temporary file, and fails without one: an
  // Android app cannot write to /tmp or to SQLite's other default directories.
  await connection.execute('PRAGMA temp_store = MEMORY');
  return connection;
}

/** Opens the database on the first statement, and again on the next one if that failed. */
export function createDatabase(): SqlDatabase {
  let connection: Promise<DB> | null = null;
  return {
    async execute(sql, parameters) {
      connection ??= openConnection().catch((error: unknown) => {
        connection = null;
        throw error;
      });
      return (await connection).execute(sql, parameters);
    },
  };
}
