name: Great Restraint
pinyin: dà xù
judgment: It helps to hold firm. Not to eat at home is fortunate. It helps to cross the great river.
image: 'Heaven within the mountain: Great Restraint. So the noble person learns many sayings and deeds of the past, to store up virtue.'
lines:
  - There is danger. It helps to stop.
  - The cart sheds its axle straps.
  - Fine horses give chase. It helps to hold firm in hardship. Train daily with chariot and guard. It helps to have somewhere to go.
  - A horn-board on a calf. Greatly fortunate.
  - The tusks of a gelded pig. Fortunate.
  - How wide the highway of heaven! Success.
