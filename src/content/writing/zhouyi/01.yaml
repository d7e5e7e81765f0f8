name: Heaven
pinyin: qián
judgment: Great success. It helps to hold firm.
image: Heaven moves with vigour. So the noble person grows strong by their own effort, and never rests.
lines:
  - A dragon under water. Do not act.
  - A dragon appears in the fields. It helps to see the great person.
  - The noble person strives and strives all day, and at dusk is still wary. Danger, but no blame.
  - Perhaps it leaps, still in the deep. No blame.
  - A dragon flies in the sky. It helps to see the great person.
  - A dragon gone too high. There is regret.
  - A host of dragons appears, with none at the head. Fortunate.
