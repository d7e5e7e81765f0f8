tuan: 'In Small Excess what is small goes too far, and has “success”. To go too far where “it helps to hold firm” is to move with the times. The soft gains the centre, and so small matters are fortunate. The hard has lost its place and is not central, and so great matters cannot be done. There is the figure of a flying bird in it. “A bird in flight leaves its call behind: it is not right to go up, it is right to go down. Greatly fortunate”: going up is against the current, and going down is with it.'
smallImages:
  - '“A bird in flight brings misfortune”: there is nothing to be done about it.'
  - '“Stopping short of the ruler”: a minister must not go too far.'
  - '“Someone may follow and cut you down”: what a misfortune that is!'
  - '“Do not go past it: meet it”: the line is out of place. “Going is dangerous, and you must be on guard”: in the end it cannot go on.'
  - '“Thick clouds” and “no rain”: they have already risen too far.'
  - '“Not meeting it, but going past”: it has already gone too high.'
sequence: Whoever has good faith is sure to act on it, so Small Excess comes next.
miscellany: Small Excess means going too far.
