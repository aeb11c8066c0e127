import type {
  Clipboard,
  PdfWriter,
  ShareSheet,
} from '../../src/services/types';
import { readFile, storeFile } from './files';

const PRINT_FRAME_ID = 'print-frame';

export const clipboard: Clipboard = {
  readText: () => navigator.clipboard.readText(),
  writeText: text => navigator.clipboard.writeText(text),
};

/** A browser makes a PDF only in its print dialog, so the file holds the HTML to print. */
export const pdfWriter: PdfWriter = {
  writePdf: async ({ html, fileName }) =>
    storeFile(new Blob([html], { type: 'text/html' }), `${fileName}.pdf`),
};

function printHtml(html: string): void {
  document.getElementById(PRINT_FRAME_ID)?.remove();
  const frame = document.createElement('iframe');
  frame.id = PRINT_FRAME_ID;
  frame.hidden = true;
  frame.sandbox.add('allow-modals', 'allow-same-origin');
  frame.srcdoc = html;
  frame.onload = () => frame.contentWindow?.print();
  document.body.append(frame);
}

export const shareSheet: ShareSheet = {
  async shareText(content) {
    if (typeof navigator.share !== 'function') {
      return clipboard.writeText(content.text);
    }
    try {
      await navigator.share(content);
    } catch (error) {
      const isDismissed =
        error instanceof DOMException && error.name === 'AbortError';
      if (!isDismissed) {
        throw error;
      }
    }
  },
  shareFile: async ({ file }) => printHtml(await readFile(file).text()),
};
