import { createTaskQueue } from '../../utils/taskQueue';
import { getServices } from '../registry';
import type { SqlDatabase, SqlValue } from '../types';
import { MIGRATIONS } from './migrations';

type DatabaseTask<Result> = (database: SqlDatabase) => Promise<Result>;

// There is one connection, so a statement sent during another task would join its transaction.
const enqueueTask = createTaskQueue();
const migratedDatabases = new WeakSet<SqlDatabase>();

async function wrapInTransaction(
  database: SqlDatabase,
  task: DatabaseTask<void>,
): Promise<void> {
  await database.execute('BEGIN');
  try {
    await task(database);
    await database.execute('COMMIT');
  } catch (error) {
    // After some errors, such as a full disk, SQLite has rolled back already and ROLLBACK fails.
    await Promise.allSettled([database.execute('ROLLBACK')]);
    throw error;
  }
}

async function migrateDatabase(database: SqlDatabase): Promise<void> {
  const { rows } = await database.execute('PRAGMA user_version');
  const schemaVersion = Number(rows[0]?.user_version);
  if (schemaVersion >= MIGRATIONS.length) {
    return;
  }
  await wrapInTransaction(database, async () => {
    for (const statement of MIGRATIONS.slice(schemaVersion).flat()) {
      await database.execute(statement);
    }
    await database.execute(`PRAGMA user_version = ${MIGRATIONS.length}`);
  });
}

function runTask<Result>(task: DatabaseTask<Result>): Promise<Result> {
  const { database } = getServices();
  return enqueueTask(async () => {
    if (!migratedDatabases.has(database)) {
      await database.execute('PRAGMA secure_delete = ON');
      await migrateDatabase(database);
      migratedDatabases.add(database);
    }
    return task(database);
  });
}

export function runStatement(
  sql: string,
  parameters?: SqlValue[],
): Promise<Record<string, unknown>[]> {
  return runTask(
    async database => (await database.execute(sql, parameters)).rows,
  );
}

export function runTransaction(task: DatabaseTask<void>): Promise<void> {
  return runTask(database => wrapInTransaction(database, task));
}

/** Empties every table, then rewrites the file so that no deleted content remains in it. */
export function eraseDatabase(): Promise<void> {
  return runTask(async database => {
    const { rows } = await database.execute(
      "SELECT name FROM sqlite_master WHERE type = 'table'",
    );
    await wrapInTransaction(database, async () => {
      for (const { name } of rows) {
        await database.execute(`DELETE FROM ${name}`);
      }
    });
    await database.execute('VACUUM');
  });
}
