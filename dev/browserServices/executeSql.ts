import type { Database } from 'sql.js';
import type { SqlValue } from '../../src/services/types';

/** Runs one statement on a sql.js database and returns its rows in op-sqlite's shape. */
export function executeSql(
  database: Database,
  sql: string,
  parameters: SqlValue[] = [],
): { rows: Record<string, unknown>[] } {
  const statement = database.prepare(sql, parameters);
  try {
    const rows = [];
    while (statement.step()) {
      rows.push(statement.getAsObject());
    }
    return { rows };
  } finally {
    statement.free();
  }
}
