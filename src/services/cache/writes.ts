import type { Summary } from '../../api/types';
import { normalizeSearchText } from '../../utils/searchText';
import { isSummaryActive } from '../../utils/summaryStatus';
import type { SqlDatabase } from '../types';
import { runStatement, runTransaction } from './database';

export interface CacheChanges {
  summaries?: Summary[];
  deletedIds?: string[];
  cursor?: number;
}

async function upsertSummary(
  database: SqlDatabase,
  summary: Summary,
): Promise<void> {
  const { body, chapters, quotes, ...listItem } = summary;
  await database.execute(
    `INSERT OR REPLACE INTO summaries
       (id, sync_version, created_at_ms, is_active, is_public, search_title, list_item_json, summary_json)
     SELECT ?1, ?2, ?3, ?4, ?5, ?6, ?7, ?8
     WHERE NOT EXISTS (SELECT 1 FROM tombstones WHERE id = ?1)
       AND NOT EXISTS (SELECT 1 FROM summaries WHERE id = ?1 AND sync_version > ?2)`,
    [
      summary.id,
      summary.syncVersion,
      Date.parse(summary.createdAt),
      Number(isSummaryActive(summary)),
      Number(summary.publicSlug !== null),
      normalizeSearchText(summary.title),
      JSON.stringify(listItem),
      JSON.stringify(summary),
    ],
  );
}

async function deleteSummaries(
  database: SqlDatabase,
  summaryIds: string[],
): Promise<void> {
  const selectIds = 'SELECT value FROM json_each(?)';
  const parameters = [JSON.stringify(summaryIds)];
  await database.execute(
    `INSERT OR IGNORE INTO tombstones (id) ${selectIds}`,
    parameters,
  );
  await database.execute(
    `DELETE FROM summaries WHERE id IN (${selectIds})`,
    parameters,
  );
  await database.execute(
    `DELETE FROM pending_deletions WHERE id IN (${selectIds})`,
    parameters,
  );
}

/** One transaction, so that the cursor never gets ahead of the rows. */
export function writeChanges({
  summaries = [],
  deletedIds = [],
  cursor,
}: CacheChanges): Promise<void> {
  return runTransaction(async database => {
    for (const summary of summaries) {
      await upsertSummary(database, summary);
    }
    if (deletedIds.length > 0) {
      await deleteSummaries(database, deletedIds);
    }
    if (cursor !== undefined) {
      await database.execute(
        'INSERT OR REPLACE INTO sync_state (id, cursor) VALUES (1, ?)',
        [cursor],
      );
    }
  });
}

export async function insertPendingDeletion(summaryId: string): Promise<void> {
  await runStatement(
    'INSERT OR IGNORE INTO pending_deletions (id) VALUES (?)',
    [summaryId],
  );
}

export async function removePendingDeletion(summaryId: string): Promise<void> {
  await runStatement('DELETE FROM pending_deletions WHERE id = ?', [summaryId]);
}
