import { act, fireEvent, screen } from '@testing-library/react-native';
import { Dimensions } from 'react-native';

/** Longer than a screen transition, a sheet's animation and the preview's debounce. */
const SETTLE_MS = 1_000;

export const advanceTimers = (durationMs = SETTLE_MS) =>
  act(() => jest.advanceTimersByTimeAsync(durationMs));

/** Presses a control, and lets the requests and animations that it starts finish. */
export async function pressControl(name, role = 'button') {
  await act(async () => fireEvent.press(screen.getByRole(role, { name })));
  await advanceTimers();
}

/** Waits for a button and presses it. Unlike `pressControl`, it advances no timer afterwards. */
export async function pressButton(name) {
  const button = await screen.findByRole('button', { name });
  await act(async () => fireEvent.press(button));
}

export function resizeWindow(width, height = 900) {
  act(() =>
    Dimensions.set({ window: { width, height, scale: 2, fontScale: 1 } }),
  );
}
