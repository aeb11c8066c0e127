import { fireEvent, render, screen } from '@testing-library/react-native';
import { App } from '../../App';
import { getServices } from '../../src/services/registry';
import { buildUser } from '../builders';
import { buildApiFailure, buildNetworkFailure, fakeApi } from '../fakeApi';
import { advanceTimers, pressControl } from '../interactions';
import { signInTestUser } from '../signInTestUser';

const REQUEST = 'POST /auth/code/request';
const VERIFY = 'POST /auth/code/verify';
const EMAIL = 'reader@example.com';
const SESSION = { token: 'new-token', user: buildUser() };

const renderApp = () => render(<App services={getServices()} />);

async function submitEmail(email = EMAIL) {
  renderApp();
  fireEvent.changeText(await screen.findByLabelText('E-mail address'), email);
  await pressControl('E-mail me a code');
}

async function enterCode() {
  await submitEmail();
  fireEvent.changeText(await screen.findByLabelText('6-digit code'), '481 203');
}

beforeEach(() => fakeApi.on(REQUEST));

it('signs in as soon as the code is complete', async () => {
  fakeApi.on(VERIFY, SESSION);

  await enterCode();

  expect(await screen.findByRole('tab', { name: 'History' })).toBeOnTheScreen();
  expect(fakeApi.getRequests(VERIFY)).toMatchObject([
    { body: { email: EMAIL, code: '481203' } },
  ]);
});

it('refuses an incomplete address without a request', async () => {
  await submitEmail('reader@');

  expect(await screen.findByRole('alert')).toHaveTextContent(
    /Enter an address/,
  );
  expect(fakeApi.getRequests(REQUEST)).toEqual([]);
});

it('keeps the address when the server is unreachable', async () => {
  fakeApi.on(REQUEST, buildNetworkFailure());

  await submitEmail();

  expect(await screen.findByRole('alert')).toHaveTextContent(/Can’t reach/);
  expect(screen.getByLabelText('E-mail address')).toHaveDisplayValue(EMAIL);
});

it('clears a wrong code and says so', async () => {
  fakeApi.on(VERIFY, buildApiFailure('code_invalid'));

  await enterCode();

  expect(await screen.findByRole('alert')).toHaveTextContent(/isn’t right/);
  expect(screen.getByLabelText('6-digit code')).toHaveDisplayValue('');
});

it('sends a new code at once after an expired one', async () => {
  fakeApi.on(VERIFY, buildApiFailure('code_expired'));
  await enterCode();
  await screen.findByRole('alert');

  await pressControl('Send a new code');

  expect(await screen.findByText('A new code is on its way')).toBeOnTheScreen();
});

it('submits the same code again after a network failure', async () => {
  fakeApi.on(
    VERIFY,
    jest.fn(() => SESSION).mockReturnValueOnce(buildNetworkFailure()),
  );
  await enterCode();
  await screen.findByRole('alert');

  await pressControl('Try again');

  expect(await screen.findByRole('tab', { name: 'History' })).toBeOnTheScreen();
});

it('offers a new code when the countdown ends', async () => {
  await submitEmail();
  await screen.findByText(/Send a new code in 0:/);

  await advanceTimers(30_000);

  expect(screen.getByRole('button', { name: 'Send a new code' })).toBeEnabled();
});

it('switches to French', async () => {
  renderApp();

  fireEvent.press(await screen.findByRole('radio', { name: 'Français' }));

  expect(
    await screen.findByRole('button', { name: 'Recevoir un code' }),
  ).toBeOnTheScreen();
});

it('returns to Sign-in with a message when the session has expired', async () => {
  await signInTestUser();
  fakeApi.on('GET /me', buildApiFailure('session_expired'));

  renderApp();

  expect(await screen.findByText(/Your session has ended/)).toBeOnTheScreen();
});

it('offers a passkey after the first code sign-in', async () => {
  fakeApi.on(VERIFY, SESSION);
  fakeApi.on('GET /me/passkeys', []);

  await enterCode();

  expect(await screen.findByText('Skip the code next time')).toBeOnTheScreen();
});
