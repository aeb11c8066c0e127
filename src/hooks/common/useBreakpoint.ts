import { useWindowDimensions } from 'react-native';
import { breakpoints, MIN_REGULAR_HEIGHT } from '../../constants/theme';

type Breakpoint = 'compact' | 'medium' | 'expanded';

export function useBreakpoint(): Breakpoint {
  const { width, height } = useWindowDimensions();
  if (width >= breakpoints.expanded && height >= MIN_REGULAR_HEIGHT) {
    return 'expanded';
  }
  return width >= breakpoints.medium ? 'medium' : 'compact';
}
