name: Retreat
pinyin: dùn
judgment: Success. In small things it helps to hold firm.
image: 'A mountain under heaven: Retreat. So the noble person keeps petty people far off, sternly but without hatred.'
lines:
  - The tail of the retreat. Danger. Do not set off anywhere.
  - Bind it with the hide of a yellow ox. No one can work it free.
  - A tethered retreat. There is sickness and danger. Keeping menservants and maids is fortunate.
  - Retreating from what you love. Fortunate for the noble person. For the petty person, not so.
  - An admirable retreat. Holding firm is fortunate.
  - An ample retreat. All is favourable.
