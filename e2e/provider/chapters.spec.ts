import {
  getChapterRows,
  getText,
  openTab,
  pasteText,
  pickFile,
  pressButton,
  selectOption,
  waitForResult,
} from '../support/screens';
import { generateBook, getChapterHeadings } from '../support/texts';
import { expect, test } from './fixtures';

const BOOK = generateBook(45);
const MAX_ROW_COUNT = 40;

async function uploadBook(page) {
  await openTab(page, 'File');
  await pickFile(page, 'Choose a file', {
    name: 'voyage.txt',
    mimeType: 'text/plain',
    buffer: Buffer.from(BOOK),
  });
}

function listDays(call) {
  return [...call.prompt.matchAll(/on day (\d+) of/g)].map(match =>
    Number(match[1]),
  );
}

function finishChapter(call) {
  call.finishReply(`Covers days ${listDays(call).join(', ')}.`);
}

/** Replies to every chapter except the second, and returns the call of that one. */
async function finishAllButSecondChapter(provider) {
  let secondCall;
  for (let callCount = 0; callCount < MAX_ROW_COUNT; callCount++) {
    const call = await provider.waitForCall();
    if (listDays(call).includes(2)) {
      secondCall = call;
    } else {
      finishChapter(call);
    }
  }
  return secondCall;
}

for (const [source, enterBook] of [
  ['a pasted text', page => pasteText(page, BOOK)],
  ['an uploaded file', uploadBook],
]) {
  test(`${source} with 45 chapters streams 40 rows in order, and row 40 covers the remainder`, async ({
    phone,
    page,
    account,
    provider,
  }) => {
    await phone.launchApp(account);
    await enterBook(page);
    await selectOption(page, 'Chapters');
    const rows = getChapterRows(page);

    await pressButton(page, 'Summarize');
    const secondCall = await finishAllButSecondChapter(provider);

    await expect(getText(page, 'Covers days 1.')).toBeVisible();
    await expect(rows).toHaveCount(2);
    await expect(rows.last()).toHaveAttribute('aria-busy', 'true');

    finishChapter(secondCall);

    await waitForResult(page);
    await expect(rows).toHaveText(
      getChapterHeadings(MAX_ROW_COUNT).map(
        heading => new RegExp(`${heading}(?!\\d)`),
      ),
    );
    await expect(rows.last()).toContainText('Also covers the rest of the text');
    await rows.last().click();
    await expect(
      getText(page, 'Covers days 40, 41, 42, 43, 44, 45.'),
    ).toBeVisible();
  });
}
