import {
  getText,
  selectChipOption,
  selectOption,
  submitText,
  waitForResult,
} from '../support/screens';
import { ESSAY, SPANISH_TEXT } from '../support/texts';
import { expect, test } from './fixtures';

test.beforeEach(({ phone, account }) => phone.launchApp(account));

for (const [language, expectedLanguage] of [
  ['Auto', 'Spanish'],
  ['German', 'German'],
]) {
  test(`language ${language} on a Spanish text asks the provider for ${expectedLanguage}`, async ({
    page,
    provider,
  }) => {
    await selectChipOption(page, 'Language', language);

    await submitText(page, SPANISH_TEXT);

    const call = await provider.waitForCall();
    expect(call.prompt).toContain(`Write in ${expectedLanguage}`);
    call.finishReply('Mercado.');
    await waitForResult(page);
  });
}

test('a quote that the provider invents is not shown', async ({
  page,
  provider,
}) => {
  await selectOption(page, 'Philosophy');
  await submitText(page, ESSAY);

  (await provider.waitForCall()).finishReply(
    [
      'Effort is what makes a text last.',
      '> Memory keeps what it has had to work for.',
      'The author also distrusts speed.',
      '> Hurried sailors never count their anchors.',
    ].join('\n\n'),
  );

  await waitForResult(page);
  await expect(getText(page, 'Found in the text')).toHaveCount(1);
  await expect(
    page.getByRole('button', {
      name: 'Memory keeps what it has had to work for',
    }),
  ).toBeVisible();
  await expect(page.getByText('Hurried sailors')).toHaveCount(0);
});
