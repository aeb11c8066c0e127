import { act, screen } from '@testing-library/react-native';
import { buildSummary } from '../../../test/builders';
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
  waitForSummaryScreen,
} from '../../../test/renderHome';
import { MAX_FILE_BYTES } from '../../constants/limits';
import { getServices } from '../../services/registry';
import { selectSourceType } from '../../stores/draftStore';

const FILE = {
  uri: 'file:///cache/thesis.pdf',
  name: 'thesis.pdf',
  mimeType: 'application/pdf',
  byteCount: 2 * 1024 * 1024,
};

const getUploads = () => fakeApi.getRequests('POST /assets');
const listAssetIds = () => getJobRequests().map(({ body }) => body.assetId);

async function pickFile(overrides = {}, buttonName = 'Choose a file') {
  const file = { ...FILE, ...overrides };
  getServices().pickers.pickDocument.mockResolvedValueOnce(file);
  await pressControl(buttonName);
  return file;
}

beforeEach(async () => {
  selectSourceType('file');
  await renderHome();
  fakeApi.on('POST /assets', () => ({
    id: `asset-${getUploads().length}`,
    kind: 'pdf',
  }));
});

it('shows the name, type and size of the picked file', async () => {
  await pickFile();

  expect(screen.getByText('thesis.pdf')).toBeOnTheScreen();
  expect(screen.getByText(/PDF · 2.MB/)).toBeOnTheScreen();
});

it.each([
  [{ name: 'talk.pptx', mimeType: 'application/zip' }, /this type of file/],
  [{ byteCount: 0 }, /is empty/],
  [{ byteCount: MAX_FILE_BYTES + 1 }, /is over 20.MB/],
])('refuses and deletes %j', async (overrides, message) => {
  const file = await pickFile(overrides);

  expect(screen.getByText(message)).toBeOnTheScreen();
  expect(getSubmitButton()).toBeDisabled();
  expect(getServices().fileSystem.deleteFile).toHaveBeenCalledWith(file);
});

it.each([
  { byteCount: MAX_FILE_BYTES },
  { name: 'NOTES.MD', mimeType: 'application/octet-stream' },
  { name: 'Report v1.2' },
])('accepts %j', async overrides => {
  await pickFile(overrides);

  expect(getSubmitButton()).toBeEnabled();
});

it('explains a file that the picker cannot copy', async () => {
  getServices().pickers.pickDocument.mockRejectedValueOnce(new Error('copy'));

  await pressControl('Choose a file');

  expect(screen.getByText(/couldn’t be opened/)).toBeOnTheScreen();
});

it('keeps the selection when its replacement is refused', async () => {
  await pickFile();

  await pickFile({ uri: 'file:///cache/empty.txt', byteCount: 0 }, 'Replace');

  expect(screen.getByText('thesis.pdf')).toBeOnTheScreen();
});

it('deletes the local copy of a replaced file', async () => {
  await pickFile();

  await pickFile({ uri: 'file:///cache/other.pdf' }, 'Replace');

  expect(getServices().fileSystem.deleteFile.mock.calls).toEqual([[FILE]]);
});

it('deletes the local copy of a removed file', async () => {
  await pickFile();

  await pressControl('Remove');

  expect(getServices().fileSystem.deleteFile).toHaveBeenCalledWith(FILE);
  expect(getSubmitButton()).toBeDisabled();
});

it('uploads the file, then creates the job with its asset', async () => {
  await pickFile();

  await pressControl('Summarize');
  await waitForSummaryScreen();

  expect(listAssetIds()).toEqual(['asset-1']);
});

it('shows the progress of the upload', async () => {
  fakeApi.defer('POST /assets');
  await pickFile();
  await pressControl('Summarize');

  act(() => getUploads()[0].reportProgress(0.4));

  expect(screen.getByText('40%')).toBeOnTheScreen();
});

it('keeps the file and creates no job when the upload is cancelled', async () => {
  fakeApi.defer('POST /assets');
  await pickFile();
  await pressControl('Summarize');

  await pressControl('Cancel the upload');

  expect(getSubmitButton()).toBeEnabled();
  expect(screen.queryByRole('alert')).toBeNull();
  expect(getJobRequests()).toEqual([]);
});

it.each([
  [
    buildApiFailure('source_unreadable', { jobErrorCode: 'file_encrypted' }),
    'This file has a password',
  ],
  [{ id: 'asset-1', kind: 'image' }, 'Wrong file type'],
])('keeps the file and creates no job after %j', async (response, title) => {
  fakeApi.on('POST /assets', response);
  await pickFile();

  await pressControl('Summarize');

  expect(await screen.findByText(title)).toBeOnTheScreen();
  expect(screen.getByText('thesis.pdf')).toBeOnTheScreen();
  expect(getJobRequests()).toEqual([]);
});

it('deletes an uploaded picture that was named as a document', async () => {
  fakeApi.on('POST /assets', { id: 'asset-1', kind: 'image' });
  await pickFile();

  await pressControl('Summarize');

  expect(fakeApi.getRequests('DELETE /assets/asset-1')).toHaveLength(1);
});

describe('a repeated submit', () => {
  beforeEach(async () => {
    fakeApi.on('POST /summaries', buildNetworkFailure());
    await pickFile();
    await pressControl('Summarize');
  });

  it('reuses the uploaded asset', async () => {
    await pressControl('Summarize');

    expect(listAssetIds()).toEqual(['asset-1', 'asset-1']);
  });

  it('uploads again if the asset is gone', async () => {
    fakeApi.on('POST /summaries', ({ body }) =>
      body.assetId === 'asset-1'
        ? buildApiFailure('not_found')
        : buildSummary({ id: 'new' }),
    );

    await pressControl('Summarize');
    await waitForSummaryScreen();

    expect(listAssetIds().at(-1)).toBe('asset-2');
  });
});
