import { buildSummary } from '../../../test/builders';
import { scene } from '../support/fixtures';
import { stubSummaries } from '../support/stubs';

scene('crash', async ({ app, page, phone, account }) => {
  // The API never sends null chapters, so rendering this summary throws.
  const summary = buildSummary({ chapters: null });
  phone.allowErrors(/^TypeError: Cannot read properties of null/);
  await stubSummaries(page, [summary]);
  await phone.launchApp(account);
  await app.openSummary(summary);
  await app.captureScreen('recovery', 'crash.message');
});
