name: Thunder
pinyin: zhèn
judgment: Success. Thunder comes, and people quake; then they laugh and chatter. Thunder startles a hundred li, yet he does not drop the ladle or the fragrant wine.
image: 'Peal upon peal: Thunder. So the noble person, in fear and dread, looks within and makes amends.'
lines:
  - Thunder comes, and you quake. Afterwards you laugh and chatter. Fortunate.
  - 'Thunder comes with danger. You reckon your cowries lost, and climb the ninefold hills. Do not chase them: in seven days you get them back.'
  - Thunder leaves you dazed. If the thunder sets you moving, no calamity.
  - Thunder sinks into the mud.
  - Thunder goes and comes. Danger. Reckon well, and you lose nothing of the work in hand.
  - Thunder leaves you limp, with darting eyes. Setting out brings misfortune. When the thunder strikes not you but your neighbour, no blame. Your kin by marriage will complain.
