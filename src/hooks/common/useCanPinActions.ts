import { useWindowDimensions } from 'react-native';
import { MIN_REGULAR_HEIGHT } from '../../constants/theme';

/** False in a short window or with large text, where a pinned group of actions would cover the content. */
export function useCanPinActions(): boolean {
  const { height, fontScale } = useWindowDimensions();
  return height / fontScale >= MIN_REGULAR_HEIGHT;
}
