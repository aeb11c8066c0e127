import { fireEvent, render, screen } from '@testing-library/react-native';
import { App } from '../../App';
import { getServices } from '../../src/services/registry';
import { buildSummary } from '../builders';
import { advanceTimers, pressControl, resizeWindow } from '../interactions';
import { launchApp } from '../launchApp';

const queryHistoryTab = () => screen.queryByRole('tab', { name: 'History' });

async function openSummary() {
  await launchApp({ summaries: [buildSummary({ title: 'Walden' })] });
  await pressControl('History', 'tab');
  await pressControl(/^Walden, /);
}

it('hides the tab bar while a selected summary covers the list', async () => {
  resizeWindow(1180, 820);
  await openSummary();

  resizeWindow(390, 820);
  expect(queryHistoryTab()).toBeNull();

  await pressControl('Back');
  expect(queryHistoryTab()).toBeVisible();
});

it('opens a summary full screen on a phone in landscape', async () => {
  resizeWindow(844, 390);

  await openSummary();

  expect(screen.getByRole('button', { name: 'Back' })).toBeOnTheScreen();
});

it('keeps the typed e-mail address when the phone rotates', async () => {
  resizeWindow(390, 844);
  render(<App services={getServices()} />);
  await advanceTimers();
  fireEvent.changeText(
    screen.getByLabelText('E-mail address'),
    'reader@example.com',
  );

  resizeWindow(844, 390);

  expect(screen.getByLabelText('E-mail address')).toHaveDisplayValue(
    'reader@example.com',
  );
});
