import type { Summary } from '../../api/types';
import { normalizeSearchText } from '../../utils/searchText';
import { runStatement } from './database';

export type SummaryListItem = Omit<Summary, 'body' | 'chapters' | 'quotes'>;

export interface SummaryCounts {
  summaryCount: number;
  publicLinkCount: number;
}

const IS_VISIBLE = 'id NOT IN (SELECT id FROM pending_deletions)';

async function readIds(sql: string): Promise<string[]> {
  return (await runStatement(sql)).map(row => String(row.id));
}

export async function readSummary(summaryId: string): Promise<Summary | null> {
  const [row] = await runStatement(
    'SELECT summary_json FROM summaries WHERE id = ?',
    [summaryId],
  );
  return row ? JSON.parse(String(row.summary_json)) : null;
}

/** The newest `limit` summaries whose title contains `query`. */
export async function readListItems(
  query: string,
  limit: number,
): Promise<SummaryListItem[]> {
  const rows = await runStatement(
    `SELECT list_item_json FROM summaries
     WHERE instr(search_title, ?) > 0 AND ${IS_VISIBLE}
     ORDER BY created_at_ms DESC, id LIMIT ?`,
    [normalizeSearchText(query), limit],
  );
  return rows.map(row => JSON.parse(String(row.list_item_json)));
}

export async function readCounts(): Promise<SummaryCounts> {
  const [row] = await runStatement(
    `SELECT count(*) AS summary_count, total(is_public) AS public_link_count
     FROM summaries WHERE ${IS_VISIBLE}`,
  );
  return {
    summaryCount: Number(row?.summary_count),
    publicLinkCount: Number(row?.public_link_count),
  };
}

export function readAllIds(): Promise<string[]> {
  return readIds('SELECT id FROM summaries');
}

export function readActiveIds(): Promise<string[]> {
  return readIds('SELECT id FROM summaries WHERE is_active = 1');
}

export function readPendingDeletionIds(): Promise<string[]> {
  return readIds('SELECT id FROM pending_deletions');
}

/** Null until the first page of changes is stored. */
export async function readCursor(): Promise<number | null> {
  const [row] = await runStatement('SELECT cursor FROM sync_state');
  return row ? Number(row.cursor) : null;
}
