import { FAKE_PHOTO } from '../../test/createFakeServices';
import {
  buildApiFailure,
  buildNetworkFailure,
  fakeApi,
} from '../../test/fakeApi';
import { uploadAsset } from './assets';

const ASSET = { id: 'asset-1' };

it('reports progress', async () => {
  const onProgress = jest.fn();
  fakeApi.on('POST /assets', ({ reportProgress }) => reportProgress(0.4));

  await uploadAsset(FAKE_PHOTO, { onProgress });

  expect(onProgress.mock.calls).toEqual([[0], [0.4]]);
});

it('succeeds after one network failure', async () => {
  fakeApi.on(
    'POST /assets',
    jest.fn(() => ASSET).mockReturnValueOnce(buildNetworkFailure()),
  );

  expect(await uploadAsset(FAKE_PHOTO)).toEqual(ASSET);
});

it.each([
  ['network_error', 2, buildNetworkFailure()],
  ['payload_too_large', 1, buildApiFailure('payload_too_large')],
])('fails with %s after %i attempts', async (code, attemptCount, failure) => {
  fakeApi.on('POST /assets', failure);

  await expect(uploadAsset(FAKE_PHOTO)).rejects.toMatchObject({ code });
  expect(fakeApi.getRequests()).toHaveLength(attemptCount);
});

it('does not retry a cancelled upload', async () => {
  const controller = new AbortController();
  fakeApi.on('POST /assets', () => controller.abort());

  const upload = uploadAsset(FAKE_PHOTO, { signal: controller.signal });

  await expect(upload).rejects.toMatchObject({ code: 'request_cancelled' });
  expect(fakeApi.getRequests()).toHaveLength(1);
});
