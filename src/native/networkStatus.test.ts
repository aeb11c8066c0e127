import { AppState, DeviceEventEmitter, NativeModules } from 'react-native';

const WIFI = { type: 'wifi', isConnected: true };

// NetInfo reads its native module on import.
NativeModules.RNCNetInfo = {
  addListener: jest.fn(),
  removeListeners: jest.fn(),
  configure: jest.fn(),
  getCurrentState: async () => WIFI,
};
const { createNetworkStatus } = require('./networkStatus');

const networkError = new TypeError('Network request failed');
let reports;
let unsubscribe;

async function startProbing() {
  reports = [];
  unsubscribe = createNetworkStatus('https://api.example.com').subscribe(
    isOnline => reports.push(isOnline),
  );
  await jest.advanceTimersByTimeAsync(0);
}

async function changeConnection(state) {
  DeviceEventEmitter.emit('netInfo.networkStatusDidChange', state);
  await jest.advanceTimersByTimeAsync(0);
}

function hangUntilAborted(_url, { signal }) {
  return new Promise((_resolve, reject) =>
    signal.addEventListener('abort', reject),
  );
}

beforeEach(() => {
  global.fetch = jest.fn(async () => ({ status: 200 }));
});

afterEach(() => unsubscribe());

it("probes only the API's health endpoint", async () => {
  await startProbing();

  expect(new Set(fetch.mock.calls.map(([url]) => url))).toEqual(
    new Set(['https://api.example.com/health']),
  );
});

it.each([
  [200, true],
  [503, false],
])('reports status %i as isOnline=%s', async (status, expected) => {
  fetch.mockResolvedValue({ status });

  await startProbing();

  expect(reports).toEqual([expected]);
});

it("ignores Android's own reachability", async () => {
  await startProbing();

  await changeConnection({ ...WIFI, isInternetReachable: false });

  expect(reports).toEqual([true]);
});

it('reports a lost connection', async () => {
  await startProbing();
  fetch.mockRejectedValue(networkError);

  await changeConnection({ type: 'none', isConnected: false });

  expect(reports).toEqual([true, false]);
});

it('reports the recovery of the server', async () => {
  fetch.mockRejectedValue(networkError);
  await startProbing();
  fetch.mockResolvedValue({ status: 200 });

  await jest.advanceTimersByTimeAsync(5_000);

  expect(reports).toEqual([false, true]);
});

it('probes again on a return to the foreground', async () => {
  await startProbing();
  fetch.mockRejectedValue(networkError);

  await AppState.addEventListener.mock.lastCall[1]('active');

  expect(reports).toEqual([true, false]);
});

it('reports a probe that times out as offline', async () => {
  fetch.mockImplementation(hangUntilAborted);
  await startProbing();

  await jest.advanceTimersByTimeAsync(10_000);

  expect(reports).toEqual([false]);
});

it('ignores the timeout of a probe on the previous connection', async () => {
  fetch.mockImplementation(hangUntilAborted);
  await startProbing();
  fetch.mockResolvedValue({ status: 200 });

  await changeConnection({ type: 'cellular', isConnected: true });
  await jest.advanceTimersByTimeAsync(10_000);

  expect(reports).toEqual([true]);
});

it('stops probing after unsubscribing', async () => {
  await startProbing();
  fetch.mockClear();

  unsubscribe();
  await jest.advanceTimersByTimeAsync(120_000);

  expect(fetch).not.toHaveBeenCalled();
});
