name: The Army
pinyin: shī
judgment: Hold firm. With a seasoned leader it is fortunate, and there is no blame.
image: 'Water within the earth: the Army. So the noble person makes room for the people and provides for the multitude.'
lines:
  - The army goes out under discipline. If that is not sound, misfortune.
  - At the centre of the army. Fortunate, and no blame. Three times the king grants a commission.
  - The army may be carting corpses. Misfortune.
  - The army falls back and camps. No blame.
  - There is game in the fields. It helps to state the charge. No blame. The eldest son commands the army; the younger ones would cart corpses. To hold firm then brings misfortune.
  - The great ruler gives his decrees, founding states and confirming houses. Do not employ petty people.
