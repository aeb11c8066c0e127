import { useEffect } from 'react';
import { loadPasskeys, usePasskeyStore } from '../../stores/passkeyStore';
import { useIsOnline } from '../common/useIsOnline';

/** Loads the account's passkeys on mount and on reconnection. */
export function usePasskeys() {
  const isOnline = useIsOnline();
  useEffect(() => {
    if (isOnline) {
      void loadPasskeys();
    }
  }, [isOnline]);
  return usePasskeyStore();
}
