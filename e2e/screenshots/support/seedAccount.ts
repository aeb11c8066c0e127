import type { Summary } from '../../../src/api/types';
import {
  fetchSummaries,
  signInThroughApi,
  type Account,
} from '../../support/accounts';
import { BUILT_IN_STACK } from '../../support/environment';
import { runDevCommand } from '../../support/startServers';

/** The Lifetime test login. All scenes share it, so none may change its summaries. */
export interface SeededAccount extends Omit<Account, 'api'> {
  summaries: Summary[];
}

/** A global setup step. Workers inherit the environment variable that it sets. */
export default async function seedAccount(): Promise<void> {
  await runDevCommand(BUILT_IN_STACK, 'seed');
  const account = await signInThroughApi(
    BUILT_IN_STACK,
    'lifetime@example.com',
  );
  const { email, token, user } = account;
  const summaries = await fetchSummaries(account);
  process.env.SEEDED_ACCOUNT = JSON.stringify({
    email,
    token,
    user,
    summaries,
  });
}

export function getSeededAccount(): SeededAccount {
  return JSON.parse(process.env.SEEDED_ACCOUNT);
}

export function getSeededSummary(sourceKind: Summary['sourceKind']): Summary {
  return getSeededAccount().summaries.find(
    summary => summary.sourceKind === sourceKind,
  );
}
