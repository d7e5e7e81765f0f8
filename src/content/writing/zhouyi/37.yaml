name: The Household
pinyin: jiā rén
judgment: It favours a woman’s holding firm.
image: 'Wind comes out of fire: the Household. So the noble person’s words have substance, and deeds have constancy.'
lines:
  - Set bounds in the household. Regret vanishes.
  - She pursues nothing of her own, but stays within and provides the meals. Holding firm is fortunate.
  - 'The household rings with scolding: regret and danger, but fortunate. Wife and children giggle and giggle: shame in the end.'
  - Enriching the household. Greatly fortunate.
  - The king comes to his household. Do not fret. Fortunate.
  - There is trust, and there is awe. Fortunate in the end.
