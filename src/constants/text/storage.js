import { customers, records } from './counts';

const GARBLED_GOES =
  'Whatever is garbled is removed for good, and its customers stay missing';

export const STORAGE_TEXT = {
  storage: {
    opening: 'Opening your customers',
    spaceHint: 'The phone may be full. Free some space and try again.',
    restartHint: 'Try again, or close the app and open it again.',
    limits: (count, mb) =>
      `A notebook and its backup hold up to ${records(count)} and ${mb} MB.`,

    damaged: ({ count, hasUsedSpare, canOverwrite }) => ({
      title:
        count === 0
          ? 'Your customers could not be read'
          : `Only ${customers(count)} could be read`,
      detail: `${hasUsedSpare ? 'The spare copy on this phone was used. ' : ''}Nothing has been removed. First close the app and open it again. If that does not help, restore a backup${canOverwrite ? ', or carry on from the list' : ' with Replace all'}. Until then nothing can be changed.`,
    }),
    carryOn: count =>
      count === 0 ? 'Carry on without them' : 'Carry on with these',
    askCarryOn: count => ({
      title: `Carry on with ${customers(count)}?`,
      detail: `${GARBLED_GOES}. If you have a backup, you can merge it later.`,
      confirmLabel: 'Carry on',
    }),
    garbledGoes: `${GARBLED_GOES} unless this backup has them.`,
    carryOnFailed: 'Could not carry on',

    recovered: {
      spare: {
        title: 'Customers recovered from the spare copy',
        detail:
          'Some of this phone’s storage was damaged. Check your latest changes, then make a backup.',
      },
      parts: {
        title: 'Customers recovered',
        detail:
          'Some of this phone’s storage was damaged. Check that nothing is missing, then make a backup.',
      },
    },
    dismiss: 'OK',

    failed: {
      title: 'Your customers could not be read',
      detail:
        'Nothing has been changed or removed. Close the app and open it again.',
    },
    newer: {
      title: 'Your customers were saved by a newer app version',
      detail: 'Nothing has been changed or removed. Please update the app.',
    },
    inUse: {
      title: 'Your customers are open in another tab',
      detail: 'Close that tab, then reload this one.',
    },
    insecure: {
      title: 'This page needs a secure address',
      detail:
        'Over plain http a browser cannot keep your customers safely. Open it at an https address, or at localhost on the computer that serves it.',
    },
  },
};
