import { NativeModules } from 'react-native';

const PRIVATE_VALUES = {
  sourceText: 'private-source-text',
  summary: 'private-summary',
  title: 'private-title',
  url: 'https://example.com/private-document.html',
  email: 'private-reader@example.com',
  token: 'private-token',
};
const PRIVATE_TEXT = Object.values(PRIVATE_VALUES).join(' ');

const nativeMethods = {
  initNativeSdk: jest.fn(async () => true),
  captureEnvelope: jest.fn(async () => true),
  fetchNativeRelease: async () => ({
    id: 'com.brefolio.app',
    version: '1.0.0',
    build: '1',
  }),
  fetchNativeDeviceContexts: async () => ({
    user: { email: PRIVATE_VALUES.email },
    contexts: { device: { model: 'Pixel 9', name: PRIVATE_TEXT } },
    breadcrumbs: [{ type: 'http', data: { url: PRIVATE_VALUES.url } }],
  }),
};
// The real JavaScript SDK runs on this module, which it reads on import.
NativeModules.RNSentry = new Proxy(nativeMethods, {
  get: (methods, name) => methods[name] ?? (async () => null),
});
// On any other engine the SDK replaces the global Promise.
global.HermesInternal = {
  hasPromise: () => true,
  enablePromiseRejectionTracker: jest.fn(),
};
// The SDK starts timers on import.
jest.useFakeTimers();
const Sentry = require('@sentry/react-native');
const { createCrashReporter } = require('../../src/native/crashReporter');

const DSN = 'https://key@sentry.example.com/1';

function createHermesError(message) {
  const error = new TypeError(message);
  error.stack = `TypeError: ${message}\n    at renderSummary (address at index.android.bundle:1:4200)`;
  return error;
}

async function captureEnvelope(error) {
  const reporter = createCrashReporter(DSN);
  Sentry.addBreadcrumb({ message: PRIVATE_TEXT });
  Sentry.setExtra('request', PRIVATE_VALUES);
  reporter.reportError(error);
  await jest.advanceTimersByTimeAsync(1_000);
  return atob(nativeMethods.captureEnvelope.mock.lastCall[0]);
}

beforeEach(() => {
  jest.clearAllMocks();
  jest.replaceProperty(global, '__DEV__', false);
});

it('starts no SDK without a DSN', () => {
  createCrashReporter('');

  expect(nativeMethods.initNativeSdk).not.toHaveBeenCalled();
});

it('logs only the error type without a DSN', () => {
  const logError = jest
    .spyOn(console, 'error')
    .mockImplementationOnce(() => {});

  createCrashReporter('').reportError(new TypeError(PRIVATE_TEXT));

  expect(logError.mock.calls).toEqual([['TypeError']]);
});

it.each([
  ['a message', createHermesError(PRIVATE_TEXT)],
  [
    'a message line that parses as a frame',
    createHermesError(
      `Invalid\n    at private-title (${PRIVATE_VALUES.url}:1:2)`,
    ),
  ],
  [
    'a cause',
    new Error('Request failed', { cause: createHermesError(PRIVATE_TEXT) }),
  ],
  [
    'a property',
    Object.assign(new Error('Request failed'), { config: PRIVATE_VALUES }),
  ],
  ['a thrown object', { ...PRIVATE_VALUES }],
  ['a thrown string', PRIVATE_TEXT],
])(
  'sends no private value from %s, the scope or the native SDK',
  async (_name, error) => {
    const envelope = await captureEnvelope(error);

    expect(envelope).toContain('"exception"');
    expect(envelope).not.toContain('private-');
  },
);

it('sends the error type, the stack and the device model', async () => {
  const envelope = await captureEnvelope(createHermesError('Failed'));

  expect(JSON.parse(envelope.split('\n')[2])).toMatchObject({
    contexts: { device: { model: 'Pixel 9' } },
    exception: {
      values: [
        {
          type: 'TypeError',
          stacktrace: { frames: [{ function: 'renderSummary', lineno: 1 }] },
        },
      ],
    },
  });
});

it('disables the native collection that bypasses scrubbing', async () => {
  createCrashReporter(DSN);
  await jest.advanceTimersByTimeAsync(0);

  expect(nativeMethods.initNativeSdk.mock.lastCall[0]).toMatchObject({
    maxBreadcrumbs: 0,
    enableCaptureFailedRequests: false,
    enableNativeCrashHandling: false,
    sendDefaultPii: false,
  });
});
