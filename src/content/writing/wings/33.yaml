tuan: 'Retreat has “success”: by retreating, it succeeds. The hard line is in its place and is answered, and it moves with the times. “In small things it helps to hold firm”: the soft is seeping in and growing. How great is the meaning of the time of Retreat!'
smallImages:
  - “The tail of the retreat” is in danger, but if you do not go, what disaster can there be?
  - '“Bind it with the hide of a yellow ox”: the aim is made fast.'
  - 'The danger of “a tethered retreat” is that of being sick and worn out. “Keeping menservants and maids is fortunate”: great matters cannot be done.'
  - The noble person retreats even from what is loved. “For the petty person, not so.”
  - “An admirable retreat. Holding firm is fortunate”, because the aim is set right.
  - '“An ample retreat. All is favourable”: there is nothing to doubt.'
sequence: Things cannot stay long in one place, so Retreat comes next. Retreat means drawing back.
miscellany: With Great Strength comes stopping; with Retreat, drawing back.
