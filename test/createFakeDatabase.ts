import { executeSql } from '../dev/browserServices/executeSql';

/** An empty in-memory SQLite database, opened on the first statement. */
export function createFakeDatabase() {
  let database;
  return {
    execute: jest.fn(async (sql, parameters) => {
      // test/environment.js provides `sqlJs`.
      database ??= new globalThis.sqlJs.Database();
      return executeSql(database, sql, parameters);
    }),
  };
}
