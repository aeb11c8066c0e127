import { writeStoredAccount } from '../src/services/accountStorage';
import { writeChanges } from '../src/services/cache/writes';
import { getServices } from '../src/services/registry';
import { startNetworkMonitoring } from '../src/stores/networkStore';
import { openSession } from '../src/stores/sessionActions';
import { buildCapabilities, buildUser } from './builders';
import { fakeApi } from './fakeApi';

const TEST_TOKEN = 'test-token';

/**
 * Stores and opens a session whose cache holds `summaries`. `user` and `capabilities` override
 * the builders' fields. No request is sent until `App` renders or the test starts a sync.
 */
export async function signInTestUser({
  user = {},
  capabilities = {},
  summaries = [],
} = {}) {
  const account = {
    user: buildUser(user),
    capabilities: buildCapabilities(capabilities),
  };
  Object.assign(fakeApi, account);
  await getServices().tokenStorage.writeToken(TEST_TOKEN);
  await writeStoredAccount(account);
  await writeChanges({ summaries, cursor: 0 });
  await openSession(TEST_TOKEN, account);
  startNetworkMonitoring();
  return account.user;
}
