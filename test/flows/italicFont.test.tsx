import { screen } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { Text } from '../../src/components/common';
import { renderWithProviders } from '../renderWithProviders';

const FONT_STYLES = { ios: 'italic', android: 'normal' };

it('gives a quote the style with which this platform selects the italic face', () => {
  renderWithProviders(<Text variant="quote">To read is to travel.</Text>);

  expect(screen.getByText('To read is to travel.')).toHaveStyle({
    fontFamily: 'Literata-Italic',
    fontStyle: FONT_STYLES[Platform.OS],
  });
});
