import { useEffect, useImperativeHandle } from 'react';
import { createFakeDatabase } from './createFakeDatabase';

export const FAKE_PHOTO = {
  uri: 'file:///cache/cover.jpg',
  name: 'cover.jpg',
  mimeType: 'image/jpeg',
  byteCount: 120_000,
};

export const FAKE_TRANSACTION = { store: 'apple', receipt: 'test-receipt' };

export const FAKE_VOICES = [
  { id: 'en-1', name: 'Samantha', language: 'en-US', isAvailableOffline: true },
  { id: 'fr-1', name: 'Amélie', language: 'fr-FR', isAvailableOffline: true },
];

/** `emit` calls the subscribers. A new subscriber receives `initialValue`, or the latest value. */
function createEmitter(initialValue = undefined) {
  const listeners = new Set();
  let latestValue = initialValue;
  return {
    subscribe: jest.fn(listener => {
      listeners.add(listener);
      if (initialValue !== undefined) {
        listener(latestValue);
      }
      return () => listeners.delete(listener);
    }),
    emit(value) {
      latestValue = value;
      listeners.forEach(listener => listener(value));
    },
  };
}

function createKeyValueStorage() {
  const items = new Map();
  return {
    getItem: jest.fn(async key => items.get(key) ?? null),
    setItem: jest.fn(async (key, value) => void items.set(key, value)),
    removeItem: jest.fn(async key => void items.delete(key)),
  };
}

/** An utterance lasts until the test calls `finishUtterance` or the app stops it. */
function createSpeechEngine() {
  let settleUtterance;
  return {
    listVoices: jest.fn(async () => FAKE_VOICES),
    speakText: jest.fn(
      () => new Promise(resolve => (settleUtterance = resolve)),
    ),
    stopSpeaking: jest.fn(async () => settleUtterance?.('stopped')),
    finishUtterance: () => settleUtterance?.('finished'),
  };
}

function FakeCameraView({ ref, onReady }) {
  useImperativeHandle(ref, () => ({ capturePhoto: async () => FAKE_PHOTO }));
  // eslint-disable-next-line react-hooks/exhaustive-deps -- a camera reports readiness once
  useEffect(() => void onReady({ hasTorch: true }), []);
  return null;
}

const createAsyncMock = (result = undefined) => jest.fn(async () => result);

/** In-memory `Services` whose methods are all `jest.fn`. `overrides` replaces whole services. */
export function createFakeServices(overrides = {}) {
  let token = null;
  let clipboardText = '';
  return {
    config: { apiUrl: 'http://127.0.0.1:8000', appVersion: '1.0.0' },
    tokenStorage: {
      readToken: jest.fn(async () => token),
      writeToken: jest.fn(async newToken => void (token = newToken)),
      deleteToken: jest.fn(async () => void (token = null)),
    },
    keyValueStorage: createKeyValueStorage(),
    database: createFakeDatabase(),
    networkStatus: createEmitter(true),
    speechEngine: createSpeechEngine(),
    CameraView: FakeCameraView,
    pickers: {
      pickDocument: createAsyncMock(null),
      pickPhoto: createAsyncMock(null),
    },
    fileSystem: {
      appendToFormData: jest.fn(async (formData, fieldName, file) =>
        formData.append(fieldName, file.uri),
      ),
      deleteFile: createAsyncMock(),
      deleteAllFiles: createAsyncMock(),
    },
    permissions: {
      getCameraPermission: createAsyncMock('granted'),
      requestCameraPermission: createAsyncMock('granted'),
      openSettings: createAsyncMock(),
    },
    pdfWriter: {
      writePdf: jest.fn(async ({ html, fileName }) => ({
        uri: `file:///cache/${fileName}.pdf`,
        name: `${fileName}.pdf`,
        mimeType: 'application/pdf',
        byteCount: html.length,
      })),
    },
    shareSheet: { shareText: createAsyncMock(), shareFile: createAsyncMock() },
    clipboard: {
      readText: jest.fn(async () => clipboardText),
      writeText: jest.fn(async text => void (clipboardText = text)),
    },
    haptics: { triggerEffect: jest.fn() },
    passkeys: {
      isSupported: jest.fn(() => true),
      createPasskey: createAsyncMock(null),
      getPasskey: createAsyncMock(null),
    },
    billing: {
      ...createEmitter(),
      purchaseLifetime: createAsyncMock({
        outcome: 'purchased',
        transaction: FAKE_TRANSACTION,
      }),
      restorePurchase: createAsyncMock(null),
      getStatus: createAsyncMock({
        price: '€2.00',
        unfinishedTransactions: [],
      }),
      finishTransaction: createAsyncMock(),
    },
    crashReporter: { reportError: jest.fn() },
    incomingLinks: createEmitter(),
    device: {
      getPreferredLanguages: jest.fn(() => ['en-US']),
      hideNativeSplash: createAsyncMock(),
    },
    ...overrides,
  };
}
