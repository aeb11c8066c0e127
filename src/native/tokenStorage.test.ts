import {
  getGenericPassword,
  resetGenericPassword,
  setGenericPassword,
} from 'react-native-keychain';

import { createNativeError } from '../../test/nativeModules';
import { tokenStorage } from './tokenStorage';

jest.mock('react-native-keychain', () => ({
  ACCESSIBLE: {
    AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY:
      'AccessibleAfterFirstUnlockThisDeviceOnly',
  },
  STORAGE_TYPE: { AES_GCM_NO_AUTH: 'KeystoreAESGCM_NoAuth' },
  getGenericPassword: jest.fn(),
  resetGenericPassword: jest.fn(),
  setGenericPassword: jest.fn(),
}));

const service = 'com.brefolio.app.session';

it.each([
  [{ service, username: 'session', password: 'token-1' }, 'token-1'],
  [false, null],
])('reads %j as %s', async (credentials, expected) => {
  getGenericPassword.mockResolvedValue(credentials);

  expect(await tokenStorage.readToken()).toBe(expected);
});

it('rejects when the keystore fails', async () => {
  getGenericPassword.mockRejectedValue(createNativeError('E_CRYPTO_FAILED'));

  await expect(tokenStorage.readToken()).rejects.toThrow('E_CRYPTO_FAILED');
});

it('stores the token for this device only', async () => {
  setGenericPassword.mockResolvedValue({ service, storage: 'keychain' });

  await tokenStorage.writeToken('token-1');

  expect(setGenericPassword).toHaveBeenCalledWith(
    'session',
    'token-1',
    expect.objectContaining({
      service,
      accessible: 'AccessibleAfterFirstUnlockThisDeviceOnly',
    }),
  );
});

it('rejects when the token was not stored', async () => {
  setGenericPassword.mockResolvedValue(false);

  await expect(tokenStorage.writeToken('token-1')).rejects.toThrow(
    'did not store',
  );
});

it('deletes the item that it stores', async () => {
  await tokenStorage.deleteToken();

  expect(resetGenericPassword).toHaveBeenCalledWith({ service });
});
