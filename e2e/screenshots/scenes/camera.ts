import { scene } from '../support/fixtures';

scene('camera', async ({ app, context, page, phone, account }) => {
  await context.grantPermissions(['camera']);
  await phone.launchApp(account);
  await app.openTab('home:sourceTypes.cover');
  await app.captureScreen('prompt', 'home:cover.permissions.available.title');

  // The fake camera's picture moves, so no two screenshots would be equal.
  await page.addStyleTag({ content: 'video { opacity: 0 }' });
  await app.pressButton('home:cover.camera');
  await app.captureScreen('viewfinder', 'home:camera.guide');

  await app.pressButton('home:camera.capture');
  await app.captureScreen('review', 'home:camera.review');
});

scene('camera-error', async ({ app, context, page, phone, account }) => {
  await context.grantPermissions(['camera']);
  await page.addInitScript(() => {
    navigator.mediaDevices.getUserMedia = () =>
      Promise.reject(new Error('Camera is in use'));
  });
  phone.allowErrors(/Camera is in use/);
  await phone.launchApp(account);
  await app.openTab('home:sourceTypes.cover');
  await app.pressButton('home:cover.camera');
  await app.captureScreen('in-use', 'home:camera.error.title');
});
