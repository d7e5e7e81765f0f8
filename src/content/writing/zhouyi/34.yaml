name: Great Strength
pinyin: dà zhuàng
judgment: It helps to hold firm.
image: 'Thunder above the sky: Great Strength. So the noble person takes no step that is against propriety.'
lines:
  - Strength in the toes. Setting out brings misfortune; you can trust to that.
  - Holding firm is fortunate.
  - The petty person uses strength; the noble person makes nothing of it. Holding firm is dangerous. A ram charges the fence and snags its horns.
  - Holding firm is fortunate, and regret vanishes. The fence gives way and nothing snags. Strength in the axle straps of a great cart.
  - Losing the ram, and easily. No regret.
  - A ram charges the fence. It cannot back out and it cannot push through. Nothing is favourable. Accepting the hardship is fortunate.
