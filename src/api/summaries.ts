import { sendRequest } from './client';
import type { Schemas, Summary, SummaryChanges, SummaryCreate } from './types';

// For a long pasted text or a full page of changes on a slow connection.
const LARGE_TRANSFER_TIMEOUT_MS = 60_000;

export function createSummary(
  body: SummaryCreate,
  idempotencyKey: string,
): Promise<Summary> {
  return sendRequest('post', '/summaries', {
    body,
    header: { 'Idempotency-Key': idempotencyKey },
    timeoutMs: LARGE_TRANSFER_TIMEOUT_MS,
  });
}

export function fetchChanges(since: number): Promise<SummaryChanges> {
  return sendRequest('get', '/summaries/changes', {
    query: { since },
    timeoutMs: LARGE_TRANSFER_TIMEOUT_MS,
  });
}

export function fetchSummary(summaryId: string): Promise<Summary> {
  return sendRequest('get', '/summaries/{summary_id}', {
    path: { summary_id: summaryId },
  });
}

export function renameSummary(
  summaryId: string,
  title: string,
): Promise<Summary> {
  return sendRequest('patch', '/summaries/{summary_id}', {
    path: { summary_id: summaryId },
    body: { title },
  });
}

export function cancelSummary(summaryId: string): Promise<Summary> {
  return sendRequest('post', '/summaries/{summary_id}/cancel', {
    path: { summary_id: summaryId },
  });
}

export function retrySummary(
  summaryId: string,
  body: Schemas['SummaryRetry'],
): Promise<Summary> {
  return sendRequest('post', '/summaries/{summary_id}/retry', {
    path: { summary_id: summaryId },
    body,
  });
}

export function deleteSummary(summaryId: string): Promise<void> {
  return sendRequest('delete', '/summaries/{summary_id}', {
    path: { summary_id: summaryId },
  });
}

export function deleteAllSummaries(): Promise<void> {
  return sendRequest('delete', '/summaries', {});
}
