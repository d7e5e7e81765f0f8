tuan: Modesty has “success”. The way of heaven reaches down to help, and shines; the way of earth lies low, and rises. The way of heaven takes from the full and adds to the modest. The way of earth wears down the full and flows to the modest. Ghosts and spirits harm the full and bless the modest. The way of people is to hate the full and love the modest. In a high place modesty shines, and in a low place no one can step over it. This is the “good end” of the noble person.
smallImages:
  - “Modest upon modest, the noble person” keeps low, and so is their own shepherd.
  - '“Modesty that rings out. Holding firm is fortunate”: it is there in the inmost heart.'
  - '“Toiling and modest. The noble person”: all the people submit.'
  - '“All is favourable. Spread modesty about you”: this does not go against the rule.'
  - '“It helps to invade and attack”: the campaign is against those who will not submit.'
  - '“Modesty that rings out”: the aim is not yet attained. You may “move the army”, but only “against your own towns and state”.'
sequence: Those whose holdings are great must not be full of themselves, so Modesty comes next.
miscellany: Modesty makes light of itself, and Delight is idle.
