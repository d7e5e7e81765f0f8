export const account = {
  title: 'Account',
  signIn: 'Sign in',
  signedIn: 'Signed in',
  optional: 'Optional',
  signedInAs: 'Signed in as',
  invitation: {
    title: 'One journal on all your devices',
    text: 'An account is optional, and needs only a username and a password. Signing in copies this device’s journal to our server and keeps your devices in step.',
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
    foreign: 'Sync is paused: this journal was synced with another account.',
    decide: 'Decide what to do',
  },
  foreign: {
    text: 'The journal on this device was synced with another account. Nothing is sent or fetched until you choose.',
    adopt: 'Add it to this account',
    remove: 'Remove it from this device',
    removeQuestion: 'Remove this journal?',
    removeText:
      'This account’s journal takes its place. Only what the other account still holds can be got back, so export it first if you are unsure.',
  },
  unsent: {
    one: 'One change has not reached the account, and would be lost with the journal.',
    other: '%{count} changes have not reached the account, and would be lost with the journal.',
  },
  signOut: {
    title: 'Sign out',
    question: 'Sign out?',
    text: 'Your account keeps its copy of the journal. Should this device keep one too?',
    textForeign: 'This account holds no copy of the journal on this device. Should it stay here?',
    keep: 'Sign out and keep it here',
    remove: 'Sign out and remove it',
  },
  remove: {
    title: 'Delete account',
    question: 'Delete your account?',
    text: 'The account and its copy of your journal are erased from the server, and your shared readings are withdrawn. This cannot be undone. The journal on this device stays.',
    confirm: 'Delete my account',
    done: 'Your account has been deleted.',
  },
  data: {
    title: 'Delete my data',
    question: 'Delete your data?',
    text: 'Your journal, literary name and settings are erased from this device, and your shared readings are withdrawn. This cannot be undone, so export the journal first if you may want it.',
    textSignedIn:
      'You will be signed out, and your journal, literary name and settings erased from this device. This cannot be undone. Should your account go too, with its copy of the journal and your shared readings?',
    confirm: 'Delete everything',
    deviceOnly: 'Delete here, keep my account',
    withAccount: 'Delete my account too',
    stillPublic:
      'Your shared readings could not be withdrawn, so nothing was deleted. Try again with a connection: once your data is gone, you cannot withdraw them.',
    anyway: 'Delete, and leave them public',
    deleted: 'Your data has been deleted.',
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
