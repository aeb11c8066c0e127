import { expect, type Locator, type Page } from '@playwright/test';
import { fetchSignInCode } from './accounts';
import type { Stack } from './environment';

export function getButton(page: Page, name: string | RegExp): Locator {
  return page.getByRole('button', { name, exact: true });
}

export function getHeading(page: Page, name: string | RegExp): Locator {
  return page.getByRole('heading', { name, exact: true });
}

/** Excludes the screens that the navigator keeps mounted behind the current one. */
export function getText(page: Page, text: string | RegExp): Locator {
  return page
    .getByText(text, { exact: true })
    .and(page.locator(':not([aria-hidden="true"] *)'));
}

export function getHistoryRow(page: Page, title: string): Locator {
  return page.getByRole('button', { name: `${title}, ` });
}

export function getChapterRows(page: Page): Locator {
  return page.getByRole('button', { name: /^\d+ Chapter/ });
}

export async function pressButton(page: Page, name: string): Promise<void> {
  await getButton(page, name).click();
}

export async function openTab(page: Page, name: string): Promise<void> {
  await page.getByRole('tab', { name, exact: true }).click();
}

export async function selectOption(page: Page, name: string): Promise<void> {
  await page.getByRole('radio', { name }).click();
}

/** Selects `value` in the sheet of the option chip `name`. */
export async function selectChipOption(
  page: Page,
  name: string,
  value: string,
): Promise<void> {
  await page.getByRole('button', { name: `${name}: ` }).click();
  await selectOption(page, value);
  await expect(page.getByRole('dialog')).toBeHidden();
}

export async function pasteText(page: Page, text: string): Promise<void> {
  await page.evaluate(value => navigator.clipboard.writeText(value), text);
  await pressButton(page, 'Paste');
}

export async function submitText(page: Page, text: string): Promise<void> {
  await pasteText(page, text);
  await pressButton(page, 'Summarize');
}

export async function pickFile(
  page: Page,
  buttonName: string,
  file: Parameters<Locator['setInputFiles']>[0],
): Promise<void> {
  const [fileChooser] = await Promise.all([
    page.waitForEvent('filechooser'),
    pressButton(page, buttonName),
  ]);
  await fileChooser.setFiles(file);
}

/** The toolbar appears when the job is done. */
export async function waitForResult(page: Page): Promise<void> {
  await expect(page.getByRole('toolbar')).toBeVisible();
}

export async function openSummary(page: Page, title: string): Promise<void> {
  await openTab(page, 'History');
  await getHistoryRow(page, title).click();
  await waitForResult(page);
}

export async function requestCode(page: Page, email: string): Promise<void> {
  await page.getByRole('textbox', { name: 'E-mail address' }).fill(email);
  await pressButton(page, 'E-mail me a code');
  await expect(getHeading(page, 'Check your e-mail')).toBeVisible();
}

export async function enterCode(page: Page, code: string): Promise<void> {
  await page.getByRole('textbox', { name: '6-digit code' }).fill(code);
}

/** The first sign-in on a phone ends with the passkey offer open. */
export async function signInByCode(
  page: Page,
  stack: Stack,
  email: string,
): Promise<void> {
  await requestCode(page, email);
  await enterCode(page, await fetchSignInCode(stack, email));
}

export async function declinePasskeyOffer(page: Page): Promise<void> {
  await pressButton(page, 'Not now');
  await expect(page.getByRole('dialog')).toBeHidden();
}

export async function signOut(page: Page): Promise<void> {
  await openTab(page, 'Settings');
  await pressButton(page, 'Sign out');
  await page
    .getByRole('dialog')
    .getByRole('button', { name: 'Sign out' })
    .click();
  await expect(getButton(page, 'E-mail me a code')).toBeVisible();
}

/** Runs the deletion `name` of Settings, with its typed confirmation. */
export async function confirmDeletion(
  page: Page,
  name: 'Delete account' | 'Delete all summaries',
): Promise<void> {
  await openTab(page, 'Settings');
  await pressButton(page, name);
  const sheet = page.getByRole('dialog');
  await expect(sheet.getByRole('button', { name })).toBeDisabled();
  await sheet.getByRole('textbox').fill('DELETE');
  await sheet.getByRole('button', { name }).click();
  await expect(sheet).toBeHidden();
}
