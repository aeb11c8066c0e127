import { expect } from '@playwright/test';
import axios, { type AxiosInstance } from 'axios';
import { randomUUID } from 'node:crypto';
import type { Summary, SummaryCreate, User } from '../../src/api/types';
import type { Stack } from './environment';

/** One session of a user, with an HTTP client that sends its token. */
export interface Account {
  email: string;
  token: string;
  user: User;
  api: AxiosInstance;
}

function createClient(stack: Stack, token?: string): AxiosInstance {
  return axios.create({
    baseURL: stack.apiUrl,
    proxy: false,
    headers: {
      // A pooled connection can be reused just as the server closes it.
      Connection: 'close',
      ...(token && { Authorization: `Bearer ${token}` }),
    },
  });
}

export function generateEmail(): string {
  return `reader-${randomUUID().slice(0, 8)}@example.com`;
}

export async function fetchSignInCode(
  stack: Stack,
  email: string,
): Promise<string> {
  const { data } = await createClient(stack).get(`/dev/sign-in-codes/${email}`);
  return data.code;
}

/** Opens a session over HTTP. The server creates the user if `email` is new. */
export async function signInThroughApi(
  stack: Stack,
  email = generateEmail(),
): Promise<Account> {
  const client = createClient(stack);
  await client.post('/auth/code/request', { email });
  const code = await fetchSignInCode(stack, email);
  const { data } = await client.post('/auth/code/verify', { email, code });
  return { ...data, email, api: createClient(stack, data.token) };
}

export async function fetchUser(account: Account): Promise<User> {
  return (await account.api.get('/me')).data;
}

export async function fetchSummaries(account: Account): Promise<Summary[]> {
  const { data } = await account.api.get('/summaries/changes?since=0');
  return data.summaries;
}

/** Submits a job over HTTP and waits until it is done. The default source type is `text`. */
export async function createSummary(
  account: Account,
  fields: Partial<SummaryCreate>,
): Promise<Summary> {
  const { data } = await account.api.post('/summaries', {
    sourceType: 'text',
    mode: 'overall',
    length: 'short',
    format: 'paragraph',
    language: 'auto',
    model: 'literary',
    ...fields,
  });
  // The stream ends with the job.
  await account.api.get(`/summaries/${data.id}/stream`);
  const { data: summary } = await account.api.get(`/summaries/${data.id}`);
  expect(summary.status).toBe('done');
  return summary;
}
