import { act, screen } from '@testing-library/react-native';
import { buildSummary } from '../../test/builders';
import {
  buildNetworkFailure,
  fakeApi,
  getJobRequests,
} from '../../test/fakeApi';
import { pressControl } from '../../test/interactions';
import {
  getSubmitButton,
  renderHome,
  typeText,
  waitForSummaryScreen,
} from '../../test/renderHome';
import { lightTheme } from '../constants/theme';
import { getServices } from '../services/registry';
import { useDraftStore } from '../stores/draftStore';
import { usePreferencesStore } from '../stores/preferencesStore';
import { signOut } from '../stores/sessionActions';

const TEXT = 'The keeper lights the lamp at dusk.';
const LONG_TEXT = 'word '.repeat(20_000);

const listIdempotencyKeys = () =>
  getJobRequests().map(request => request.headers['Idempotency-Key']);

it.each([
  [{ freeRemaining: 2 }, '2 free left'],
  [{ lifetime: true }, 'Lifetime'],
])('shows the quota of %j as "%s"', async (user, label) => {
  await renderHome({ user });

  expect(screen.getByText(label)).toBeOnTheScreen();
});

it('disables Summarize and explains why while offline', async () => {
  await renderHome();
  typeText(TEXT);

  act(() => getServices().networkStatus.emit(false));

  expect(screen.getByText(/You’re offline/)).toBeOnTheScreen();
  expect(getSubmitButton()).toBeDisabled();
});

describe('text', () => {
  it('disables Summarize for a blank text', async () => {
    await renderHome();

    typeText(' \n ');

    expect(getSubmitButton()).toBeDisabled();
  });

  it('turns the counter red and disables Summarize above 300,000 characters', async () => {
    await renderHome();

    typeText('a'.repeat(300_001));

    expect(screen.getByText('300,001 / 300,000')).toHaveStyle({
      color: lightTheme.colors.danger,
    });
    expect(screen.getByText(/Too long by 1 character\./)).toBeOnTheScreen();
    expect(getSubmitButton()).toBeDisabled();
  });

  it('accepts 300,000 characters that each take two UTF-16 units', async () => {
    await renderHome();

    typeText('𝄞'.repeat(300_000));

    expect(getSubmitButton()).toBeEnabled();
  });

  it('cuts a text to the limit on request', async () => {
    await renderHome();
    typeText('a'.repeat(300_050));

    await pressControl('Keep the first 300,000 characters');

    expect(screen.getByText('300,000 / 300,000')).toBeOnTheScreen();
  });

  it('replaces the field with an excerpt after a very long paste', async () => {
    await renderHome();
    await getServices().clipboard.writeText(LONG_TEXT);

    await pressControl('Paste');

    expect(screen.queryByLabelText('Text to summarize')).toBeNull();
  });

  it('submits all of a very long paste', async () => {
    await renderHome();
    await getServices().clipboard.writeText(LONG_TEXT);
    await pressControl('Paste');

    await pressControl('Summarize');

    expect(getJobRequests()[0].body.text).toBe(LONG_TEXT);
  });

  it('restores a cleared text with Undo', async () => {
    await renderHome();
    typeText(TEXT);

    await pressControl('Clear');
    await pressControl('Undo');

    expect(screen.getByDisplayValue(TEXT)).toBeOnTheScreen();
  });

  it('keeps the text across a tab switch', async () => {
    await renderHome();
    typeText(TEXT);

    await pressControl('File', 'tab');
    await pressControl('Text', 'tab');

    expect(screen.getByDisplayValue(TEXT)).toBeOnTheScreen();
  });

  it('erases the draft at sign-out', async () => {
    await renderHome();
    typeText(TEXT);

    await act(() => signOut());

    expect(useDraftStore.getState().text).toBe('');
  });
});

