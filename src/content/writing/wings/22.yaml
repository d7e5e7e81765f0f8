tuan: 'Adornment has “success”. The soft comes and patterns the hard, and so there is success. A hard line is parted off and goes up to pattern the soft, and so “it helps a little to have somewhere to go”. This is the pattern of heaven. To be cultured and clear, and know where to stop: this is the pattern of humankind. Watch the pattern of heaven to discern how the seasons change. Watch the pattern of humankind to transform and complete the world.'
smallImages:
  - '“He gives up the carriage and goes on foot”: it would not be right to ride.'
  - '“Adorning the beard”: it moves with what is above it.'
  - '“Holding firm for ever is fortunate”: to the end no one treats you with contempt.'
  - 'The fourth line stands in a doubtful place. “This is no raider: he comes for a marriage”: in the end there is no reproach.'
  - The fifth line is fortunate because there is joy.
  - '“Adorned in white. No blame”: at the top the aim is attained.'
sequence: Things cannot just be put together anyhow, so Adornment comes next. Adornment is ornament.
miscellany: Adornment has no colour.
