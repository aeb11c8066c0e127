import type { Page } from '@playwright/test';
import {
  BILLING_OUTCOME_KEY,
  type BILLING_OUTCOMES,
} from '../../dev/fakeBilling';

/** Sets the fake store's response to the next purchase. */
export async function setBillingOutcome(
  page: Page,
  outcome: (typeof BILLING_OUTCOMES)[number],
): Promise<void> {
  await page.evaluate(
    ([key, value]) => localStorage.setItem(key, value),
    [BILLING_OUTCOME_KEY, outcome],
  );
}
