import { fireEvent, screen } from '@testing-library/react-native';
import { renderWithProviders } from '../../../test/renderWithProviders';
import { ErrorBoundary } from './ErrorBoundary';
import { Text } from './Text';

const error = new Error('render failed');
let shouldThrow;

function Content() {
  if (shouldThrow) {
    throw error;
  }
  return <Text>Recovered</Text>;
}

function renderBoundary() {
  return renderWithProviders(
    <ErrorBoundary>
      <Content />
    </ErrorBoundary>,
  );
}

beforeEach(() => {
  shouldThrow = true;
  // React logs every error that a boundary catches.
  jest.spyOn(console, 'error').mockImplementation(() => {});
});

it('reports a render error', () => {
  const { services } = renderBoundary();

  expect(services.crashReporter.reportError).toHaveBeenCalledWith(error);
});

it('renders its children again on Try again', () => {
  renderBoundary();
  shouldThrow = false;

  fireEvent.press(screen.getByRole('button', { name: 'Try again' }));

  expect(screen.getByText('Recovered')).toBeOnTheScreen();
});
