import { setCredentials } from '../src/api/session';
import { registerServices } from '../src/services/registry';
import { createFakeServices } from './createFakeServices';
import './failOnConsoleOutput';
import { fakeApi } from './fakeApi';
import { FakeEventSource } from './fakeEventSource';

const mockStores = new Set();

// React captures a stack for each element, which is slow at Jest's limit of 100 frames.
Error.stackTraceLimit = 10;

jest.mock('react-native-keyboard-controller', () =>
  require('react-native-keyboard-controller/jest'),
);

jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);

jest.mock(
  'react-native-sse',
  () => require('./fakeEventSource').FakeEventSource,
);

// Records every store, so that each test starts from the initial state.
jest.mock('zustand', () => {
  const zustand = jest.requireActual('zustand');
  function createRecordedStore(initializer) {
    const store = zustand.create(initializer);
    mockStores.add(store);
    return store;
  }
  return {
    ...zustand,
    create: initializer =>
      initializer ? createRecordedStore(initializer) : createRecordedStore,
  };
});

beforeEach(async () => {
  // Installs a new clock, without the timers of the previous test.
  jest.useFakeTimers();
  // Ends the work of the previous test, whose components are unmounted by now.
  setCredentials(null);
  await new Promise(setImmediate);
  fakeApi.reset();
  FakeEventSource.instances = [];
  // Persisted stores write on reset, so the test gets a second, empty set of services.
  registerServices(createFakeServices());
  mockStores.forEach(store => store.setState(store.getInitialState(), true));
  registerServices(createFakeServices());
});
