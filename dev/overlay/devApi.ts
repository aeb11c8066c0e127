import { requestCode, verifyCode } from '../../src/api/auth';
import { httpClient } from '../../src/api/client';
import { getServices } from '../../src/services/registry';
import type { Unsubscribe } from '../../src/services/types';
import { completeSignIn } from '../../src/stores/sessionActions';

export interface Sample {
  name: string;
  url: string;
}

async function fetchDevResource<Body>(path: string): Promise<Body> {
  return (await httpClient.get<Body>(getServices().config.apiUrl + path)).data;
}

export async function fetchSignInCode(email: string): Promise<string> {
  const { code } = await fetchDevResource<{ code: string }>(
    `/dev/sign-in-codes/${encodeURIComponent(email.toLowerCase())}`,
  );
  return code;
}

export async function fetchSamples(): Promise<Sample[]> {
  const samples = await fetchDevResource<{ path: string }[]>('/dev/samples');
  // The server fetches the link, so the address is its loopback one, not the one this phone uses.
  const serverUrl = getServices().config.apiUrl.replace(
    /\/\/(\[.*\]|[^:]+)/,
    '//127.0.0.1',
  );
  return samples.map(({ path }) => ({
    name: path.slice(path.lastIndexOf('/') + 1),
    url: serverUrl + path,
  }));
}

export async function signInAs(email: string): Promise<void> {
  await requestCode({ email, uiLanguage: 'en' });
  const code = await fetchSignInCode(email);
  await completeSignIn(await verifyCode({ email, code }));
}

/** Reports the address of each sign-in code that the server has accepted to send. */
export function subscribeToCodeRequests(
  listener: (email: string) => void,
): Unsubscribe {
  const interceptorId = httpClient.interceptors.response.use(response => {
    if (response.config.url === '/auth/code/request') {
      listener(JSON.parse(response.config.data).email);
    }
    return response;
  });
  return () => httpClient.interceptors.response.eject(interceptorId);
}
