import { NativeModules, Platform } from 'react-native';

import { createNativeError, setPlatform } from '../../test/nativeModules';

const nativePasskey = { create: jest.fn(), get: jest.fn() };
// react-native-passkey reads its native module on import.
NativeModules.Passkey = nativePasskey;
const { createPasskeys } = require('./passkeys');

const passkeys = createPasskeys('example.com');
const options = { challenge: 'Y2hhbGxlbmdl', rpId: 'example.com' };
const credential = { id: 'aWQ', response: { clientDataJSON: 'e30' } };

function setSystem(os, version) {
  setPlatform(os);
  jest.spyOn(Platform, 'Version', 'get').mockReturnValue(version);
}

beforeEach(() => setSystem('ios', '17.0'));

describe.each([
  ['createPasskey', nativePasskey.create],
  ['getPasskey', nativePasskey.get],
])('%s', (method, nativeMethod) => {
  it.each([
    ['ios', '17.0', credential],
    ['android', 34, JSON.stringify(credential)],
  ])('completes the credential returned on %s', async (os, version, result) => {
    setSystem(os, version);
    nativeMethod.mockResolvedValue(result);

    expect(await passkeys[method](options)).toEqual({
      ...credential,
      rawId: 'aWQ',
      type: 'public-key',
    });
  });

  it.each(['UserCancelled', 'NoCredentials'])(
    'resolves to null on %s',
    async code => {
      nativeMethod.mockRejectedValue(createNativeError(code));

      expect(await passkeys[method](options)).toBeNull();
    },
  );

  it.each(['BadConfiguration', 'RequestFailed'])(
    'rejects with an Error on %s',
    async code => {
      nativeMethod.mockRejectedValue(createNativeError(code));

      await expect(passkeys[method](options)).rejects.toThrow(code);
    },
  );
});

it.each([
  ['example.com', 28, true],
  ['example.com', 27, false],
  ['', 34, false],
])(
  'with domain "%s" on Android API %i has isSupported=%s',
  (domain, version, expected) => {
    setSystem('android', version);

    expect(createPasskeys(domain).isSupported()).toBe(expected);
  },
);
