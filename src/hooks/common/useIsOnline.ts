import { useNetworkStore } from '../../stores/networkStore';

export function useIsOnline(): boolean {
  return useNetworkStore(state => state.isOnline);
}
