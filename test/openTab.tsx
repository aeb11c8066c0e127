import { fireEvent, render, screen } from '@testing-library/react-native';
import { App } from '../App';
import { getServices } from '../src/services/registry';

/** Starts the app with the current test's session, and opens the tab labelled `name`. */
export async function openTab(name) {
  render(<App services={getServices()} />);
  fireEvent.press(await screen.findByRole('tab', { name }));
}
