name: Peace
pinyin: tài
judgment: The small goes and the great comes. Fortunate. Success.
image: 'Heaven and earth mingle: Peace. So the sovereign shapes and completes the way of heaven and earth, assists in what suits them, and stands by the people.'
lines:
  - Pull up the thatch grass, and its tangled roots bring their kind along. Setting out is fortunate.
  - Embrace the uncouth, wade the river, do not forget the far away. With faction gone, you earn honour by walking the middle path.
  - Nothing is level that will not tilt; nothing goes that will not return. Hold firm in hardship, and there is no blame. Do not fret over trust. There is blessing in your food.
  - Down they flutter, not rich, yet bringing their neighbours; not warned, but trusting.
  - King Di Yi gives his younger sister in marriage. With it comes blessing. Greatly fortunate.
  - The city wall crumbles into its ditch. Do not use the army. Give out orders from your own town. Holding firm brings shame.
