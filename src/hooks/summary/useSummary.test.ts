import { act, renderHook } from '@testing-library/react-native';
import { buildSummary, buildUser } from '../../../test/builders';
import {
  buildApiFailure,
  buildNetworkFailure,
  fakeApi,
} from '../../../test/fakeApi';
import { FakeEventSource, getOpenStream } from '../../../test/fakeEventSource';
import { advanceTimers } from '../../../test/interactions';
import { signInTestUser } from '../../../test/signInTestUser';
import { INACTIVITY_TIMEOUT_MS } from '../../api/summaryStream';
import { UPDATE_INTERVAL_MS } from '../../services/liveContentBuffer';
import { getServices } from '../../services/registry';
import { MIN_RETRY_DELAY_MS } from '../../stores/jobConnection';
import { useSessionStore } from '../../stores/sessionStore';
import { useSummary } from './useSummary';

const GET_SUMMARY = 'GET /summaries/{id}';
const running = buildSummary({ status: 'running', body: null });
const finished = {
  ...running,
  status: 'done',
  body: 'One two',
  syncVersion: 2,
};

const countStreams = () => FakeEventSource.instances.length;

async function renderSummary(summaryId = running.id) {
  const texts = [];
  const hook = renderHook(() => {
    const view = useSummary(summaryId);
    texts.push(view.live?.body ?? view.summary?.body);
    return view;
  });
  await advanceTimers(0);
  return { ...hook, texts };
}

async function emitEvents(...events) {
  act(() => getOpenStream().emit(...events));
  await advanceTimers(UPDATE_INTERVAL_MS);
}

async function failStream() {
  act(() => getOpenStream().fail());
  await advanceTimers(0);
}

beforeEach(async () => {
  await signInTestUser({ summaries: [running] });
});

it.each([
  ['ready', buildSummary({ id: 'uncached' })],
  ['deleted', buildApiFailure('not_found')],
  ['error', buildNetworkFailure()],
])(
  'becomes %s for an uncached summary, according to the response',
  async (state, response) => {
    fakeApi.on(GET_SUMMARY, response);

    const { result } = await renderSummary('uncached');

    expect(result.current.state).toBe(state);
  },
);

it('loads an uncached summary again on retry', async () => {
  const { result } = await renderSummary('uncached');
  fakeApi.on(GET_SUMMARY, buildSummary({ id: 'uncached' }));

  act(() => result.current.retry());
  await advanceTimers(0);

  expect(result.current.state).toBe('ready');
});

it('replaces the streamed text with the final one without a gap', async () => {
  fakeApi.on(GET_SUMMARY, finished);
  const { texts } = await renderSummary();
  await emitEvents({ type: 'delta', text: 'One' });
  texts.length = 0;

  await emitEvents({ type: 'done' });

  expect(new Set([...texts, 'One'])).toEqual(new Set(['One', 'One two']));
});

it('refreshes the user when the job ends', async () => {
  fakeApi.on(GET_SUMMARY, finished);
  fakeApi.user = buildUser({ freeRemaining: 2 });
  await renderSummary();

  await emitEvents({ type: 'done' });

  expect(useSessionStore.getState().user.freeRemaining).toBe(2);
});

it('fetches the final summary again after a failure', async () => {
  const { result } = await renderSummary();
  await emitEvents({ type: 'done' });
  fakeApi.on(GET_SUMMARY, finished);

  await advanceTimers(MIN_RETRY_DELAY_MS);
  await emitEvents({ type: 'done' });

  expect(result.current).toMatchObject({ summary: finished, live: null });
});

it('fetches the metadata once when summarizing starts', async () => {
  const event = { type: 'stage', stage: 'summarizing' };
  await renderSummary();

  await emitEvents(event, event);

  expect(fakeApi.getRequests(GET_SUMMARY)).toHaveLength(1);
});

it('keeps the text while it reconnects', async () => {
  const { result } = await renderSummary();
  await emitEvents({ type: 'delta', text: 'One' });

  await failStream();

  expect(result.current).toMatchObject({
    connection: 'reconnecting',
    live: { body: 'One' },
  });
});

it('doubles the delay after each failed connection', async () => {
  await renderSummary();
  await failStream();
  await advanceTimers(MIN_RETRY_DELAY_MS);
  await failStream();

  await advanceTimers(2 * MIN_RETRY_DELAY_MS - 1);
  expect(countStreams()).toBe(2);
  await advanceTimers(1);
  expect(countStreams()).toBe(3);
});

it('reconnects at once when the network returns', async () => {
  await renderSummary();
  await failStream();

  act(() => [false, true].forEach(getServices().networkStatus.emit));

  expect(countStreams()).toBe(2);
});

it('reconnects after the inactivity timeout', async () => {
  await renderSummary();

  await advanceTimers(INACTIVITY_TIMEOUT_MS + MIN_RETRY_DELAY_MS);

  expect(countStreams()).toBe(2);
});

it('keeps a connection that sends heartbeats', async () => {
  await renderSummary();

  await advanceTimers(INACTIVITY_TIMEOUT_MS - 1);
  getOpenStream().emitHeartbeat();
  await advanceTimers(INACTIVITY_TIMEOUT_MS - 1);

  expect(countStreams()).toBe(1);
});

it.each(['not_found', 'session_expired'])(
  'stops reconnecting after %s',
  async code => {
    fakeApi.on(GET_SUMMARY, buildApiFailure(code));
    await renderSummary();

    await failStream();
    await advanceTimers(INACTIVITY_TIMEOUT_MS);

    expect(countStreams()).toBe(1);
  },
);

it('closes the stream on unmount', async () => {
  const { unmount } = await renderSummary();
  const stream = getOpenStream();

  unmount();

  expect(stream.isClosed).toBe(true);
});

it('has the streamed text in the first render after a remount', async () => {
  const { unmount } = await renderSummary();
  await emitEvents({ type: 'delta', text: 'One' });
  unmount();

  const { texts } = await renderSummary();

  expect(texts[0]).toBe('One');
});

it('shares one stream between two components', async () => {
  await renderSummary();

  await renderSummary();

  expect(countStreams()).toBe(1);
});
