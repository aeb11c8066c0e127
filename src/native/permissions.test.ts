import { check, request } from 'react-native-permissions';

import { setPlatform } from '../../test/nativeModules';
import { createPermissions } from './permissions';

jest.mock('react-native-permissions', () => ({
  check: jest.fn(),
  request: jest.fn(),
  openSettings: jest.fn(),
  PERMISSIONS: {
    ANDROID: { CAMERA: 'android.permission.CAMERA' },
    IOS: { CAMERA: 'ios.permission.CAMERA' },
  },
}));

it.each(['ios', 'android'])(
  'requests the camera permission of %s',
  async os => {
    setPlatform(os);

    await createPermissions().requestCameraPermission();

    expect(request).toHaveBeenCalledWith(`${os}.permission.CAMERA`);
  },
);

it.each([
  ['denied', 'undetermined'],
  ['granted', 'granted'],
  ['blocked', 'blocked'],
  ['unavailable', 'unavailable'],
])('maps the check result "%s" to "%s"', async (status, expected) => {
  check.mockResolvedValue(status);

  expect(await createPermissions().getCameraPermission()).toBe(expected);
});

describe('when check answers "denied" after a request, as on Android', () => {
  async function requestPermission(result) {
    const permissions = createPermissions();
    check.mockResolvedValue('denied');
    request.mockResolvedValue(result);
    await permissions.requestCameraPermission();
    return permissions;
  }

  it.each(['denied', 'blocked'])('remembers the result "%s"', async result => {
    const permissions = await requestPermission(result);

    expect(await permissions.getCameraPermission()).toBe(result);
  });

  it('allows a new request after a visit to Settings', async () => {
    const permissions = await requestPermission('blocked');

    await permissions.openSettings();

    expect(await permissions.getCameraPermission()).toBe('undetermined');
  });
});
