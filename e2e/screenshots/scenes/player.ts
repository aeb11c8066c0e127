import { finishUtterance, installSpeechSynthesis } from '../../support/speech';
import { scene } from '../support/fixtures';
import { getSeededAccount, getSeededSummary } from '../support/seedAccount';

scene('player', async ({ app, page, phone }) => {
  await installSpeechSynthesis(page);
  await phone.launchApp(getSeededAccount());
  await app.openSummary(getSeededSummary('article'));
  await app.pressButton('summary:toolbar.listen');
  await page.getByText('Test voice').waitFor();
  await finishUtterance(page);
  await app.captureScreen('playing', page.getByText('Test voice'));

  await app.pressRow('player:voice.title');
  await app.captureScreen('voices', 'player:voice.subtitle');
  await app.closeSheet();

  await app.pressRow('player:speed.title');
  await app.captureScreen('speed', page.getByRole('dialog'));
  await app.closeSheet();

  await app.openSummary(getSeededSummary('book'));
  await app.pressButton('summary:toolbar.listen');
  await app.pressButton('player:nextChapter');
  await app.captureScreen('chapters', page.getByText('Test voice'));

  // This summary is in French, and the only voice is English.
  await app.openSummary(getSeededSummary('file'));
  await app.pressButton('summary:toolbar.listen');
  await app.captureScreen('no-voice', 'player:noVoice.title');
});
