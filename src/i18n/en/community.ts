export const community = {
  title: 'Communal space',
  lead: 'What others have lately cast. Nobody is named, and a question appears only if its author posted it. Tap one to hide or report it.',
  refresh: 'Refresh',
  changing: '%{from} changing to %{to}',
  sources: { app: 'Practitioner in the app', web: 'Web reader', anonymous: 'Anonymous visitor' },
  empty: {
    title: 'Nobody has come by yet',
    text: 'A cast appears here when someone gets guidance on it or posts it.',
    action: 'Cast a reading',
  },
  offline: 'You are offline',
  unavailable: 'The space cannot be reached',
  needsConnection: 'The communal space needs a connection. Everything on your device still works.',
  showHidden: 'Show the posts I hid',
  post: {
    title: 'A reader’s question',
    read: 'Read the hexagram',
    hide: 'Hide this author',
    hideNote: 'You will not see this post or their others.',
    report: 'Report this post',
    reportNote: 'For abuse, advertising or private details. It is hidden too.',
    hidden: 'This post and its author’s others are now hidden from you.',
    reported:
      'Thank you. The post has been reported, and it and its author’s others are now hidden from you.',
    done: 'Done',
    dailyLimit: 'This network has reported all it may today. You can still hide the post.',
  },
  rules: {
    title: 'Rules',
    text: 'No abuse, hatred, threats, sexual content or advertising, and nothing that identifies another person. Readers can report a post; the operator removes those that break the rules, and may block their authors. By posting you agree to this.',
  },
  share: {
    action: 'Post to the communal space',
    title: 'Post this reading',
    preview: 'Anyone will be able to read this:',
    terms:
      'It is shown with the time and “app”, “web” or “anonymous”. Your name, guidance and reflections stay private. You can withdraw it but not change it, and it is erased after %{days} days. The newest %{most} posts from one network are shown.',
    confirm: 'Post publicly',
    shared: 'Shared in the communal space',
    withdraw: 'Withdraw',
    waiting:
      'This reading may still be public. It will be withdrawn once the server can be reached.',
    dailyLimit: 'This network has posted all it may today. Try again after midnight UTC.',
    wrongSecret: 'This reading was already posted from another device. Sync to withdraw it here.',
    sharingOff: 'Posting is turned off on this server for now.',
    blocked: 'The operator has blocked posts from this network.',
  },
};
