import { create } from 'zustand';
import { getServices } from '../services/registry';
import type { Unsubscribe } from '../services/types';
import { subscribeToForeground } from '../utils/appState';

/** Online until the first probe fails, so that no offline banner flashes at start-up. */
export const useNetworkStore = create(() => ({ isOnline: true }));

export function startNetworkMonitoring(): Unsubscribe {
  return getServices().networkStatus.subscribe(isOnline =>
    useNetworkStore.setState({ isOnline }),
  );
}

/** Calls `listener` when the app returns to the foreground or the server is reachable again. */
export function subscribeToResume(listener: () => void): Unsubscribe {
  const unsubscribeFromForeground = subscribeToForeground(listener);
  const unsubscribeFromNetwork = useNetworkStore.subscribe(
    (state, previous) => {
      if (state.isOnline && !previous.isOnline) {
        listener();
      }
    },
  );
  return () => {
    unsubscribeFromForeground();
    unsubscribeFromNetwork();
  };
}
