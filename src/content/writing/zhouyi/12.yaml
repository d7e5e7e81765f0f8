name: Blockage
pinyin: pǐ
judgment: Blockage is not the human way. It does not favour the noble person’s holding firm. The great goes and the small comes.
image: 'Heaven and earth do not mingle: Blockage. So the noble person is sparing with virtue to avoid trouble, and cannot be glorified with a salary.'
lines:
  - Pull up the thatch grass, and its tangled roots bring their kind along. Holding firm is fortunate. Success.
  - Harbouring servility. Fortunate for the petty person. The great person accepts the blockage, and succeeds.
  - Harbouring disgrace.
  - There is a mandate. No blame. Your companions share the blessing.
  - Putting the blockage to rest. Fortunate for the great person. “It may be lost, it may be lost!” So it is tethered to a thick-rooted mulberry.
  - The blockage is overturned. First blockage, afterwards joy.
