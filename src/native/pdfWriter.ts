import { generatePDF } from 'react-native-html-to-pdf';

import { lightTheme } from '../constants/theme';
import type { LocalFile, PdfWriter } from '../services/types';
import { createTaskQueue } from '../utils/taskQueue';
import { importFile } from './fileSystem';

const A4_POINTS = { width: 595, height: 842 };
const MARGIN_POINTS = 48;

async function convertHtml(html: string, fileName: string): Promise<LocalFile> {
  const { filePath } = await generatePDF({
    html,
    // Android adds a random suffix to this name and logs it, so the real name is given afterwards.
    fileName: 'export',
    ...A4_POINTS,
    // These three apply only to iOS. Android takes its margins from the CSS @page rule.
    padding: MARGIN_POINTS,
    bgColor: lightTheme.colors.surface,
    shouldPrintBackgrounds: true,
  });
  return importFile(filePath, {
    name: `${fileName}.pdf`,
    mimeType: 'application/pdf',
  });
}

export function createPdfWriter(): PdfWriter {
  // The library has one WebView: a concurrent call is refused on Android and lost on iOS.
  const enqueueTask = createTaskQueue();
  return {
    writePdf: ({ html, fileName }) =>
      enqueueTask(() => convertHtml(html, fileName)),
  };
}
