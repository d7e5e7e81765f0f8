tuan: 'To go down into water and bring the water up: that is the Well. A well nourishes, and is never used up. “They move the town, but they do not move the well”, because the hard lines are central. “To be nearly there, with the rope not yet out of the well”: nothing is achieved yet. You “wreck the pitcher”, and so there is misfortune.'
smallImages:
  - '“The well is mud, and no one drinks”: it is at the bottom. “At an old well there are no birds”: the times have left it behind.'
  - '“The well runs into a gully and spurts on the minnows”: there is no one on its side.'
  - '“The well is dredged, and no one drinks”: it pains those who pass. They ask that the king see clearly, so that they may receive the blessing.'
  - '“The well is lined with brick. No blame”: the well is being repaired.'
  - They drink from “a cold spring” because it is central and upright.
  - '“Greatly fortunate” at the top: the great work is complete.'
sequence: Whoever is confined at the top is sure to turn back to the bottom, so the Well comes next.
miscellany: The Well gets through, and Confinement runs up against things.
