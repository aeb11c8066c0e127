import { fireEvent, screen } from '@testing-library/react-native';
import { buildNetworkFailure, fakeApi } from '../../test/fakeApi';
import { renderWithProviders } from '../../test/renderWithProviders';
import { PrivacyScreen } from './PrivacyScreen';

const ROUTE = 'GET /privacy/statement';

function buildStatement({ query }) {
  return {
    sections: [{ title: 'Storage', paragraphs: [`Text in ${query.language}`] }],
  };
}

it('shows a skeleton until the statement arrives', async () => {
  fakeApi.defer(ROUTE);

  renderWithProviders(<PrivacyScreen />);

  expect(await screen.findByRole('progressbar')).toBeVisible();
});

it('shows the statement in the interface language without a session', async () => {
  fakeApi.on(ROUTE, buildStatement);

  renderWithProviders(<PrivacyScreen />, { language: 'fr' });

  expect(await screen.findByText('Text in fr')).toBeVisible();
});

it('loads the statement again after a failure', async () => {
  fakeApi.on(ROUTE, buildNetworkFailure());
  renderWithProviders(<PrivacyScreen />);
  const retryButton = await screen.findByRole('button', { name: 'Try again' });
  fakeApi.on(ROUTE, buildStatement);

  fireEvent.press(retryButton);

  expect(await screen.findByText('Text in en')).toBeVisible();
});

it('shows the last copy when the server is unreachable', async () => {
  fakeApi.on(ROUTE, buildStatement);
  renderWithProviders(<PrivacyScreen />);
  await screen.findByText('Text in en');
  screen.unmount();
  fakeApi.on(ROUTE, buildNetworkFailure());

  renderWithProviders(<PrivacyScreen />);

  expect(await screen.findByText(/last copy saved/)).toBeVisible();
  expect(screen.getByText('Text in en')).toBeVisible();
});
