name: Advance
pinyin: jìn
judgment: The lord who brings peace is granted horses in herds, and is received three times in one day.
image: 'Light comes out above the earth: Advance. So the noble person lets their own bright virtue shine.'
lines:
  - Advancing, and beaten back. Holding firm is fortunate. If you are not trusted, take it with ease. No blame.
  - Advancing, and sorrowing. Holding firm is fortunate. From your grandmother you receive this great blessing.
  - The multitude consents. Regret vanishes.
  - Advancing like a field rat. Holding firm is dangerous.
  - Regret vanishes. Do not fret over loss or gain. Going is fortunate, and all is favourable.
  - Advancing horns first. Use this only to subdue your own town. Danger, but fortunate, and no blame. Holding firm brings shame.
