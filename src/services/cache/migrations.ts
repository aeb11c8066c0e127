/** Entry n holds the statements from schema version n to n + 1. Never edit a released entry. */
export const MIGRATIONS: string[][] = [
  [
    // `summary_json` is last, so that reading the other columns never loads a body.
    `CREATE TABLE summaries (
      id TEXT PRIMARY KEY,
      sync_version INTEGER NOT NULL,
      created_at_ms INTEGER NOT NULL,
      is_active INTEGER NOT NULL,
      is_public INTEGER NOT NULL,
      search_title TEXT NOT NULL,
      list_item_json TEXT NOT NULL,
      summary_json TEXT NOT NULL
    )`,
    'CREATE INDEX summaries_by_date ON summaries (created_at_ms DESC, id, search_title, is_public)',
    'CREATE INDEX active_summaries ON summaries (id) WHERE is_active = 1',
    // Deleted by the user, and not yet on the server.
    'CREATE TABLE pending_deletions (id TEXT PRIMARY KEY)',
    // Deleted on the server. A response that was in flight cannot insert these ids again.
    'CREATE TABLE tombstones (id TEXT PRIMARY KEY)',
    'CREATE TABLE sync_state (id INTEGER PRIMARY KEY CHECK (id = 1), cursor INTEGER NOT NULL)',
  ],
];
