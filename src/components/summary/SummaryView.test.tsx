import { screen, userEvent, waitFor } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { buildQuote, buildSummary } from '../../../test/builders';
import {
  buildApiFailure,
  buildNetworkFailure,
  fakeApi,
} from '../../../test/fakeApi';
import { pressButton, pressControl } from '../../../test/interactions';
import { renderSummary } from '../../../test/renderSummary';
import { renderWithProviders } from '../../../test/renderWithProviders';
import { signInTestUser } from '../../../test/signInTestUser';
import { SummaryView } from './SummaryView';

const buildQuotedSummary = (quoteOverrides = {}, overrides = {}) =>
  buildSummary({
    body: 'Duty comes first.\n\n> Keep the light.',
    quotes: [buildQuote(quoteOverrides)],
    ...overrides,
  });

async function chooseMenuItem(name) {
  await pressButton('More actions');
  await pressButton(name);
}

it.each([
  [null, 'Built-in'],
  ['large-2', 'Literary · large-2'],
])('labels the model %s as "%s"', async (modelName, label) => {
  await renderSummary(buildSummary({ modelName }));

  expect(screen.getByText(label)).toBeVisible();
});

it('opens a web link of the body', async () => {
  await renderSummary(buildSummary({ body: '[Log](https://example.com/log)' }));
  jest.mocked(Linking.openURL).mockResolvedValueOnce(undefined);

  await userEvent.press(screen.getByRole('link', { name: 'Log' }));

  expect(Linking.openURL).toHaveBeenCalledWith('https://example.com/log');
});

describe('a quote', () => {
  it('opens its passage, with the section named', async () => {
    await renderSummary(buildQuotedSummary());

    await pressButton(/Found in the text/);

    expect(
      await screen.findByText('The Lighthouse · Winter'),
    ).toBeOnTheScreen();
    expect(
      screen.getByText(
        '…The storm rose. Keep the light. He climbed the stairs…',
      ),
    ).toBeOnTheScreen();
  });

  it('is copied with its reference', async () => {
    const { services } = await renderSummary(buildQuotedSummary());

    await pressButton(/Found in the text/);
    await pressButton('Copy quote');

    expect(await services.clipboard.readText()).toBe(
      '“Keep the light.”\n— The Lighthouse, Winter',
    );
  });

  it('has its translation labelled', async () => {
    await renderSummary(buildQuotedSummary({ translation: 'Garde le feu.' }));

    expect(screen.getByRole('button', { name: /Found in/ })).toHaveTextContent(
      /Keep the light\.”TranslationGarde le feu\./,
    );
  });

  it('is attributed and has no passage in a book scan', async () => {
    await renderSummary(
      buildQuotedSummary({ verification: 'attributed' }, { mode: 'bookscan' }),
    );

    expect(screen.getByText('Attributed')).toBeVisible();
    expect(screen.getByText(/from the model’s knowledge/)).toBeVisible();
    expect(screen.queryByText('See passage')).toBeNull();
  });
});

describe('the menu', () => {
  it('changes the text size', async () => {
    await renderSummary(buildQuotedSummary());

    await pressButton('Text size');
    await userEvent.press(await screen.findByRole('radio', { name: 'Large' }));

    expect(screen.getByText('“Keep the light.”')).toHaveStyle({ fontSize: 22 });
  });

  it('copies the summary', async () => {
    const { services } = await renderSummary(
      buildSummary({ body: '**Lit.**' }),
    );

    await chooseMenuItem('Copy the summary');

    await screen.findByText('Summary copied');
    expect(await services.clipboard.readText()).toBe('The Lighthouse\n\nLit.');
  });

  it('renames the summary', async () => {
    const summary = buildSummary();
    fakeApi.on('PATCH /summaries/{id}', ({ body }) => ({
      ...summary,
      ...body,
      syncVersion: 2,
    }));
    await renderSummary(summary);

    await chooseMenuItem('Rename');
    await userEvent.paste(await screen.findByLabelText('Title'), ' Tides ');
    await pressButton('Save');

    expect(await screen.findByRole('heading', { name: 'Tides' })).toBeVisible();
  });

  describe('after renaming fails', () => {
    beforeEach(async () => {
      fakeApi.on('PATCH /summaries/{id}', buildNetworkFailure());
      await renderSummary(buildSummary());
      await chooseMenuItem('Rename');
      await userEvent.paste(await screen.findByLabelText('Title'), 'Tides');
      await pressButton('Save');
    });

    it('keeps the typed title beside the error', () => {
      expect(screen.getByRole('alert')).toBeOnTheScreen();
      expect(screen.getByLabelText('Title')).toHaveDisplayValue('Tides');
    });

    it('opens again without the earlier error', async () => {
      await pressControl('Close');

      await chooseMenuItem('Rename');

      expect(await screen.findByLabelText('Title')).toHaveDisplayValue('Tides');
      expect(screen.queryByRole('alert')).toBeNull();
    });
  });

  it('summarizes the stored source again with other options', async () => {
    const summary = buildSummary();
    fakeApi.on('POST /summaries', buildSummary({ status: 'queued' }));
    await renderSummary(summary);

    await chooseMenuItem('Summarize again');
    await userEvent.press(
      await screen.findByRole('radio', { name: /Key Points/ }),
    );
    await pressButton('Summarize');

    expect(await screen.findByText('Preparing')).toBeOnTheScreen();
    expect(fakeApi.getRequests('POST /summaries')[0].body).toMatchObject({
      sourceSummaryId: summary.id,
      sourceType: 'text',
      format: 'keypoints',
    });
  });
});

describe('a summary that is not cached', () => {
  async function renderUncachedSummary() {
    await signInTestUser();
    renderWithProviders(<SummaryView summaryId="other" onClose={jest.fn()} />);
  }

  it('is shown as deleted if the server does not have it', async () => {
    fakeApi.on('GET /summaries/{id}', () => buildApiFailure('not_found'));

    await renderUncachedSummary();

    expect(await screen.findByText('This summary was deleted')).toBeVisible();
  });

  it('loads on a second try after a network failure', async () => {
    await renderUncachedSummary();
    await screen.findByText('This summary didn’t load');
    fakeApi.on('GET /summaries/{id}', buildSummary({ id: 'other' }));

    await pressButton('Try again');

    await waitFor(() => expect(screen.getByText(/^A keeper/)).toBeVisible());
  });
});
