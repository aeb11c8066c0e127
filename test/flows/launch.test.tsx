import { render, screen, waitFor } from '@testing-library/react-native';
import { App } from '../../App';
import { createFakeDatabase } from '../createFakeDatabase';
import { createFakeServices } from '../createFakeServices';

// sql.js loads in real time, which can exceed the timeout of the first query.
beforeAll(() => createFakeDatabase().execute('SELECT 1'));

it('replaces the native splash with a screen', async () => {
  const services = createFakeServices();

  render(<App services={services} />);

  await waitFor(() =>
    expect(services.device.hideNativeSplash).toHaveBeenCalled(),
  );
  expect(await screen.findAllByRole('heading')).not.toHaveLength(0);
  expect(services.crashReporter.reportError).not.toHaveBeenCalled();
});
