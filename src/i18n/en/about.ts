export const about = {
  title: 'About',
  purpose:
    'A book for studying the I Ching. It casts with coins or yarrow stalks, sets out the Liu Yao plate, and keeps an almanac that gives its reasons. It tells you what the old books say; it does not know the future, and is no substitute for a doctor, a lawyer or your own judgment.',
  privacy: {
    title: 'No tracking',
    text: 'The app is free, and has no advertising, analytics or tracking. Casting, the library, the almanac and the journal work offline. Your questions leave this device only when you ask for guidance, post or share a reading, export the journal or sign in to sync it.',
  },
  notice: 'Read the privacy notice',
  contact: 'Contact the operator',
  writing: {
    title: 'Who wrote it',
    text: 'The translations, among them the English of the Wings, and the glosses, essays, plain words, counsel, commentary syntheses, gists and notes of the verses, notes on the poems and definitions were written for this app by a language model, and checked by a model. No scholar has reviewed them, so expect some mistakes. The pictures are drawn by a program.',
  },
  groups: { texts: 'Texts', rules: 'Rules and data', fonts: 'Type' },
  publicDomain: 'Public domain',
  credits: {
    zhouyi: {
      title: 'Zhouyi 周易',
      text: 'From Haisheng Wu’s @freizl/yijing, corrected against the Kanseki Repository’s edition.',
    },
    yilin: {
      title: 'Jiaoshi Yilin 焦氏易林',
      text: 'From Subiectum/Zhouyi, reported to be Wikisource’s transcription, with our corrections and four verses from the Kanseki Repository’s Siku edition. Neither states a licence, so we treat both as share-alike.',
    },
    poems: { title: 'Poems', text: '唐詩三百首 and 千家詩, from JackeyGao’s chinese-poetry.' },
    commentaries: {
      title: 'Wang Bi, Cheng Yi and Zhu Xi',
      text: 'Their commentaries are summarised from the Kanseki Repository’s editions.',
    },
    legge: {
      title: 'James Legge',
      text: 'His translation, as published by chinesenotes.com, was used to check ours. It is not reproduced here.',
    },
    simplified: {
      title: 'Simplified characters',
      text: 'Converted with the nk2028 Project’s opencc-js.',
    },
    divination: {
      title: 'Casting and the plate',
      text: 'The plate follows 增刪卜易, and the choice of text Zhu Xi’s 易學啟蒙.',
    },
    almanac: {
      title: 'The almanac',
      text: 'Stars and activities follow 欽定協紀辨方書 in the Kanseki Repository’s edition, and the day’s hexagram 魏書. The direction of wealth is folk tradition.',
    },
    astronomy: {
      title: 'Sun and moon',
      text: 'Calculated by 6tail’s tyme4ts, which takes its solar terms from Xu Jianwei’s 壽星天文曆, and also supplies the common almanac’s lists.',
    },
    zones: {
      title: 'Time zones',
      text: 'Found by PhotoStructure’s tz-lookup, from Evan Siroky’s timezone-boundary-builder. Boundaries © OpenStreetMap contributors.',
    },
    cldr: {
      title: 'Names of places',
      text: 'The names of time zones and countries, and the first day of the week, are from Unicode CLDR.',
    },
    garamond: { title: 'EB Garamond', text: '© 2017 The EB Garamond Project Authors.' },
    noto: { title: 'Noto Serif TC and SC', text: '© 2017–2024 Adobe; © 2012 Google Inc.' },
  },
};
