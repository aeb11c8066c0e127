import { useWindowDimensions } from 'react-native';
import { breakpoints } from '../constants/theme';

type Breakpoint = 'compact' | 'medium' | 'expanded';

export function useBreakpoint(): Breakpoint {
  const { width } = useWindowDimensions();
  if (width >= breakpoints.expanded) {
    return 'expanded';
  }
  return width >= breakpoints.medium ? 'medium' : 'compact';
}
