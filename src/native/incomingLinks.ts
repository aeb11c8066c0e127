import { Linking } from 'react-native';

import type { CrashReporter, IncomingLinks } from '../services/types';

const NEW_SUMMARY_LINK = /^brefolio:\/\/new\/?\?/i;

export function createIncomingLinks(
  crashReporter: CrashReporter,
): IncomingLinks {
  return {
    subscribe(listener) {
      let isSubscribed = true;
      function reportLink(link: string | null | undefined): void {
        if (isSubscribed && link && NEW_SUMMARY_LINK.test(link)) {
          listener(link);
        }
      }

      const subscription = Linking.addEventListener('url', ({ url }) =>
        reportLink(url),
      );
      // Read on every subscription: Android can start a new activity, with another link, in a
      // JavaScript runtime that is already running.
      Linking.getInitialURL().then(reportLink).catch(crashReporter.reportError);

      return () => {
        isSubscribed = false;
        subscription.remove();
      };
    },
  };
}
