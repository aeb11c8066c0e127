import { act, render, screen } from '@testing-library/react-native';
import { App } from '../../App';
import { getServices } from '../../src/services/registry';
import { setText } from '../../src/stores/draftStore';
import { completeSignIn } from '../../src/stores/sessionActions';
import { buildUser } from '../builders';
import { getJobRequests } from '../fakeApi';
import { advanceTimers, pressControl } from '../interactions';
import { launchApp } from '../launchApp';

const SHARED_TEXT = 'The tide comes in twice a day.';
const OWN_TEXT = 'My own notes on the chapter.';
const INCOMING_LINK = `brefolio://new?text=${encodeURIComponent(SHARED_TEXT)}`;

async function shareText() {
  await act(async () => getServices().incomingLinks.emit(INCOMING_LINK));
  await advanceTimers();
}

it('opens Home from another tab, filled in and not submitted', async () => {
  await launchApp();
  await pressControl('Settings', 'tab');

  await shareText();

  expect(await screen.findByDisplayValue(SHARED_TEXT)).toBeOnTheScreen();
  expect(getJobRequests()).toEqual([]);
});

it('keeps the launch link across sign-in', async () => {
  render(<App services={getServices()} />);
  await shareText();

  await act(() => completeSignIn({ token: 'token', user: buildUser() }));

  expect(await screen.findByDisplayValue(SHARED_TEXT)).toBeOnTheScreen();
});

it.each([
  ['Keep my text', OWN_TEXT],
  ['Use the shared text', SHARED_TEXT],
])('asks before it overwrites a text: %s', async (choice, expectedText) => {
  await launchApp();
  act(() => setText(OWN_TEXT));
  await shareText();

  await pressControl(choice);

  expect(await screen.findByDisplayValue(expectedText)).toBeOnTheScreen();
});
