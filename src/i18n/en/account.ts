export const account = {
  title: 'Account',
  signIn: 'Sign in',
  signedIn: 'Signed in',
  optional: 'Optional',
  staySignedOut: 'Stay signed out',
  signedInAs: 'Signed in as',
  invitation: {
    title: 'One journal on all your devices',
    text: 'An account is optional, and needs only a username and a password. Signing in copies this device’s journal to our server and keeps your devices in step.',
    textKept:
      'The journal here belongs to the account that was last signed in, and is hidden from any other. To take it to another account, export it first.',
    caveat: 'The journal is not end-to-end encrypted: whoever runs the server could read it.',
    action: 'Sign in or create an account',
  },
  page: {
    blocked: 'The sign-in page could not be opened. Allow pop-ups for this app, and try again.',
    refused: 'Signing in was not completed. Try again.',
    unprepared: 'Signing in could not be prepared. It needs a secure (https) connection.',
    returning: 'Returning to the app. You can close this window.',
  },
  sync: {
    title: 'Sync',
    now: 'Sync now',
    running: 'Syncing…',
    synced: 'Synced at %{time}',
    waiting: 'Not synced',
    deviceFull:
      'This device is too full to fetch everything. Your own changes are still sent, and the account has the rest. Free space outside this app: deleting an entry would delete it from the account too.',
  },
  unclaimed: {
    later: 'Decide later',
    entries: {
      notice:
        'This device holds entries that were written while signed out. They are not in your account.',
      review: 'Review the entries',
      title: 'Are these yours?',
      text: {
        one: '1 entry was written on this device while signed out. No account holds it.',
        other:
          '%{count} entries were written on this device while signed out. No account holds them.',
      },
      accept: 'Add to my account',
      discard: 'Erase for good',
    },
    changes: {
      notice:
        'Your journal was changed on this device while you were signed out. Your account is as you left it.',
      review: 'Review the changes',
      title: 'Did you make these changes?',
      written: 'Written or edited: %{what}.',
      removed: 'Deleted: %{what}.',
      accept: 'Apply to my account',
      discard: 'Discard the changes',
    },
  },
  loss: {
    journal: 'Removing the journal also erases %{what}.',
    everything: 'This also erases %{what}.',
    changes: {
      one: '1 change that has not reached the account',
      other: '%{count} changes that have not reached the account',
    },
    drafts: { one: 'unsaved writing on 1 entry', other: 'unsaved writing on %{count} entries' },
    cast: 'the unsaved question or lines on Cast',
    unclaimed: {
      one: '1 entry that no account holds',
      other: '%{count} entries that no account holds',
    },
    otherJournal: 'another account’s journal that is kept on this device',
  },
  signOut: {
    title: 'Sign out',
    question: 'Sign out?',
    text: 'Your account keeps its copy of the journal. Should this device keep one too? Anyone who opens the app could read it, until another account signs in.',
    keep: 'Sign out and keep it here',
    remove: 'Sign out and remove it',
  },
  remove: {
    title: 'Delete account',
    question: 'Delete your account?',
    text: 'The account and its copy of your journal are erased from the server, and your shared readings are withdrawn. This cannot be undone. The journal on this device stays.',
    confirm: 'Delete my account',
    done: 'Your account has been deleted.',
    refused: 'Your sign-in has ended, so nothing was deleted. Sign in again to delete the account.',
    unanswered:
      'The server did not confirm it, so your account may still exist. Nothing on this device was deleted. Try again when you are connected.',
    perhapsGone:
      'Your sign-in has ended, perhaps because the last try did delete the account: if you can no longer sign in, it is gone. Nothing on this device was deleted.',
  },
  data: {
    title: 'Delete my data',
    question: 'Delete your data?',
    text: 'Your journal, literary name, patronage and settings are erased from this device, and your shared readings are withdrawn. This cannot be undone, so export the journal first if you may want it.',
    textSignedIn:
      'You will be signed out, and your journal, literary name, patronage and settings erased from this device. This cannot be undone. Should your account go too, with its copy of the journal and your shared readings?',
    textKept:
      'Your journal, literary name, patronage and settings are erased from this device. This cannot be undone. You are not signed in, so your account stays on the server, with its copy of the journal and your shared readings.',
    confirm: 'Delete everything',
    deviceOnly: 'Delete here, keep my account',
    withAccount: 'Delete my account too',
    signInFirst: 'Sign in to delete my account',
    stillPublic:
      'Your shared readings could not all be withdrawn, so nothing on this device was deleted. Try again with a connection: once your data is gone, you cannot withdraw them.',
    notAllErased:
      'This device refused to erase everything, so some of your data may remain on it. Try again.',
    afterAccount: 'Your account has been deleted. %{failure}',
    anyway: 'Delete, and leave them public',
    deleted: 'Your data has been deleted from this device.',
    accountStays: 'Your account and its copy of the journal are still on the server.',
    accountUnknown: 'Your account may still be on the server: sign in to find out.',
    leftPublic: 'Your shared questions stay public for up to 30 days.',
  },
  troubles: {
    offline: 'You are offline, or the server is not answering. Try again when you are connected.',
    noServer:
      'This copy of the app has no server set, so guidance, sync and the communal space are not available. Everything else works.',
    storage: 'This device refused to store the change. Free some space and try again.',
    unauthorized: 'Your sign-in has ended. The journal is still here: sign in again to sync it.',
    journalFull: 'Your account is full. Delete some entries to make room for new ones.',
    bug: 'Something went wrong in the app. Try again.',
    serverFault: 'The server failed. Try again in a little while.',
  },
};
