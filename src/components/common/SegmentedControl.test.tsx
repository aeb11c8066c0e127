import { fireEvent, screen } from '@testing-library/react-native';
import { renderWithProviders } from '../../../test/renderWithProviders';
import { SegmentedControl } from './SegmentedControl';

const OPTIONS = [
  { value: 'overall', label: 'Overall' },
  { value: 'chapters', label: 'Chapters' },
];

function renderControl(onChange = jest.fn()) {
  return renderWithProviders(
    <SegmentedControl
      label="Mode"
      options={OPTIONS}
      value="overall"
      onChange={onChange}
    />,
  );
}

it('marks the current value as checked', () => {
  renderControl();

  expect(screen.getByRole('radio', { checked: true })).toHaveTextContent(
    'Overall',
  );
});

it('reports the pressed value', () => {
  const onChange = jest.fn();
  renderControl(onChange);

  fireEvent.press(screen.getByRole('radio', { name: 'Chapters' }));

  expect(onChange).toHaveBeenCalledWith('chapters');
});

it('triggers a haptic effect on press', () => {
  const { services } = renderControl();

  fireEvent.press(screen.getByRole('radio', { name: 'Chapters' }));

  expect(services.haptics.triggerEffect).toHaveBeenCalledWith('selection');
});
