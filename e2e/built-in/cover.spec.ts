import { fetchUser } from '../support/accounts';
import { expect, test } from '../support/fixtures';
import { getSampleCoverPath } from '../support/samples';
import {
  getButton,
  getHeading,
  getText,
  openTab,
  pickFile,
  pressButton,
  waitForResult,
} from '../support/screens';

// Chromium denies each permission that the configuration does not list, the camera included.
test.beforeEach(async ({ phone, page, account }) => {
  await phone.launchApp(account);
  await openTab(page, 'Cover');
});

test('with the camera denied, a gallery photo yields a title, an author and a summary', async ({
  page,
}) => {
  await expect(getText(page, 'Camera access is off')).toBeVisible();
  await expect(getButton(page, 'Settings')).toBeVisible();

  await pickFile(page, 'Gallery', getSampleCoverPath('meditations.jpg'));
  await pressButton(page, 'Summarize');

  await waitForResult(page);
  await expect(getHeading(page, 'Meditations')).toBeVisible();
  await expect(getText(page, /^Marcus Aurelius/)).toBeVisible();
  await expect(getText(page, /^A Roman emperor writes notes/)).toBeVisible();
});

test('a photo that shows no cover asks for a retake and uses no free summary', async ({
  page,
  account,
}) => {
  const buffer = await page.screenshot();
  await pickFile(page, 'Gallery', {
    name: 'screen.png',
    mimeType: 'image/png',
    buffer,
  });

  await pressButton(page, 'Summarize');

  await expect(getButton(page, 'Retake')).toBeVisible();
  expect(await fetchUser(account)).toMatchObject({ freeRemaining: 3 });
});
