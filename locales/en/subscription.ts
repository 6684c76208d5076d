export const subscription = {
  title: 'Subscription',
  headline: 'Always one more\u00a0story',
  periods: { month: 'a month', year: 'a year' },
  renewal: {
    month: 'Renews every month until you cancel.',
    year: 'Renews every year until you cancel.',
  },
  benefitsTitle: 'What you get',
  benefits: {
    passages: 'Unlimited passages, instead of {{limit}} a day',
    profiles: 'For every child in your account',
    devices: 'On every device you sign in to',
  },
  freeFeatures:
    'The pet, word help, practice and progress reports are free, and there are no ads on either plan.',
  purchase: 'Subscribe',
  restore: 'Restore purchase',
  restoring: 'Checking the store…',
  pendingNotice: 'Your purchase is waiting for approval.',
  offerUnavailable: {
    title: 'Subscriptions aren’t available right now',
    message: 'Your children can keep reading on the free plan.',
  },
  active: {
    headline: 'Thank you!',
    title: 'Your subscription is active',
    message: 'Your children can read as much as they like.',
  },
  failures: {
    cancelled: {
      title: 'Purchase canceled',
      message: 'You weren’t charged, and nothing has changed.',
    },
    pending: {
      title: 'Waiting for approval',
      message:
        'The store hasn’t confirmed the payment yet. Your subscription starts as soon as it does.',
    },
    unavailable: {
      title: 'The store isn’t available',
      message: 'Your plan hasn’t changed. Please try again later.',
    },
    nothingToRestore: {
      title: 'Nothing to restore',
      message:
        'We found no subscription. Check that this device uses the store account that paid for it.',
    },
  },
  cancellation: {
    title: 'How to cancel',
    ios: 'Open your device’s Settings, tap your name, then Subscriptions, then Talekin.',
    android:
      'Open Google Play, tap your profile picture, then Payments & subscriptions, then Subscriptions.',
    effect: 'You return to the free plan when the paid period ends. Pets, coins and progress stay.',
  },
};
