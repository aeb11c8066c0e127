import type { Locator, Page } from '@playwright/test';
import type { TFunction } from 'i18next';
import path from 'node:path';
import type { Summary } from '../../../src/api/types';
import { i18n } from '../../../src/i18n';
import { PROJECT_DIRECTORY } from '../../support/environment';
import { expect, test } from '../../support/fixtures';
import { getButton, getHistoryRow, openTab } from '../../support/screens';
import { findControlDefects } from './controls';

/** Drives the app by translation key, so that one scene serves both languages. */
interface App {
  t: TFunction;
  /** Presses the topmost button whose name is the text of `key`. */
  pressButton(key: string): Promise<void>;
  /** Presses the topmost button whose name contains the text of `key`. */
  pressRow(key: string): Promise<void>;
  openTab(key: string): Promise<void>;
  openSummary(summary: Summary): Promise<void>;
  closeSheet(): Promise<void>;
  /** Saves the screen once `readyContent`, a translation key or a locator, is visible. */
  captureScreen(state: string, readyContent: string | Locator): Promise<void>;
}

async function saveStableScreenshot(page: Page, file: string): Promise<void> {
  let previousImage = Buffer.alloc(0);
  await expect(async () => {
    const image = await page.screenshot({ path: file, animations: 'disabled' });
    const isStable = image.equals(previousImage);
    previousImage = image;
    expect(isStable, 'two consecutive screenshots are equal').toBe(true);
  }).toPass({ intervals: [100] });
}

export const scene = test.extend<{ app: App }>({
  app: async ({ page, locale }, provide, { project, title }) => {
    const t = i18n.getFixedT(locale);
    const directory = path.join(PROJECT_DIRECTORY, 'screenshots', project.name);

    await provide({
      t,
      pressButton: key => getButton(page, t(key)).last().click(),
      pressRow: key =>
        page
          .getByRole('button', { name: t(key) })
          .last()
          .click(),
      openTab: key => openTab(page, t(key)),
      async openSummary(summary) {
        const backButton = getButton(page, t('actions.back'));
        if (await backButton.isVisible()) {
          await backButton.click();
        }
        await openTab(page, t('tabs.History'));
        await getHistoryRow(page, summary.title).click();
      },
      async closeSheet() {
        await page.mouse.click(4, 4);
        await expect(page.getByRole('dialog')).toBeHidden();
      },
      async captureScreen(state, readyContent) {
        const locator =
          typeof readyContent === 'string'
            ? page.getByText(t(readyContent))
            : readyContent;
        await expect(locator.filter({ visible: true }).last()).toBeVisible();
        const file = path.join(directory, `${title}-${state}.png`);
        await saveStableScreenshot(page, file);
        expect.soft(await findControlDefects(page), file).toEqual([]);
      },
    });
  },
});
