import initSqlJs, { type Database } from 'sql.js';
import wasmUrl from 'sql.js/dist/sql-wasm-browser.wasm?url';
import type { SqlDatabase } from '../../src/services/types';
import { executeSql } from './executeSql';

const CACHE_NAME = 'brefolio';
const SNAPSHOT_PATH = '/database.sqlite';
const SAVE_DELAY_MS = 50;

async function openDatabase(): Promise<Database> {
  const sqlModule = await initSqlJs({ locateFile: () => wasmUrl });
  const snapshot = await (await caches.open(CACHE_NAME)).match(SNAPSHOT_PATH);
  return new sqlModule.Database(
    snapshot && new Uint8Array(await snapshot.arrayBuffer()),
  );
}

async function saveSnapshot(database: Database): Promise<void> {
  // export() reopens the connection, which resets its pragmas.
  const [pragma] = executeSql(database, 'PRAGMA foreign_keys').rows;
  const bytes = new Uint8Array(database.export());
  database.run(`PRAGMA foreign_keys = ${Number(pragma?.foreign_keys)}`);
  await (await caches.open(CACHE_NAME)).put(SNAPSHOT_PATH, new Response(bytes));
}

/** An in-memory SQLite database whose snapshot in Cache Storage survives a reload. */
export function createDatabase(): SqlDatabase {
  const databasePromise = openDatabase();
  let isInTransaction = false;
  let saveTimer: number | undefined;

  return {
    async execute(sql, parameters) {
      const database = await databasePromise;
      const result = executeSql(database, sql, parameters);
      if (/^\s*SELECT\b/i.test(sql)) {
        return result;
      }
      if (/^\s*(BEGIN|COMMIT|END|ROLLBACK)\b/i.test(sql)) {
        isInTransaction = /^\s*BEGIN/i.test(sql);
      }
      window.clearTimeout(saveTimer);
      // A snapshot would roll back an open transaction.
      if (!isInTransaction) {
        saveTimer = window.setTimeout(saveSnapshot, SAVE_DELAY_MS, database);
      }
      return result;
    },
  };
}
