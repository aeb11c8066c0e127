import { act, fireEvent, screen } from '@testing-library/react-native';
import { Modal } from 'react-native';
import { getServices } from '../../src/services/registry';
import { UNDO_DURATION_MS } from '../../src/stores/deletionStore';
import { buildSummary, buildUser } from '../builders';
import { fakeApi, getJobRequests } from '../fakeApi';
import { getOpenStream } from '../fakeEventSource';
import { advanceTimers, pressControl } from '../interactions';
import { launchApp } from '../launchApp';

const SOURCE_TEXT = 'The tide comes in twice a day, and the harbor fills.';
const BODY = 'The harbor follows the tide.';
const SUMMARY = buildSummary({ title: 'Tides', body: BODY, syncVersion: 2 });
const QUEUED_SUMMARY = {
  ...SUMMARY,
  status: 'queued',
  body: null,
  syncVersion: 1,
};

async function submitPastedText() {
  fakeApi.on('POST /summaries', QUEUED_SUMMARY);
  getServices().clipboard.readText.mockResolvedValue(SOURCE_TEXT);
  await pressControl('Paste');
  await pressControl('Summarize');
}

async function emitEvent(event) {
  act(() => getOpenStream().emit(event));
  await advanceTimers();
}

it('streams the summary of a pasted text, then shows the toolbar', async () => {
  await launchApp();
  await submitPastedText();

  await emitEvent({ type: 'delta', text: BODY });
  expect(screen.getByText(BODY)).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: 'Listen' })).toBeNull();

  fakeApi.on('GET /summaries/{id}', SUMMARY);
  await emitEvent({ type: 'done' });
  expect(screen.getByRole('button', { name: 'Listen' })).toBeOnTheScreen();
});

it('starts the pending submit after a purchase on the Paywall', async () => {
  await launchApp({ user: { freeRemaining: 0 } });
  fakeApi.on('POST /purchases/verify', buildUser({ lifetime: true }));
  await submitPastedText();
  expect(getJobRequests()).toEqual([]);

  await pressControl('Unlock for €2.00');

  expect(getJobRequests()).toMatchObject([{ body: { text: SOURCE_TEXT } }]);
  expect(screen.getByRole('button', { name: 'Cancel' })).toBeOnTheScreen();
});

it('deletes a summary that was opened from History', async () => {
  await launchApp({ summaries: [SUMMARY] });
  await pressControl('History', 'tab');
  await pressControl(/^Tides, /);
  expect(screen.getByText(BODY)).toBeOnTheScreen();

  await pressControl('Delete');
  await advanceTimers(UNDO_DURATION_MS);

  expect(screen.getByText('No summaries yet')).toBeOnTheScreen();
  expect(fakeApi.getRequests('DELETE /summaries/{id}')).toMatchObject([
    { path: `/summaries/${SUMMARY.id}` },
  ]);
});

it('returns to Sign-in without a token after account deletion', async () => {
  await launchApp({ summaries: [SUMMARY] });
  fakeApi.on('DELETE /me');
  await pressControl('Settings', 'tab');
  await pressControl('Delete account');
  fireEvent.changeText(
    screen.getByLabelText('Type DELETE to confirm'),
    'DELETE',
  );

  // The sheet's button has the same name as the row that opened it.
  fireEvent.press(
    screen.getAllByRole('button', { name: 'Delete account' }).at(-1),
  );
  await advanceTimers();

  expect(
    screen.getByText('Your account and all its summaries have been deleted.'),
  ).toBeOnTheScreen();
  expect(await getServices().tokenStorage.readToken()).toBeNull();
});

it('closes only the open sheet on Android’s back button', async () => {
  await launchApp({ summaries: [SUMMARY] });
  await pressControl('History', 'tab');
  await pressControl(/^Tides, /);
  await pressControl('Share link');
  expect(screen.getByText('Create a public link?')).toBeOnTheScreen();

  // Android delivers the press to the open Modal, not to BackHandler.
  fireEvent(screen.UNSAFE_getByType(Modal), 'requestClose');
  await advanceTimers();

  expect(screen.queryByText('Create a public link?')).toBeNull();
  expect(screen.getByText(BODY)).toBeOnTheScreen();
});
