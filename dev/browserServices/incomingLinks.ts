import type { IncomingLinks } from '../../src/services/types';

/** Reads `#link=` from the address. A new fragment does not reload, so it also reaches a running app. */
export const incomingLinks: IncomingLinks = {
  subscribe(listener) {
    function deliverLink(): void {
      const link = new URLSearchParams(location.hash.slice(1)).get('link');
      if (link !== null) {
        // A link is delivered once, so a reload must not repeat it.
        history.replaceState(null, '', location.pathname);
        listener(link);
      }
    }

    deliverLink();
    window.addEventListener('hashchange', deliverLink);
    return () => window.removeEventListener('hashchange', deliverLink);
  },
};
