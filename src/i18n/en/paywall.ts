export const paywall = {
  title: 'Pay once.\nRead for life.',
  freeUsed: 'You’ve used your 3 free summaries.',
  freeLeft_one: 'You have {{count}} free summary left.',
  freeLeft_other: 'You have {{count}} free summaries left.',
  benefits: {
    unlimited: {
      title: 'Unlimited summaries',
      description: 'Books, pages, files and covers',
    },
    devices: {
      title: 'On all your devices',
      description: 'It follows your account',
    },
    noSubscription: {
      title: 'No subscription',
      description: 'One payment, nothing to cancel',
    },
  },
  fairUse:
    'Fair use: up to {{maxJobsPerHour}} summaries an hour, {{maxRunningJobs}}\u00a0at\u00a0a\u00a0time.',
  unlockFor: 'Unlock for {{price}}',
  unlock: 'Unlock Lifetime',
  finishUnlocking: 'Finish unlocking',
  continue: 'Continue',
  restore: 'Restore purchase',
  offline: 'You’re offline. Reconnect to unlock Lifetime.',
  owned: {
    title: 'Lifetime is yours',
    message: 'This account is already unlocked. There is nothing more to pay.',
  },
  outcomes: {
    unlocked: 'Lifetime unlocked. Happy reading!',
    restored: 'Purchase restored. Lifetime is yours.',
    alreadyOwned: 'You already own Lifetime. You weren’t charged again.',
    pending:
      'Your payment is waiting for approval. Lifetime unlocks by itself once it’s approved.',
    refused:
      'The store declined the payment. Check your payment method and try again.',
    storeUnavailable:
      'The store isn’t available. Check that you’re signed in to it, then try again.',
    alreadyLinked:
      'This purchase unlocks another Brefolio account. Sign in to that account to use it.',
    refunded: 'This purchase was refunded, so it no longer unlocks Lifetime.',
    invalid:
      'The store didn’t recognize this purchase. If you were charged, use Restore purchase or ask the store for a refund.',
    unconfirmed:
      'Your purchase is safe, but we couldn’t confirm it yet. Try again in a moment: you won’t pay twice.',
    nothingToRestore:
      'No purchase found. Check that you’re using the store account that bought Lifetime.',
  },
} as const;
