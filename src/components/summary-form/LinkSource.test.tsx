import { act, fireEvent, screen } from '@testing-library/react-native';
import {
  buildApiFailure,
  fakeApi,
  getJobRequests,
} from '../../../test/fakeApi';
import { advanceTimers, pressControl } from '../../../test/interactions';
import { getSubmitButton, renderHome } from '../../../test/renderHome';
import { getServices } from '../../services/registry';
import { selectSourceType } from '../../stores/draftStore';

const PREVIEW_ROUTE = 'POST /sources/preview';
const PREVIEW = {
  url: 'https://example.com/garden',
  title: 'The Garden',
  author: 'The Gardener',
  siteName: 'Example Library',
  sourceKind: 'book',
  language: 'en',
  characterCount: 90_000,
  readingMinutes: 75,
  chapterCount: 18,
};

function typeLink(link) {
  fireEvent.changeText(screen.getByLabelText('Link to summarize'), link);
}

async function previewLink(response) {
  fakeApi.on(PREVIEW_ROUTE, response);
  typeLink('example.com/garden');
  await advanceTimers();
}

beforeEach(async () => {
  selectSourceType('url');
  await renderHome();
});

it('refuses a text that is no link once typing pauses', async () => {
  typeLink('garden');
  expect(screen.queryByText(/Enter a web address/)).toBeNull();

  await advanceTimers();

  expect(screen.getByText(/Enter a web address/)).toBeOnTheScreen();
  expect(getSubmitButton()).toBeDisabled();
});

it('pastes only the link of a share-sheet text', async () => {
  await getServices().clipboard.writeText('Read https://example.com/garden!');

  await pressControl('Paste');

  expect(screen.getByDisplayValue(PREVIEW.url)).toBeOnTheScreen();
});

it('shows the title, author, site, reading time and chapter count', async () => {
  await previewLink(PREVIEW);

  expect(screen.getByText('The Garden')).toBeOnTheScreen();
  expect(screen.getByText('The Gardener')).toBeOnTheScreen();
  expect(
    screen.getByText(/Example Library · 1.h.15 to read/),
  ).toBeOnTheScreen();
  expect(screen.getByText('18 chapters')).toBeOnTheScreen();
});

it('requests one preview for a link typed in several steps', async () => {
  typeLink('example.co');
  typeLink('example.com/ga');

  await previewLink(PREVIEW);

  expect(fakeApi.getRequests(PREVIEW_ROUTE).map(({ body }) => body)).toEqual([
    { url: PREVIEW.url },
  ]);
});

it('ignores the late preview of an earlier link', async () => {
  const respond = fakeApi.defer(PREVIEW_ROUTE);
  typeLink('example.com/old');
  await advanceTimers();
  await previewLink(PREVIEW);

  await act(async () => respond({ ...PREVIEW, title: 'Old' }));

  expect(screen.getByText('The Garden')).toBeOnTheScreen();
});

it('submits while the preview is loading', async () => {
  await previewLink(new Promise(() => {}));
  expect(screen.getByLabelText('Reading the page')).toBeOnTheScreen();

  await pressControl('Summarize');

  expect(getJobRequests()[0].body.sourceUrl).toBe(PREVIEW.url);
});

it('selects Chapters for a source above 300,000 characters, and says why', async () => {
  await previewLink({ ...PREVIEW, characterCount: 300_001 });
  expect(screen.getByText(/more than 300,000 characters/)).toBeOnTheScreen();

  await pressControl('Summarize');

  expect(getJobRequests()[0].body.mode).toBe('chapters');
});

it('returns to the chosen mode when the long source is removed', async () => {
  await previewLink({ ...PREVIEW, characterCount: 300_001 });

  await pressControl('Clear the link');

  expect(screen.getByRole('radio', { name: 'Overall' })).toBeChecked();
});

it.each([
  ['login_required', 'Paste the text', 'Text'],
  ['private_document', 'Add it as a file', 'File'],
])(
  'offers another source tab after %s',
  async (jobErrorReason, action, tab) => {
    const details = { jobErrorCode: 'url_unreadable', jobErrorReason };
    await previewLink(buildApiFailure('source_unreadable', details));

    await pressControl(action);

    expect(screen.getByRole('tab', { name: tab })).toBeSelected();
  },
);

it('keeps Summarize enabled when previews are rate-limited', async () => {
  await previewLink(buildApiFailure('rate_limited'));

  expect(screen.getByText(/No preview for now/)).toBeOnTheScreen();
  expect(getSubmitButton()).toBeEnabled();
});

it('defers the preview until the connection returns', async () => {
  act(() => getServices().networkStatus.emit(false));
  await previewLink(PREVIEW);
  expect(fakeApi.getRequests(PREVIEW_ROUTE)).toEqual([]);

  act(() => getServices().networkStatus.emit(true));
  await advanceTimers();

  expect(screen.getByText('The Garden')).toBeOnTheScreen();
});