describe('options', () => {
  it('sends the default options with the changes made on Home', async () => {
    usePreferencesStore.getState().setDefaultOptions({ model: 'fast' });
    await renderHome();
    typeText(TEXT);

    await pressControl('Philosophy', 'radio');
    await pressControl('Length: Medium');
    await pressControl(/Short/, 'radio');
    await pressControl('Summarize');

    expect(getJobRequests()[0].body).toEqual({
      sourceType: 'text',
      text: TEXT,
      mode: 'overall',
      length: 'short',
      format: 'philosophy',
      language: 'auto',
      model: 'fast',
    });
  });

  it('follows a default option that changes in Settings', async () => {
    await renderHome();
    await pressControl('Philosophy', 'radio');

    await act(async () =>
      usePreferencesStore.getState().setDefaultOptions({ format: 'keypoints' }),
    );

    expect(screen.getByRole('radio', { name: 'Key Points' })).toBeChecked();
  });

  it('disables the languages that the built-in summarizer cannot write', async () => {
    await renderHome({ capabilities: { canTranslate: false } });

    await pressControl('Language: Auto');

    expect(await screen.findByRole('radio', { name: /French/ })).toBeDisabled();
    expect(screen.getByText(/can’t translate/)).toBeOnTheScreen();
  });

  it('replaces a default language that is unavailable, and says so', async () => {
    usePreferencesStore.getState().setDefaultOptions({ language: 'de' });
    await renderHome({ capabilities: { canTranslate: false } });
    typeText(TEXT);

    expect(screen.getByText(/German isn’t available/)).toBeOnTheScreen();
    await pressControl('Summarize');

    expect(getJobRequests()[0].body.language).toBe('auto');
  });

  it('names the built-in summarizer in the model sheet', async () => {
    await renderHome({ capabilities: { isBuiltIn: true } });

    await pressControl('Model: Literary');

    expect(await screen.findByText(/^Built-in/)).toBeOnTheScreen();
  });
});

describe('submit', () => {
  it('opens the summary and clears the text', async () => {
    await renderHome();
    typeText(TEXT);

    await pressControl('Summarize');
    await waitForSummaryScreen();
    await pressControl('Back');

    expect(screen.getByText('0 / 300,000')).toBeOnTheScreen();
  });

  it('does not open the summary over a screen that the user has moved to', async () => {
    await renderHome();
    const respond = fakeApi.defer('POST /summaries');
    typeText(TEXT);
    await pressControl('Summarize');
    await pressControl('Cover', 'tab');
    await pressControl('Camera');

    await act(async () => respond(buildSummary({ id: 'new' })));

    expect(screen.queryByText('Summary new')).toBeNull();
  });

  it('keeps a text that was edited while the request was pending', async () => {
    await renderHome();
    const respond = fakeApi.defer('POST /summaries');
    typeText(TEXT);
    await pressControl('Summarize');

    typeText('Another text');
    await act(async () => respond(buildSummary({ id: 'new' })));
    await pressControl('Back');

    expect(screen.getByDisplayValue('Another text')).toBeOnTheScreen();
  });

  it('keeps the text and shows the error after a failure', async () => {
    await renderHome();
    fakeApi.on('POST /summaries', buildNetworkFailure());
    typeText(TEXT);

    await pressControl('Summarize');

    expect(await screen.findByText(/Can’t reach Brefolio/)).toBeOnTheScreen();
    expect(screen.getByDisplayValue(TEXT)).toBeOnTheScreen();
  });

  it('keeps the Idempotency-Key until the draft changes', async () => {
    await renderHome();
    fakeApi.on('POST /summaries', buildNetworkFailure());
    typeText(TEXT);

    await pressControl('Summarize');
    await pressControl('Summarize');
    await pressControl('Chapters', 'radio');
    await pressControl('Summarize');

    const [firstKey, repeatedKey, changedKey] = listIdempotencyKeys();
    expect(repeatedKey).toBe(firstKey);
    expect(changedKey).not.toBe(firstKey);
  });

  it('uses a new Idempotency-Key for the same text after a success', async () => {
    await renderHome();
    typeText(TEXT);
    await pressControl('Summarize');
    await pressControl('Back');

    typeText(TEXT);
    await pressControl('Summarize');

    expect(new Set(listIdempotencyKeys()).size).toBe(2);
  });
});
