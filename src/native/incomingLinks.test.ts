import { Linking } from 'react-native';

import { flushPromises } from '../../test/nativeModules';
import { createIncomingLinks } from './incomingLinks';

const LINK = 'brefolio://new?url=https%3A%2F%2Fexample.com';
const listener = jest.fn();
const crashReporter = { reportError: jest.fn() };
const incomingLinks = createIncomingLinks(crashReporter);

beforeEach(() => {
  Linking.getInitialURL.mockResolvedValue(null);
  Linking.addEventListener.mockReturnValue({ remove: jest.fn() });
});

it('reports the link that launched the app', async () => {
  Linking.getInitialURL.mockResolvedValue(LINK);

  incomingLinks.subscribe(listener);
  await flushPromises();

  expect(listener.mock.calls).toEqual([[LINK]]);
});

it.each([
  [LINK, 1],
  ['brefolio://new?text=Bonjour', 1],
  ['brefolio://settings?url=x', 0],
  ['https://example.com/new?url=x', 0],
])('reports %s %i time(s) while running', async (url, expectedCount) => {
  incomingLinks.subscribe(listener);

  Linking.addEventListener.mock.lastCall[1]({ url });
  await flushPromises();

  expect(listener).toHaveBeenCalledTimes(expectedCount);
});

it('reports nothing after unsubscribing', async () => {
  Linking.getInitialURL.mockResolvedValue(LINK);

  incomingLinks.subscribe(listener)();
  await flushPromises();

  expect(listener).not.toHaveBeenCalled();
});

it('sends a failure to read the launch link to the crash reporter', async () => {
  const error = new Error('Could not get the initial URL');
  Linking.getInitialURL.mockRejectedValue(error);

  incomingLinks.subscribe(listener);
  await flushPromises();

  expect(crashReporter.reportError).toHaveBeenCalledWith(error);
});
