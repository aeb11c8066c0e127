import { buildSummary } from '../../test/builders';
import { fakeApi } from '../../test/fakeApi';
import { signInTestUser } from '../../test/signInTestUser';
import { getServices } from '../services/registry';
import { deleteSummary } from './deletionStore';
import { writeSummaryPdf } from './pdfExport';
import { deleteAccount } from './sessionActions';
import { deleteAllSummaries } from './summaryActions';
import { openSummary, saveChanges } from './summaryStore';

const SUMMARY = buildSummary();
const OTHER_SUMMARY = buildSummary();

beforeEach(async () => {
  fakeApi.on('DELETE /summaries');
  fakeApi.on('DELETE /me');
  await signInTestUser({ summaries: [SUMMARY, OTHER_SUMMARY] });
  await openSummary(SUMMARY.id);
});

it.each([
  ['its summary is deleted', () => deleteSummary(SUMMARY.id)],
  ['a sync deletes it', () => saveChanges({ deletedIds: [SUMMARY.id] })],
  ['all summaries are deleted', deleteAllSummaries],
  ['the account is deleted', deleteAccount],
])('deletes the PDF when %s', async (_name, deleteData) => {
  const file = await writeSummaryPdf(SUMMARY, []);

  await deleteData();

  expect(getServices().fileSystem.deleteFile.mock.calls).toEqual([[file]]);
});

it('keeps the PDF when another summary is deleted', async () => {
  await writeSummaryPdf(SUMMARY, []);

  await deleteSummary(OTHER_SUMMARY.id);

  expect(getServices().fileSystem.deleteFile).not.toHaveBeenCalled();
});

it('discards a PDF whose summary is deleted while it is being written', async () => {
  const file = { uri: 'file:///cache/late.pdf' };
  getServices().pdfWriter.writePdf.mockImplementation(async () => {
    await deleteSummary(SUMMARY.id);
    return file;
  });

  expect(await writeSummaryPdf(SUMMARY, [])).toBeNull();
  expect(getServices().fileSystem.deleteFile).toHaveBeenCalledWith(file);
});
