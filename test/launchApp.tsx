import { render } from '@testing-library/react-native';
import { App } from '../App';
import { getServices } from '../src/services/registry';
import { advanceTimers } from './interactions';
import { signInTestUser } from './signInTestUser';

/** Renders the whole app for a signed-in user. `account` goes to `signInTestUser`. */
export async function launchApp(account = {}) {
  await signInTestUser(account);
  render(<App services={getServices()} />);
  await advanceTimers();
}
