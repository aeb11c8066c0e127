import type { BrowserContext } from '@playwright/test';
import { execFileSync } from 'node:child_process';
import { PYTHON_PATH } from './environment';

const PRINT_TEXT_SCRIPT = `
import sys, pypdfium2
for page in pypdfium2.PdfDocument(sys.stdin.buffer.read()):
    print(page.get_textpage().get_text_bounded())
`;

export async function printPdf(
  context: BrowserContext,
  html: string,
): Promise<Buffer> {
  const page = await context.newPage();
  await page.setContent(html);
  const pdf = await page.pdf();
  await page.close();
  return pdf;
}

/** Uses the server's PDFium. */
export function extractPdfText(pdf: Buffer): string {
  return execFileSync(PYTHON_PATH, ['-X', 'utf8', '-c', PRINT_TEXT_SCRIPT], {
    input: pdf,
    encoding: 'utf8',
  });
}
