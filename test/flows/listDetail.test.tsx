import { act, fireEvent, screen } from '@testing-library/react-native';
import { BackHandler, Platform } from 'react-native';
import { resizeWindow } from '../interactions';
import { fireDeleteAction, renderHistory } from '../renderHistory';

const BODY = 'Two years beside a pond.';

function queryRow() {
  return screen.queryByRole('button', { name: /^Walden, / });
}

async function openWideHistory() {
  resizeWindow(1180);
  await renderHistory({ title: 'Walden', body: BODY }, { title: 'Candide' });
  await screen.findByText('Walden');
}

async function selectSummary() {
  await openWideHistory();
  fireEvent.press(queryRow());
  return screen.findByText(BODY);
}

afterEach(() => jest.restoreAllMocks());

it('shows a placeholder beside the list until a summary is selected', async () => {
  await openWideHistory();

  expect(screen.getByText('Choose a summary')).toBeVisible();
});

it('marks the row of the summary in the detail pane', async () => {
  await selectSummary();

  expect(queryRow()).toBeSelected();
});

it('keeps the summary mounted when the window narrows and widens', async () => {
  const body = await selectSummary();

  resizeWindow(390);
  resizeWindow(1180);

  expect(body).toBeOnTheScreen();
});

it('covers the list in a narrow window until Back is pressed', async () => {
  await selectSummary();
  resizeWindow(390);
  expect(queryRow()).toBeNull();

  fireEvent.press(screen.getByRole('button', { name: 'Back' }));

  expect(queryRow()).toBeVisible();
});

it('uncovers the list on the hardware back button, which only Android has', async () => {
  await selectSummary();
  const addListener = jest.spyOn(BackHandler, 'addEventListener');
  resizeWindow(390);

  act(() => addListener.mock.calls.forEach(([, listener]) => listener()));

  const isListVisible = queryRow() !== null;
  expect(isListVisible).toBe(Platform.OS === 'android');
});

it('empties the detail pane when its row is deleted', async () => {
  await selectSummary();

  await fireDeleteAction(queryRow());

  expect(await screen.findByText('Choose a summary')).toBeVisible();
});
