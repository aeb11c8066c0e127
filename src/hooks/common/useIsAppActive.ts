import { useEffect, useState } from 'react';
import { AppState } from 'react-native';

/** False in the background, and on iOS under a system dialog. */
export function useIsAppActive(): boolean {
  const [isActive, setIsActive] = useState(
    AppState.currentState !== 'background',
  );
  useEffect(() => {
    const subscription = AppState.addEventListener('change', state =>
      setIsActive(state === 'active'),
    );
    return () => subscription.remove();
  }, []);
  return isActive;
}
