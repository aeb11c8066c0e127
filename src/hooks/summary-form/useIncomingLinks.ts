import { useEffect } from 'react';
import type { IncomingLinks } from '../../services/types';
import { receiveIncomingLink } from '../../stores/sharedSourceStore';

/** Call it once, above the navigator: each subscription reports the launch link again. */
export function useIncomingLinks(incomingLinks: IncomingLinks): void {
  useEffect(
    () => incomingLinks.subscribe(receiveIncomingLink),
    [incomingLinks],
  );
}
