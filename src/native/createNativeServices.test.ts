import NativeClipboard from '@react-native-clipboard/clipboard';
import BootSplash from 'react-native-bootsplash';
import { trigger } from 'react-native-haptic-feedback';

import { createNativeServices } from './createNativeServices';

jest.mock('./specs/NativeBuildSettings', () => ({
  getSettings: () => ({
    apiUrl: 'https://api.example.com/',
    appVersion: '1.2.3',
    passkeyDomain: '',
    sentryDsn: '',
  }),
}));
jest.mock('./specs/NativeBilling', () => ({}));
jest.mock('@dr.pogodin/react-native-fs', () => ({}));
jest.mock('@op-engineering/op-sqlite', () => ({}));
jest.mock('@react-native-async-storage/async-storage', () => ({}));
jest.mock('@react-native-clipboard/clipboard', () => ({
  getString: async () => 'copied',
  setString: jest.fn(),
}));
jest.mock('@react-native-community/netinfo', () => ({ configure: jest.fn() }));
jest.mock('@react-native-documents/picker', () => ({}));
jest.mock('@sentry/react-native', () => ({}));
jest.mock('react-native-bootsplash', () => ({ hide: jest.fn() }));
jest.mock('react-native-haptic-feedback', () => ({ trigger: jest.fn() }));
jest.mock('react-native-html-to-pdf', () => ({}));
jest.mock('react-native-image-picker', () => ({}));
jest.mock('react-native-keychain', () => ({}));
jest.mock('react-native-localize', () => ({
  getLocales: () => [
    {
      languageCode: 'fr',
      countryCode: 'CA',
      languageTag: 'fr-CA',
      isRTL: false,
    },
    {
      languageCode: 'en',
      countryCode: 'US',
      languageTag: 'en-US',
      isRTL: false,
    },
  ],
}));
jest.mock('react-native-passkey', () => ({}));
jest.mock('react-native-permissions', () => ({}));
jest.mock('react-native-share', () => ({}));
jest.mock('react-native-tts', () => ({}));
jest.mock('react-native-vision-camera', () => ({}));

it('reads the build settings and drops the trailing slash of the address', () => {
  expect(createNativeServices().config).toEqual({
    apiUrl: 'https://api.example.com',
    appVersion: '1.2.3',
  });
});

it('prefers an override to the build setting', () => {
  const apiUrl = 'http://localhost:8000';

  expect(createNativeServices({ apiUrl }).config.apiUrl).toBe(apiUrl);
});

it('lists the preferred languages in order', () => {
  expect(createNativeServices().device.getPreferredLanguages()).toEqual([
    'fr-CA',
    'en-US',
  ]);
});

it('fades out the native splash', async () => {
  await createNativeServices().device.hideNativeSplash();

  expect(BootSplash.hide).toHaveBeenCalledWith({ fade: true });
});

it('reads the clipboard', async () => {
  expect(await createNativeServices().clipboard.readText()).toBe('copied');
});

it('writes the clipboard', async () => {
  await createNativeServices().clipboard.writeText('link');

  expect(NativeClipboard.setString).toHaveBeenCalledWith('link');
});

it.each([
  ['selection', 'selection'],
  ['success', 'notificationSuccess'],
  ['warning', 'notificationWarning'],
  ['error', 'notificationError'],
])('plays the haptic effect "%s" as %s', (effect, expected) => {
  createNativeServices().haptics.triggerEffect(effect);

  expect(trigger).toHaveBeenLastCalledWith(expected);
});
