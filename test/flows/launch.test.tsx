import { render, screen, waitFor } from '@testing-library/react-native';
import { App } from '../../App';
import { createFakeServices } from '../createFakeServices';

it('replaces the native splash with a screen', async () => {
  const services = createFakeServices();

  render(<App services={services} />);

  await waitFor(() =>
    expect(services.device.hideNativeSplash).toHaveBeenCalled(),
  );
  expect(await screen.findAllByRole('heading')).not.toHaveLength(0);
  expect(services.crashReporter.reportError).not.toHaveBeenCalled();
});
