tuan: 'Great Strength means that what is great is strong. It is hard and it moves, and so it is strong. “It helps to hold firm”: what is great is upright. Be upright and great, and you can see how it is with heaven and earth.'
smallImages:
  - '“Strength in the toes”: you can trust it to come to a dead end.'
  - For the second line “holding firm is fortunate”, because it is central.
  - “The petty person uses strength; the noble person makes nothing of it.”
  - '“The fence gives way and nothing snags”: it is still moving on.'
  - '“Losing the ram, and easily”: the line is out of place.'
  - '“It cannot back out and it cannot push through”: it did not think things out. “Accepting the hardship is fortunate”: the blame does not last.'
sequence: Things cannot retreat for ever, so Great Strength comes next.
miscellany: With Great Strength comes stopping; with Retreat, drawing back.
