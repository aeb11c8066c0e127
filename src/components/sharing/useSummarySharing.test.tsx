import { screen, waitFor } from '@testing-library/react-native';
import { buildSummary } from '../../../test/builders';
import { buildNetworkFailure, fakeApi } from '../../../test/fakeApi';
import { pressButton } from '../../../test/interactions';
import { renderWithProviders } from '../../../test/renderWithProviders';
import { signInTestUser } from '../../../test/signInTestUser';
import { getServices } from '../../services/registry';
import { openSummary, useSummaryStore } from '../../stores/summaryStore';
import { Button } from '../common';
import { useSummarySharing } from './useSummarySharing';

const PUBLISH_ROUTE = 'PUT /summaries/{id}/publication';
const UNPUBLISH_ROUTE = 'DELETE /summaries/{id}/publication';
const PUBLIC_URL = 'https://example.com/s/k7Qm2xTb9A';
const PRIVATE_SUMMARY = buildSummary({ body: 'A **long** winter.' });
const PUBLIC_SUMMARY = {
  ...PRIVATE_SUMMARY,
  syncVersion: 2,
  publicSlug: 'k7Qm2xTb9A',
  publicUrl: PUBLIC_URL,
};

function Toolbar({ summaryId }) {
  const summary = useSummaryStore(state => state.openedSummaries[summaryId]);
  const sharing = useSummarySharing(summary);
  return (
    <>
      <Button label="Link" onPress={sharing.openPublicLink} />
      <Button label="Text" onPress={sharing.shareSummary} />
      <Button label="PDF" onPress={sharing.exportPdf} />
      {sharing.sheet}
    </>
  );
}

async function renderToolbar(summary = PRIVATE_SUMMARY) {
  await signInTestUser({ summaries: [summary] });
  await openSummary(summary.id);
  return renderWithProviders(<Toolbar summaryId={summary.id} />).services;
}

async function pressButtons(...names) {
  for (const name of names) {
    await pressButton(name);
  }
}

describe('public link', () => {
  it('publishes nothing before the confirmation', async () => {
    await renderToolbar();

    await pressButtons('Link');

    expect(screen.getByText(/Anyone with the link can read/)).toBeOnTheScreen();
    expect(fakeApi.getRequests(PUBLISH_ROUTE)).toEqual([]);
  });

  it('shows the address after the confirmation', async () => {
    fakeApi.on(PUBLISH_ROUTE, PUBLIC_SUMMARY);
    await renderToolbar();

    await pressButtons('Link', 'Create link');

    expect(
      await screen.findByText('example.com/s/k7Qm2xTb9A'),
    ).toBeOnTheScreen();
  });

  it('copies the whole address', async () => {
    const { clipboard } = await renderToolbar(PUBLIC_SUMMARY);

    await pressButtons('Link', 'Copy');

    expect(await clipboard.readText()).toBe(PUBLIC_URL);
    expect(screen.getByRole('button', { name: 'Copied' })).toBeOnTheScreen();
  });

  it('shares the address', async () => {
    const { shareSheet } = await renderToolbar(PUBLIC_SUMMARY);

    await pressButtons('Link', 'Share link');

    await waitFor(() =>
      expect(shareSheet.shareText).toHaveBeenCalledWith({
        title: 'The Lighthouse',
        text: PUBLIC_URL,
      }),
    );
  });

  it('asks for a new confirmation after unpublishing', async () => {
    fakeApi.on(UNPUBLISH_ROUTE, { ...PRIVATE_SUMMARY, syncVersion: 3 });
    await renderToolbar(PUBLIC_SUMMARY);
    await pressButtons('Link', 'Unpublish');
    await waitFor(() =>
      expect(screen.queryByText(/is live/)).not.toBeOnTheScreen(),
    );

    await pressButtons('Link');

    expect(await screen.findByText('Create a public link?')).toBeOnTheScreen();
  });

  it.each([
    ['Create link', PUBLISH_ROUTE, PRIVATE_SUMMARY],
    ['Unpublish', UNPUBLISH_ROUTE, PUBLIC_SUMMARY],
  ])('shows a failure of %s', async (name, route, summary) => {
    fakeApi.on(route, buildNetworkFailure());
    await renderToolbar(summary);

    await pressButtons('Link', name);

    expect(screen.getByRole('alert')).toHaveTextContent(/Can’t reach/);
    expect(screen.getByRole('button', { name })).toBeEnabled();
  });

  it.each([
    ['Create link', PRIVATE_SUMMARY],
    ['Share link', PUBLIC_SUMMARY],
    ['Unpublish', PUBLIC_SUMMARY],
  ])('disables %s offline', async (name, summary) => {
    getServices().networkStatus.emit(false);
    await renderToolbar(summary);

    await pressButtons('Link');

    expect(screen.getByRole('alert')).toHaveTextContent(/You’re offline/);
    expect(screen.getByRole('button', { name })).toBeDisabled();
  });
});

describe('text', () => {
  it('is shared without Markdown', async () => {
    const { shareSheet } = await renderToolbar();

    await pressButtons('Text');

    expect(shareSheet.shareText).toHaveBeenCalledWith({
      title: 'The Lighthouse',
      text: 'The Lighthouse\n\nA long winter.',
    });
  });

  it('shows a failure of the system sheet', async () => {
    const { shareSheet } = await renderToolbar();
    shareSheet.shareText.mockRejectedValue(new Error('No activity'));

    await pressButtons('Text');

    expect(screen.getByText(/Sharing didn’t open/)).toBeOnTheScreen();
  });
});

describe('PDF', () => {
  it('is shared offline under the summary’s title', async () => {
    getServices().networkStatus.emit(false);
    const { shareSheet } = await renderToolbar();

    await pressButtons('PDF');

    const [{ file }] = shareSheet.shareFile.mock.calls[0];
    expect(file.name).toBe('The Lighthouse - Summary.pdf');
  });

  it('is written once when PDF is pressed twice', async () => {
    const { pdfWriter } = await renderToolbar();
    pdfWriter.writePdf.mockReturnValue(new Promise(() => {}));

    await pressButtons('PDF', 'PDF');

    expect(pdfWriter.writePdf).toHaveBeenCalledTimes(1);
  });

  it('shows a failure of the writer', async () => {
    const { pdfWriter } = await renderToolbar();
    pdfWriter.writePdf.mockRejectedValue(new Error('Timeout'));

    await pressButtons('PDF');

    expect(screen.getByText(/PDF wasn’t created/)).toBeOnTheScreen();
  });
});
