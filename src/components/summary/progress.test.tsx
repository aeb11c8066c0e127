import { act, screen, waitFor } from '@testing-library/react-native';
import { AccessibilityInfo } from 'react-native';
import { buildSummary } from '../../../test/builders';
import { fakeApi, networkFailure } from '../../../test/fakeApi';
import { getOpenStream } from '../../../test/fakeEventSource';
import {
  emitEvents,
  pressButton,
  renderSummary,
} from '../../../test/renderSummary';

const buildRunningSummary = (overrides = {}) =>
  buildSummary({ status: 'running', body: null, ...overrides });

it.each([
  ['text', 'overall', ['Preparing', 'Summarizing']],
  ['file', 'chapters', ['Extracting', 'Detecting chapters', 'Summarizing']],
  ['url', 'overall', ['Fetching', 'Extracting', 'Summarizing']],
  ['cover', 'bookscan', ['Reading the cover', 'Summarizing']],
])('lists the stages of a %s in %s mode', async (sourceType, mode, labels) => {
  await renderSummary(buildRunningSummary({ sourceType, mode }));

  const stages = screen.getAllByRole('listitem');

  expect(stages.map(stage => stage.props['aria-label'])).toEqual(labels);
});

it('marks and announces the current stage', async () => {
  await renderSummary(buildRunningSummary({ sourceType: 'url' }));

  await emitEvents({ type: 'stage', stage: 'extracting' });

  await screen.findByRole('listitem', { name: 'Fetching, done' });
  expect(screen.getByRole('listitem', { name: 'Extracting' })).toBeBusy();
  expect(AccessibilityInfo.announceForAccessibility).toHaveBeenLastCalledWith(
    'Extracting',
  );
});

it('names a cover once it is recognized', async () => {
  await renderSummary(buildRunningSummary({ sourceType: 'cover', title: '' }));
  screen.getByRole('heading', { name: 'Your book' });

  await emitEvents({ type: 'stage', stage: 'summarizing', title: 'Tides' });

  expect(await screen.findByRole('heading', { name: 'Tides' })).toBeVisible();
});

it('streams text without its unfinished markup', async () => {
  await renderSummary(buildRunningSummary());

  await emitEvents({ type: 'delta', text: 'The lamp is **li' });

  expect(await screen.findByText('The lamp is')).toBeVisible();
});

it('announces the result and shows the toolbar when the job is done', async () => {
  const summary = buildRunningSummary();
  await renderSummary(summary);
  fakeApi.on('GET /summaries/{id}', {
    ...summary,
    syncVersion: 2,
    status: 'done',
    body: 'The lamp is lit.',
  });

  await emitEvents({ type: 'done' });

  expect(await screen.findByRole('button', { name: 'Listen' })).toBeVisible();
  expect(AccessibilityInfo.announceForAccessibility).toHaveBeenLastCalledWith(
    'Your summary is ready.',
  );
});

it('cancels the job', async () => {
  const summary = buildRunningSummary();
  await renderSummary(summary);
  fakeApi.on('POST /summaries/{id}/cancel', {
    ...summary,
    syncVersion: 2,
    status: 'cancelled',
  });

  await pressButton('Cancel');

  expect(await screen.findByText('Summary cancelled')).toBeVisible();
});

it('shows an error and keeps Cancel when cancelling fails', async () => {
  await renderSummary(buildRunningSummary());
  fakeApi.on('POST /summaries/{id}/cancel', () => networkFailure());

  await pressButton('Cancel');

  expect(await screen.findByRole('alert')).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Cancel' })).toBeEnabled();
});

it('keeps the text and says so while reconnecting', async () => {
  await renderSummary(buildRunningSummary());
  await emitEvents({ type: 'delta', text: 'The lamp is lit.' });
  await screen.findByText('The lamp is lit.');
  const stream = await waitFor(getOpenStream);

  await act(async () => stream.fail());

  expect(await screen.findByText(/^Reconnecting/)).toBeVisible();
  expect(screen.getByText('The lamp is lit.')).toBeVisible();
});

it('disables Cancel while offline', async () => {
  const { services } = await renderSummary(buildRunningSummary());

  await act(async () => services.networkStatus.emit(false));

  expect(screen.getByText(/^You’re offline/)).toBeVisible();
  expect(screen.getByRole('button', { name: 'Cancel' })).toBeDisabled();
});
