import {
  buildApiFailure,
  buildNetworkFailure,
  fakeApi,
} from '../../test/fakeApi';
import { fetchUser } from './account';
import { createResponseError } from './errors';
import { setCredentials } from './session';
import { createSummary, fetchSummary } from './summaries';

it('sends the token as a bearer header', async () => {
  setCredentials({ token: 'abc', onRejected: jest.fn() });

  await fetchUser();

  expect(fakeApi.getRequests()[0].headers.Authorization).toBe('Bearer abc');
});

it('sends the idempotency key as a header', async () => {
  fakeApi.on('POST /summaries', {});

  await createSummary({ sourceType: 'text' }, 'key-1');

  expect(fakeApi.getRequests()[0].headers['Idempotency-Key']).toBe('key-1');
});

it('encodes path parameters', async () => {
  fakeApi.on('GET /summaries/{id}', {});

  await fetchSummary('../me');

  expect(fakeApi.getRequests()[0].path).toBe('/summaries/..%2Fme');
});

it.each([
  [
    'rate_limited',
    { retryAfterSeconds: 9 },
    buildApiFailure('rate_limited', { retryAfterSeconds: 9 }),
  ],
  ['network_error', {}, buildNetworkFailure()],
])('rejects with %s', async (code, details, failure) => {
  fakeApi.on('GET /me', failure);

  await expect(fetchUser()).rejects.toMatchObject({ code, details });
});

it.each([
  [502, 'service_unavailable'],
  [413, 'payload_too_large'],
])("converts a proxy's %i page to %s", (status, code) => {
  expect(createResponseError(status, '<html></html>').code).toBe(code);
});

it('does not end a new session on a late 401 from the previous one', async () => {
  const onRejected = jest.fn();
  const respond = fakeApi.defer('GET /me');
  setCredentials({ token: 'old', onRejected });
  const request = fetchUser();
  setCredentials({ token: 'new', onRejected });

  respond(buildApiFailure('session_expired'));

  await expect(request).rejects.toMatchObject({ code: 'request_cancelled' });
  expect(onRejected).not.toHaveBeenCalled();
});
