name: Nourishment
pinyin: yí
judgment: Holding firm is fortunate. Watch the nourishing, and how you seek food for your own mouth.
image: 'Thunder below the mountain: Nourishment. So the noble person is careful in speech and sparing in food and drink.'
lines:
  - You abandon your sacred turtle and watch me with your jaw hanging. Misfortune.
  - Nourishment upside down, against the rule. To set out for nourishment on the hill brings misfortune.
  - Going against nourishment. Holding firm brings misfortune. For ten years do not act. Nothing is favourable.
  - Nourishment upside down. Fortunate. The tiger stares and stares, its hunger in close pursuit. No blame.
  - Going against the rule. To stay and hold firm is fortunate. You cannot cross the great river.
  - Nourishment comes from you. Danger, but fortunate. It helps to cross the great river.
