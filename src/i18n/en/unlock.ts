import type { StoreAnswer } from '@/core/ports/store';

export const unlock = {
  title: 'Unlock',
  heading: 'One purchase.\nNo subscription.',
  unlockedHeading: 'Everything is unlocked',
  exports: 'Unlimited shows and exports',
  editor: 'The Sequence Editor, on desktop and wide screens',
  devices: 'On all your devices',
  buy: 'Buy',
  buyFor: (price: string) => `Buy for ${price}`,
  restore: 'Restore',
  answers: {
    not_owned: 'The store has no purchase for this account.',
    pending:
      'The purchase is waiting for approval or payment. The app unlocks as soon as it goes through.',
    failed: 'The purchase didn’t go through. Check your payment method and try again.',
    unreachable: "Couldn't reach the store; try Restore later",
  } satisfies Record<Exclude<StoreAnswer['kind'], 'owned' | 'cancelled'>, string>,
  inBrowser: 'Unlocking in a browser',
  fromPhoneTitle: 'Bring it from the phone app',
  fromPhone:
    'A browser has no store. Buy the unlock on your phone or tablet, then sync the library or restore its backup here, in Settings.',
  selfHostTitle: 'Or host it yourself',
  selfHost: 'The self-hosted edition has everything unlocked. Start it with:',
  openSettings: 'Open Settings',
};
