import { AppState } from 'react-native';
import { buildChanges, buildSummary, buildUser } from '../../test/builders';
import { fakeApi } from '../../test/fakeApi';
import { signInTestUser } from '../../test/signInTestUser';
import { getServices } from '../services/registry';
import { POLL_INTERVAL_MS, startBackgroundSync } from './backgroundSync';
import { usePreferencesStore } from './preferencesStore';
import { useSessionStore } from './sessionStore';

const CHANGES = 'GET /summaries/changes';

async function startSession(summaries = []) {
  await signInTestUser({ summaries });
  startBackgroundSync();
  await jest.advanceTimersByTimeAsync(0);
}

it.each([
  ['done', 1],
  ['running', 4],
])(
  'with a %s summary, makes %i syncs in three poll intervals',
  async (status, syncCount) => {
    await startSession([buildSummary({ status })]);

    await jest.advanceTimersByTimeAsync(3 * POLL_INTERVAL_MS);

    expect(fakeApi.getRequests(CHANGES)).toHaveLength(syncCount);
  },
);

it('updates the free count when a job ends', async () => {
  const summary = buildSummary({ status: 'running' });
  await startSession([summary]);
  fakeApi.user = buildUser({ freeRemaining: 2 });
  fakeApi.on(
    CHANGES,
    buildChanges({
      summaries: [{ ...summary, status: 'done', syncVersion: 2 }],
      cursor: 2,
    }),
  );

  await jest.advanceTimersByTimeAsync(POLL_INTERVAL_MS);

  expect(useSessionStore.getState().user.freeRemaining).toBe(2);
});

it.each([
  [
    'the network returns',
    () => [false, true].forEach(getServices().networkStatus.emit),
  ],
  [
    'the app returns to the foreground',
    () => AppState.addEventListener.mock.lastCall[1]('active'),
  ],
])('syncs when %s', async (_name, resumeApp) => {
  await startSession();

  resumeApp();
  await jest.advanceTimersByTimeAsync(0);

  expect(fakeApi.getRequests(CHANGES)).toHaveLength(2);
});

it('sends a changed interface language', async () => {
  await startSession();

  usePreferencesStore.getState().setUiLanguage('fr');
  await jest.advanceTimersByTimeAsync(0);

  expect(fakeApi.user.uiLanguage).toBe('fr');
});
