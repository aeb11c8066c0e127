import { screen, waitFor } from '@testing-library/react-native';
import { buildSummary } from '../../../test/builders';
import { fakeApi } from '../../../test/fakeApi';
import { pressButton } from '../../../test/interactions';
import { renderSummary } from '../../../test/renderSummary';
import { useDraftStore } from '../../stores/draftStore';

const RETRY_ROUTE = 'POST /summaries/{id}/retry';

const buildFailure = (errorCode, overrides = {}) =>
  buildSummary({ status: 'failed', body: null, errorCode, ...overrides });

it.each([
  ['url', 'url_unreadable', 'login_required', 'Paste the text', 'text'],
  ['url', 'url_unreadable', 'private_document', 'Add it as a file', 'file'],
  ['url', 'source_too_long', 'too_large', 'Enter a link', 'url'],
  ['file', 'file_unreadable', 'damaged', 'Choose a file', 'file'],
  ['cover', 'cover_unrecognized', null, 'Retake', 'cover'],
])(
  'leads from a %s that failed with %s (%s) through "%s" to the %s tab',
  async (sourceType, errorCode, errorReason, label, expectedSourceType) => {
    await renderSummary(buildFailure(errorCode, { sourceType, errorReason }));
    useDraftStore.setState({ sourceType: null });

    await pressButton(label);

    expect(await screen.findByText('Route New')).toBeOnTheScreen();
    expect(useDraftStore.getState().sourceType).toBe(expectedSourceType);
  },
);

it.each([
  ['timeout', 'Try again', undefined],
  ['source_too_long', 'Summarize by chapter', 'chapters'],
])('restarts the job after %s with "%s"', async (errorCode, label, mode) => {
  const summary = buildFailure(errorCode);
  fakeApi.on(RETRY_ROUTE, { ...summary, syncVersion: 2, status: 'queued' });
  await renderSummary(summary);

  await pressButton(label);

  expect(await screen.findByText('Preparing')).toBeVisible();
  expect(fakeApi.getRequests(RETRY_ROUTE)[0].body.mode).toBe(mode);
});

it('opens the Paywall instead of retrying without a free summary', async () => {
  await renderSummary(buildFailure('timeout'), { user: { freeRemaining: 0 } });

  await pressButton('Try again');

  expect(await screen.findByText('Route Paywall')).toBeOnTheScreen();
});

it.each([
  [false, 1],
  [true, 0],
])('with lifetime %s, shows %i quota badge', async (lifetime, badgeCount) => {
  await renderSummary(buildFailure('timeout'), { user: { lifetime } });

  expect(screen.queryAllByText('No free summary was used')).toHaveLength(
    badgeCount,
  );
});

it.each([
  [5000, 'Summarize again'],
  [0, 'Enter a link'],
])(
  'offers, for a link cancelled with %i characters stored, "%s"',
  async (inputChars, name) => {
    await renderSummary(
      buildSummary({ status: 'cancelled', sourceType: 'url', inputChars }),
    );

    expect(screen.getByRole('button', { name })).toBeEnabled();
  },
);

it('deletes a failed summary', async () => {
  await renderSummary(buildFailure('timeout'));

  await pressButton('Delete');

  await waitFor(() => expect(screen.getByText('Route Main')).toBeOnTheScreen());
  expect(screen.getByRole('button', { name: 'Undo' })).toBeOnTheScreen();
});
