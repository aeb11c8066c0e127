import { Platform } from 'react-native';

/** Lasts until the end of the test. */
export function setPlatform(os) {
  jest.replaceProperty(Platform, 'OS', os);
}

/** The error of a native module's rejected promise. */
export function createNativeError(code, message = code) {
  return Object.assign(new Error(message), { code });
}

export function flushPromises() {
  return new Promise(resolve => setImmediate(resolve));
}

afterEach(() => {
  jest.clearAllMocks();
  jest.restoreAllMocks();
});
