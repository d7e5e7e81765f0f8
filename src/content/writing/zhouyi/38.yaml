name: Estrangement
pinyin: kuí
judgment: Fortunate in small matters.
image: 'Fire above, lake below: Estrangement. So the noble person is one with others and yet different.'
lines:
  - 'Regret vanishes. You lose a horse: do not chase it, it will return by itself. Meet a bad person, and there is no blame.'
  - You come upon your master in an alley. No blame.
  - You see the cart hauled backwards, its ox held fast, its driver branded and his nose cut off. It begins badly and ends well.
  - Estranged and alone, you come upon a fine man, and you trust each other. Danger, but no blame.
  - Regret vanishes. Your kinsman bites into soft flesh. If you go, what blame is there?
  - 'Estranged and alone, you see a pig caked in mud, a cart loaded with ghosts. First you bend the bow, then you unbend it. This is no raider: he comes for a marriage. Going on and meeting rain is fortunate.'
