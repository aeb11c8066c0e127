import type { IncomingLinks } from '../../src/services/types';

interface DevLinks extends IncomingLinks {
  openLink(link: string): void;
}

/** The links of `platformLinks`, and those that the overlay opens. */
export function createDevLinks(platformLinks: IncomingLinks): DevLinks {
  const listeners = new Set<(link: string) => void>();
  return {
    subscribe(listener) {
      listeners.add(listener);
      const unsubscribe = platformLinks.subscribe(listener);
      return () => {
        listeners.delete(listener);
        unsubscribe();
      };
    },
    openLink: link => listeners.forEach(listener => listener(link)),
  };
}
