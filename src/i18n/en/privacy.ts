export const privacy = {
  title: 'Privacy notice',
  lead: 'The app has no advertising, analytics or tracking. It talks to one server, its own, and that server passes nothing to any other service.',
  device: {
    title: 'On your device',
    text: 'Your journal, settings and literary name, and the people you add to the Date Finder, are kept on this device. Your location, if you give it, is turned into a time zone here, and is neither kept nor sent.',
  },
  guidance: {
    title: 'Guidance',
    text: 'Your question and cast are sent to the server, which keeps neither question nor answer. For 62 days it keeps a keyed hash of the request, so that asking again is free. For up to 90 days the communal space shows the hexagrams, the time, and “app”, “web” or “anonymous”.',
  },
  communal: {
    title: 'The communal space',
    text: 'A question that you post is public until you withdraw it, and is erased after %{days} days. The post keeps a keyed hash of your network address, which no reader sees, and which is erased with the question. It lets readers hide an author, and the operator block one; a blocked address’s hash stays until the block is lifted. A report keeps such a hash for as long as the post lasts. The list of posts that you hid is sent to filter the space for you, and is not kept.',
  },
  account: {
    title: 'With an account',
    text: 'The server keeps your username, hashes of your password and recovery code, and a copy of your journal. The journal is not end-to-end encrypted: whoever runs the server could read it.',
  },
  address: {
    title: 'Your network address',
    text: 'The server sees your address, and counts daily limits by a keyed hash that changes each day. It never stores or logs the address itself.',
  },
  deleting: {
    title: 'Deleting',
    text: '“Delete my data” in Settings erases what this device holds and withdraws your posts. Deleting your account erases it from the server, with its journal. Files that you exported, and the operator’s backups, are beyond the app’s reach.',
  },
};
