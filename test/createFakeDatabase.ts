import { executeSql } from '../dev/browserServices/executeSql';

let sqlModule;

/** An empty in-memory SQLite database, opened on the first statement. */
export function createFakeDatabase() {
  let database;
  return {
    execute: jest.fn(async (sql, parameters) => {
      sqlModule ??= require('sql.js')();
      const { Database } = await sqlModule;
      database ??= new Database();
      return executeSql(database, sql, parameters);
    }),
  };
}
