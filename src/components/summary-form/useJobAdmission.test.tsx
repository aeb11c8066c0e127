import { act, fireEvent, screen } from '@testing-library/react-native';
import { buildCapabilities } from '../../../test/builders';
import {
  buildApiFailure,
  buildNetworkFailure,
  fakeApi,
  getJobRequests,
} from '../../../test/fakeApi';
import { pressControl } from '../../../test/interactions';
import {
  getSubmitButton,
  renderHome,
  typeText,
  waitForSummaryScreen,
} from '../../../test/renderHome';
import { setUser } from '../../stores/sessionStore';

const TEXT = 'The keeper lights the lamp at dusk.';

async function submitText(account, response = undefined) {
  await renderHome(account);
  if (response) {
    fakeApi.on('POST /summaries', response);
  }
  typeText(TEXT);
  await pressControl('Summarize');
}

it('starts one job for two presses in the same frame', async () => {
  await renderHome();
  typeText(TEXT);
  const button = getSubmitButton();

  await act(async () => {
    fireEvent.press(button);
    fireEvent.press(button);
  });

  expect(getJobRequests()).toHaveLength(1);
});

describe('without quota', () => {
  const account = { user: { freeRemaining: 0 } };

  it('starts the pending job exactly once after a purchase', async () => {
    await submitText(account);

    await pressControl('Buy');
    await waitForSummaryScreen();
    await pressControl('Back');

    expect(getJobRequests().map(({ body }) => body.text)).toEqual([TEXT]);
  });

  it('drops the pending job and keeps the text when the Paywall is dismissed', async () => {
    await submitText(account);

    await pressControl('Dismiss');
    await act(async () => setUser({ ...fakeApi.user, lifetime: true }));

    expect(getJobRequests()).toEqual([]);
    expect(screen.getByDisplayValue(TEXT)).toBeOnTheScreen();
  });

  it('corrects a stale Lifetime when the server answers quota_exceeded', async () => {
    await submitText(
      { user: { lifetime: true } },
      buildApiFailure('quota_exceeded'),
    );

    await pressControl('Dismiss');

    expect(screen.getByText('0 free left')).toBeOnTheScreen();
    expect(getJobRequests()).toHaveLength(1);
  });

  it('explains quota_reserved instead of opening the Paywall', async () => {
    await submitText({}, buildApiFailure('quota_reserved'));

    expect(await screen.findByText(/still being written/)).toBeOnTheScreen();
    expect(screen.queryByRole('button', { name: 'Buy' })).toBeNull();
  });
});

describe('without consent', () => {
  const account = { user: { aiConsent: false } };

  it('names the provider before anything is sent', async () => {
    await submitText(account);

    expect(
      await screen.findByText('Summarize with Example AI?'),
    ).toBeOnTheScreen();
    expect(getJobRequests()).toEqual([]);
  });

  it('records the consent, then starts the job', async () => {
    await submitText(account);

    await pressControl('Agree and summarize');

    expect(await waitForSummaryScreen()).toBeOnTheScreen();
    expect(fakeApi.user.aiConsent).toBe(true);
  });

  it('starts nothing when the user declines', async () => {
    await submitText(account);

    await pressControl('Not now');

    expect(getJobRequests()).toEqual([]);
    expect(fakeApi.user.aiConsent).toBe(false);
  });

  it('shows the error in the sheet when the consent cannot be saved', async () => {
    await submitText(account);
    fakeApi.on('PATCH /me', buildNetworkFailure());

    await pressControl('Agree and summarize');

    expect(await screen.findByText(/Can’t reach Brefolio/)).toBeOnTheScreen();
    expect(getJobRequests()).toEqual([]);
  });

  it('asks nothing when there is no outside provider', async () => {
    await submitText({ ...account, capabilities: { providerName: null } });

    expect(await waitForSummaryScreen()).toBeOnTheScreen();
  });

  it('names the new provider when the server answers consent_required', async () => {
    await submitText({}, () => {
      fakeApi.capabilities = buildCapabilities({ providerName: 'Other AI' });
      return buildApiFailure('consent_required');
    });

    expect(
      await screen.findByText('Summarize with Other AI?'),
    ).toBeOnTheScreen();
  });
});
