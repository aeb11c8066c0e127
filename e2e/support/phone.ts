import { expect, type Page } from '@playwright/test';
import {
  API_URL_KEY,
  HIDE_OVERLAY_KEY,
  SESSION_TOKEN_KEY,
} from '../../dev/storageKeys';
import type { Account } from './accounts';
import type { Stack } from './environment';
import { startNetworkProxy } from './network';

/** One installation of the app: a browser context with its own storage and network. */
export interface Phone {
  page: Page;
  /** Starts the app. With `account`, it starts signed in and this waits for Home. */
  launchApp(account?: Account): Promise<void>;
  setOnline(isOnline: boolean): Promise<void>;
  /** Delivers a source to the running app, as another app's share sheet does. */
  shareSource(sourceType: 'text' | 'url', value: string): Promise<void>;
  /** Keeps the errors that match `pattern` from failing the test. */
  allowErrors(pattern: RegExp): void;
}

/** Passes a `Phone` on `page` to `callback`, then fails if the page had an uncaught error. */
export async function runWithPhone(
  page: Page,
  stack: Stack,
  callback: (phone: Phone) => Promise<void>,
): Promise<void> {
  const errors: string[] = [];
  const allowedErrorPatterns: RegExp[] = [];
  page.on('pageerror', error => errors.push(error.stack ?? error.message));
  // The preview's crash reporter writes to console.error. Chromium's own messages have no arguments.
  page.on('console', message => {
    if (message.type() === 'error' && message.args().length > 0) {
      errors.push(message.text());
    }
  });
  const proxy = await startNetworkProxy(stack.apiPort);

  async function launchApp(account?: Account): Promise<void> {
    const storage = {
      [API_URL_KEY]: proxy.url,
      [HIDE_OVERLAY_KEY]: 'true',
      ...(account && {
        [SESSION_TOKEN_KEY]: account.token,
        account: JSON.stringify({ user: account.user, capabilities: null }),
      }),
    };
    // Only the first load is seeded, so that a reload keeps what the app stored or erased.
    await page.addInitScript(items => {
      if (window === top && localStorage.length === 0) {
        Object.assign(localStorage, items);
      }
    }, storage);
    await page.goto('/');
    if (account) {
      await expect(page.getByRole('tablist').first()).toBeVisible();
    }
  }

  async function setOnline(isOnline: boolean): Promise<void> {
    proxy.setConnected(isOnline);
    await page.evaluate(
      type => dispatchEvent(new Event(type)),
      isOnline ? 'online' : 'offline',
    );
  }

  async function shareSource(sourceType: string, value: string): Promise<void> {
    const link = `brefolio://new?${sourceType}=${encodeURIComponent(value)}`;
    await page.goto(`/#link=${encodeURIComponent(link)}`);
  }

  await callback({
    page,
    launchApp,
    setOnline,
    shareSource,
    allowErrors: pattern => allowedErrorPatterns.push(pattern),
  });
  proxy.close();
  const unexpectedErrors = errors.filter(
    error => !allowedErrorPatterns.some(pattern => pattern.test(error)),
  );
  expect(unexpectedErrors, 'uncaught page errors').toEqual([]);
}
