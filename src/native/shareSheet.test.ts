import { NativeModules } from 'react-native';

import { createNativeError } from '../../test/nativeModules';

const nativeShare = { getConstants: () => ({}), open: jest.fn() };
// react-native-share reads its native module on import.
NativeModules.RNShare = nativeShare;
const { shareSheet } = require('./shareSheet');

const file = { uri: 'file:///cache/Essay.pdf', mimeType: 'application/pdf' };

describe.each([
  ['shareText', { title: 'Essay', text: 'Body' }, { message: 'Body' }],
  [
    'shareFile',
    { title: 'Essay', file },
    { urls: [file.uri], type: file.mimeType },
  ],
])('%s', (method, content, expectedOptions) => {
  it('passes the content to the sheet', async () => {
    nativeShare.open.mockResolvedValue({ success: true, message: 'mail' });

    await shareSheet[method](content);

    expect(nativeShare.open.mock.lastCall[0]).toMatchObject({
      subject: 'Essay',
      ...expectedOptions,
    });
  });

  it('resolves when the user dismisses the sheet', async () => {
    nativeShare.open.mockResolvedValue({ success: false, message: 'CANCELED' });

    await expect(shareSheet[method](content)).resolves.toBeUndefined();
  });

  it('rejects when the sheet fails', async () => {
    nativeShare.open.mockRejectedValue(createNativeError('not_available'));

    await expect(shareSheet[method](content)).rejects.toThrow('not_available');
  });
});
