name: Constancy
pinyin: héng
judgment: Success. No blame. It helps to hold firm. It helps to have somewhere to go.
image: 'Thunder and wind: Constancy. So the noble person takes a stand and does not shift ground.'
lines:
  - Digging too deep for constancy. Holding firm brings misfortune. Nothing is favourable.
  - Regret vanishes.
  - Be inconstant in your virtue, and you may be handed disgrace. Holding firm brings shame.
  - A hunt with no game.
  - Constant in virtue, holding firm. Fortunate for a wife. For a husband, misfortune.
  - Constantly shaking. Misfortune.
