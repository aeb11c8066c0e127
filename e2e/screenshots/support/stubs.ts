import type { Page } from '@playwright/test';
import type {
  ErrorCode,
  ErrorDetails,
  StreamEvent,
  Summary,
} from '../../../src/api/types';
import { buildChanges } from '../../../test/builders';

const matchPath = (path: string) => (url: URL) => url.pathname === path;

/** The latest stub of a path replaces the earlier ones. */
export async function stubResponse(
  page: Page,
  path: string,
  json: unknown,
  status = 200,
): Promise<void> {
  await page.route(matchPath(path), route => route.fulfill({ json, status }));
}

export function stubError(
  page: Page,
  path: string,
  code: ErrorCode = 'service_unavailable',
  details: ErrorDetails = {},
): Promise<void> {
  // The app reads `code`, whatever the error status is.
  return stubResponse(page, path, { code, message: code, details }, 400);
}

/** Leaves requests to `path` unanswered. Returns the function that forwards them. */
export async function deferRequests(
  page: Page,
  path: string,
): Promise<() => void> {
  let releaseRequests: () => void;
  const release = new Promise<void>(resolve => (releaseRequests = resolve));
  await page.route(matchPath(path), async route => {
    await release;
    await route.fallback();
  });
  return releaseRequests;
}

export async function stubSummaries(
  page: Page,
  summaries: Summary[],
): Promise<void> {
  const changes = buildChanges({ summaries, cursor: 1 });
  await stubResponse(page, '/summaries/changes', changes);
  for (const summary of summaries) {
    await stubResponse(page, `/summaries/${summary.id}`, summary);
  }
}

/** The app treats the stream as open until its inactivity timeout. */
export async function stubStream(
  page: Page,
  summaryId: string,
  events: Omit<StreamEvent, 'summaryId'>[],
): Promise<void> {
  const body = [{ type: 'stage', stage: 'queued', reset: true }, ...events]
    .map(event => `data: ${JSON.stringify({ summaryId, ...event })}\n\n`)
    .join('');
  await page.route(matchPath(`/summaries/${summaryId}/stream`), route =>
    route.fulfill({ contentType: 'text/event-stream', body }),
  );
}
