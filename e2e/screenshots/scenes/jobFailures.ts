import { getJobErrorCause } from '../../../src/utils/jobErrorText';
import { buildSummary } from '../../../test/builders';
import { scene } from '../support/fixtures';
import { stubSummaries } from '../support/stubs';

/** The error code and reason of each failure, by source type. */
const FAILURES = {
  url: [
    ['url_unreadable', null],
    ['url_unreadable', 'login_required'],
    ['url_unreadable', 'private_document'],
    ['url_unreadable', 'subscription_required'],
    ['url_unreadable', 'not_found'],
    ['url_unreadable', 'blocked'],
    ['url_unreadable', 'too_short'],
    ['url_unreadable', 'unreachable'],
    ['url_unreadable', 'disambiguation'],
    ['url_unreadable', 'edition_list'],
    ['url_unreadable', 'unsupported'],
    ['source_too_long', null],
  ],
  file: [
    ['file_unreadable', null],
    ['file_unreadable', 'unsupported'],
    ['file_unreadable', 'too_large'],
    ['file_unreadable', 'damaged'],
    ['file_unreadable', 'type_mismatch'],
    ['file_encrypted', null],
    ['file_no_text', null],
    ['file_no_text', 'empty'],
    ['file_no_text', 'scanned'],
  ],
  cover: [
    ['cover_unrecognized', null],
    ['cover_unrecognized', 'unknown_book'],
  ],
  text: [
    ['translation_unavailable', null],
    ['provider_unavailable', null],
    ['provider_refused', null],
    ['timeout', null],
    ['internal_error', null],
  ],
} as const;

for (const [sourceType, failures] of Object.entries(FAILURES)) {
  scene(`job-failed-${sourceType}`, async ({ app, page, phone, account }) => {
    const summaries = failures.map(([errorCode, errorReason], index) =>
      buildSummary({
        title: `Notes, week ${index + 1}`,
        status: 'failed',
        body: null,
        sourceType,
        sourceUrl: sourceType === 'url' ? 'https://example.com/notes' : null,
        errorCode,
        errorReason,
        createdAt: new Date(Date.now() - index * 1000).toISOString(),
      }),
    );
    await stubSummaries(page, summaries);
    await phone.launchApp(account);
    for (const summary of summaries) {
      const cause = getJobErrorCause(summary.errorCode, summary.errorReason);
      await app.openSummary(summary);
      await app.captureScreen(cause, `jobErrors:${cause}.title`);
    }
  });
}
