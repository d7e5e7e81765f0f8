name: Alliance
pinyin: bǐ
judgment: 'Fortunate. Cast once more: if you are great, lasting and firm, no blame. The unsettled are just now coming in. For the man who comes last, misfortune.'
image: 'Water upon the earth: Alliance. So the former kings founded the myriad states and kept their lords close.'
lines:
  - Ally with them in trust. No blame. When trust fills the clay jar, in the end something more comes. Fortunate.
  - Allying from within. Holding firm is fortunate.
  - Allying with those who are unfit.
  - Allying with those outside. Holding firm is fortunate.
  - An open alliance. The king drives the game from three sides and lets what runs ahead escape. The townspeople are given no alarm. Fortunate.
  - An alliance without a head. Misfortune.
