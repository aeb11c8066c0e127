import { createSummary, fetchSummaries, fetchUser } from '../support/accounts';
import {
  getButton,
  getHeading,
  getText,
  pressButton,
  waitForResult,
} from '../support/screens';
import { ESSAY } from '../support/texts';
import {
  expect,
  FIRST_PARAGRAPH,
  LAST_PARAGRAPH,
  startStreamingJob,
  test,
} from './fixtures';

test.describe('with 3 free summaries', () => {
  test.beforeEach(({ phone, account }) => phone.launchApp(account));

  test('text streams in before the job is done', async ({ page, provider }) => {
    const call = await startStreamingJob(page, provider);
    await expect(getButton(page, 'Cancel')).toBeVisible();
    await expect(page.getByRole('toolbar')).toBeHidden();

    call.finishReply(LAST_PARAGRAPH);

    await waitForResult(page);
    await expect(getText(page, FIRST_PARAGRAPH)).toBeVisible();
    await expect(getText(page, LAST_PARAGRAPH)).toBeVisible();
  });

  test('Cancel stops the provider call and uses no free summary', async ({
    page,
    provider,
    account,
  }) => {
    const call = await startStreamingJob(page, provider);

    await pressButton(page, 'Cancel');

    await expect(getHeading(page, 'Summary cancelled')).toBeVisible();
    await expect(getText(page, FIRST_PARAGRAPH)).toBeHidden();
    await expect.poll(call.isClosed).toBe(true);
    expect(await fetchUser(account)).toMatchObject({ freeRemaining: 3 });
  });

  test('Try again completes a failed job', async ({ page, provider }) => {
    (await startStreamingJob(page, provider)).dropConnection();

    await pressButton(page, 'Try again');
    (await provider.waitForCall()).finishReply(LAST_PARAGRAPH);

    await waitForResult(page);
    await expect(getText(page, LAST_PARAGRAPH)).toBeVisible();
    await expect(getText(page, FIRST_PARAGRAPH)).toBeHidden();
  });

  test('resizing the window mid-job keeps the stream', async ({
    page,
    provider,
  }) => {
    const call = await startStreamingJob(page, provider);

    await page.setViewportSize({ width: 1180, height: 820 });
    call.sendText(LAST_PARAGRAPH);
    await expect(getText(page, LAST_PARAGRAPH)).toBeVisible();
    await page.setViewportSize({ width: 320, height: 568 });
    call.finishReply('');

    await waitForResult(page);
    await expect(getText(page, FIRST_PARAGRAPH)).toBeVisible();
  });
});

test.describe('with 1 free summary', () => {
  test.beforeEach(async ({ phone, page, account, provider }) => {
    const jobs = [ESSAY, ESSAY].map(async text => {
      const job = createSummary(account, { text });
      (await provider.waitForCall()).finishReply(LAST_PARAGRAPH);
      await job;
    });
    await Promise.all(jobs);
    await phone.launchApp(account);
    await expect(getText(page, '1 free left')).toBeVisible();
  });

  test('a job that loses the provider fails, and the badge still shows 1', async ({
    page,
    provider,
    account,
  }) => {
    const call = await startStreamingJob(page, provider);

    call.dropConnection();

    await expect(getHeading(page, 'The AI isn’t answering')).toBeVisible();
    await pressButton(page, 'Back');
    await expect(getText(page, '1 free left')).toBeVisible();
    expect(await fetchUser(account)).toMatchObject({ freeRemaining: 1 });
    expect(await fetchSummaries(account)).toContainEqual(
      expect.objectContaining({ status: 'failed', chargedFree: false }),
    );
  });

  test('a job continues while the phone is offline, resumes, and is charged when done', async ({
    phone,
    page,
    provider,
    account,
  }) => {
    const call = await startStreamingJob(page, provider);

    await phone.setOnline(false);
    await expect(
      getText(page, /^You’re offline. Your summary carries on/),
    ).toBeVisible();
    call.sendText(LAST_PARAGRAPH);
    await phone.setOnline(true);

    await expect(getText(page, LAST_PARAGRAPH)).toBeVisible();
    await expect(getText(page, FIRST_PARAGRAPH)).toHaveCount(1);
    expect(await fetchUser(account)).toMatchObject({ freeRemaining: 1 });
    call.finishReply('');
    await waitForResult(page);
    await pressButton(page, 'Back');
    await expect(getText(page, '0 free left')).toBeVisible();
  });
});
