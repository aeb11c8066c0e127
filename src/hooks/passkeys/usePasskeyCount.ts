import { usePasskeys } from './usePasskeys';

/** Null until the server has answered. */
export function usePasskeyCount(): number | null {
  return usePasskeys().passkeys?.length ?? null;
}
