import { reportUnexpectedError } from '../api/errors';
import * as summariesApi from '../api/summaries';
import type { Summary, SummaryCreate } from '../api/types';
import { readAllIds } from '../services/cache/reads';
import { isSummaryActive } from '../utils/summaryStatus';
import { refreshUser } from './sessionStore';
import { saveChanges, saveResponse, saveSummary } from './summaryStore';
import { syncSummaries } from './syncStore';

export async function createSummary(
  request: SummaryCreate,
  idempotencyKey: string,
): Promise<Summary> {
  const summary = await summariesApi.createSummary(request, idempotencyKey);
  await saveSummary(summary);
  // A repeated `idempotencyKey` can return a job that has ended and been charged.
  if (!isSummaryActive(summary)) {
    refreshUser().catch(reportUnexpectedError);
  }
  return summary;
}

export function cancelSummary(summaryId: string): Promise<void> {
  return saveResponse(summaryId, summariesApi.cancelSummary(summaryId));
}

export function retrySummary(
  summaryId: string,
  mode?: 'chapters',
): Promise<void> {
  return saveResponse(
    summaryId,
    summariesApi.retrySummary(summaryId, { mode }),
  );
}

export function renameSummary(summaryId: string, title: string): Promise<void> {
  return saveResponse(summaryId, summariesApi.renameSummary(summaryId, title));
}

export async function deleteAllSummaries(): Promise<void> {
  // Read first, so that a summary created on another phone just afterwards is kept.
  const deletedIds = await readAllIds();
  await summariesApi.deleteAllSummaries();
  await saveChanges({ deletedIds });
  // Removes what a sync in progress has added since `deletedIds` was read.
  void syncSummaries();
}
