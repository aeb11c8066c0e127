import type { Page } from '@playwright/test';
import {
  startChatProvider,
  type ChatCall,
  type ChatProvider,
} from '../support/chatProvider';
import { test as baseTest, expect } from '../support/fixtures';
import { getText, submitText } from '../support/screens';
import { ARTICLE } from '../support/texts';

export const FIRST_PARAGRAPH =
  'A first reading finds out what happens, and a second reading asks why it matters.';
export const LAST_PARAGRAPH = 'Recalling a text is what keeps it in memory.';

export const test = baseTest.extend<{
  provider: ChatProvider;
  hasConsent: boolean;
}>({
  hasConsent: [true, { option: true }],
  account: async ({ account, hasConsent }, provide) => {
    const { data } = await account.api.patch('/me', { aiConsent: hasConsent });
    await provide({ ...account, user: data });
  },
  // eslint-disable-next-line no-empty-pattern -- Playwright reads dependencies from this pattern
  provider: async ({}, provide) => {
    const provider = await startChatProvider();
    await provide(provider);
    await provider.close();
  },
});

/** Submits a text and returns its unfinished call, once `FIRST_PARAGRAPH` is on screen. */
export async function startStreamingJob(
  page: Page,
  provider: ChatProvider,
): Promise<ChatCall> {
  await submitText(page, ARTICLE);
  const call = await provider.waitForCall();
  call.sendText(`${FIRST_PARAGRAPH}\n\n`);
  await expect(getText(page, FIRST_PARAGRAPH)).toBeVisible();
  return call;
}

export { expect };
