import { act, screen, waitFor } from '@testing-library/react-native';
import { AccessibilityInfo } from 'react-native';
import { buildSummary } from '../../../test/builders';
import { buildNetworkFailure, fakeApi } from '../../../test/fakeApi';
import { getOpenStream } from '../../../test/fakeEventSource';
import { pressButton } from '../../../test/interactions';
import { emitEvents, renderSummary } from '../../../test/renderSummary';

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

describe('a new stage', () => {
  beforeEach(async () => {
    await renderSummary(buildRunningSummary({ sourceType: 'url' }));
    await emitEvents({ type: 'stage', stage: 'extracting' });
    await screen.findByRole('listitem', { name: 'Fetching, done' });
  });

  it('is marked as busy', () => {
    expect(screen.getByRole('listitem', { name: 'Extracting' })).toBeBusy();
  });

  it('is announced', () => {
    expect(AccessibilityInfo.announceForAccessibility).toHaveBeenLastCalledWith(
      'Extracting',
    );
  });
});

it('names a cover once it is recognized', async () => {
  await renderSummary(buildRunningSummary({ sourceType: 'cover', title: '' }));
  expect(screen.getByRole('heading', { name: 'Your book' })).toBeVisible();

  await emitEvents({ type: 'stage', stage: 'summarizing', title: 'Tides' });

  expect(await screen.findByRole('heading', { name: 'Tides' })).toBeVisible();
});

it('streams text without its unfinished markup', async () => {
  await renderSummary(buildRunningSummary());

  await emitEvents({ type: 'delta', text: 'The lamp is **li' });

  expect(await screen.findByText('The lamp is')).toBeVisible();
});

describe('the end of the job', () => {
  beforeEach(async () => {
    const summary = buildRunningSummary();
    await renderSummary(summary);
    fakeApi.on('GET /summaries/{id}', {
      ...summary,
      syncVersion: 2,
      status: 'done',
      body: 'The lamp is lit.',
    });
    await emitEvents({ type: 'done' });
  });

  it('shows the toolbar', () => {
    expect(screen.getByRole('button', { name: 'Listen' })).toBeVisible();
  });

  it('is announced', () => {
    expect(AccessibilityInfo.announceForAccessibility).toHaveBeenLastCalledWith(
      'Your summary is ready.',
    );
  });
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
  fakeApi.on('POST /summaries/{id}/cancel', () => buildNetworkFailure());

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
