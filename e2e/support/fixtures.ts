import { test as baseTest } from '@playwright/test';
import { signInThroughApi, type Account } from './accounts';
import { BUILT_IN_STACK, type Stack } from './environment';
import { runWithPhone, type Phone } from './phone';

export interface TestOptions {
  stack: Stack;
}

interface Fixtures {
  /** A new user with 3 free summaries. */
  account: Account;
  /** The phone of the `page` fixture. */
  phone: Phone;
  secondPhone: Phone;
}

export const test = baseTest.extend<TestOptions & Fixtures>({
  stack: [BUILT_IN_STACK, { option: true }],
  account: async ({ stack }, provide) => provide(await signInThroughApi(stack)),
  phone: ({ page, stack }, provide) => runWithPhone(page, stack, provide),
  secondPhone: async ({ browser, stack }, provide) => {
    const context = await browser.newContext();
    await runWithPhone(await context.newPage(), stack, provide);
    await context.close();
  },
});

export { expect } from '@playwright/test';
