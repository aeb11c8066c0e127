import { registerServices } from '../src/services/registry';
import { createFakeServices } from './createFakeServices';

const mockStores = new Set();

jest.mock('react-native-keyboard-controller', () =>
  require('react-native-keyboard-controller/jest'),
);

jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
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

beforeEach(() => {
  // Persisted stores write on reset, so the test gets a second, empty set of services.
  registerServices(createFakeServices());
  mockStores.forEach(store => store.setState(store.getInitialState(), true));
  registerServices(createFakeServices());
});
