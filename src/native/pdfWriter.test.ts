import { generatePDF } from 'react-native-html-to-pdf';

import {
  listFileNames,
  readTestFile,
  TemporaryDirectoryPath,
  writeTestFile,
} from '../../test/nativeFileSystem';
import { createNativeError, flushPromises } from '../../test/nativeModules';
import { createPdfWriter } from './pdfWriter';

jest.mock('@dr.pogodin/react-native-fs', () =>
  require('../../test/nativeFileSystem'),
);
jest.mock('react-native-html-to-pdf', () => ({ generatePDF: jest.fn() }));

beforeEach(() => {
  let isConverting = false;
  generatePDF.mockImplementation(async ({ html, fileName }) => {
    if (isConverting) {
      throw createNativeError('CONVERSION_IN_PROGRESS');
    }
    isConverting = true;
    await flushPromises();
    isConverting = false;
    return {
      filePath: writeTestFile(
        `${TemporaryDirectoryPath}/${fileName}4821.pdf`,
        html,
      ),
    };
  });
});

it('names the PDF without the suffix that Android adds', async () => {
  const file = await createPdfWriter().writePdf({
    html: '<p>',
    fileName: 'Ça',
  });

  expect(file).toMatchObject({ name: 'Ça.pdf', mimeType: 'application/pdf' });
  expect(listFileNames()).toEqual(['Ça.pdf']);
});

it('converts concurrent documents one at a time', async () => {
  const writer = createPdfWriter();

  const files = await Promise.all(
    ['one', 'two'].map(html => writer.writePdf({ html, fileName: 'Same' })),
  );

  expect(files.map(readTestFile)).toEqual(['one', 'two']);
});

it('converts the next document after a failure', async () => {
  const writer = createPdfWriter();
  const document = { html: '<p>', fileName: 'Essay' };
  generatePDF.mockRejectedValueOnce(
    createNativeError('PDF_CONVERSION_TIMEOUT'),
  );

  await expect(writer.writePdf(document)).rejects.toThrow(
    'PDF_CONVERSION_TIMEOUT',
  );
  await expect(writer.writePdf(document)).resolves.toMatchObject({
    name: 'Essay.pdf',
  });
});
