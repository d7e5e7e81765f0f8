tuan: 'Gathering means coming together. It is willing and glad; the hard line is central and is answered, and so people come together. “The king comes to his ancestral temple”, to make his offering with a son’s devotion. “It helps to see the great person. Success”: they come together in what is upright. “To sacrifice large animals is fortunate. It helps to have somewhere to go”: this accords with heaven’s decree. Watch what they gather round, and you can see how it is with heaven, earth and the myriad things.'
smallImages:
  - '“Now disorder, now gathering”: the aim is in disorder.'
  - '“Being drawn in is fortunate. No blame”: the centre has not changed.'
  - '“Go, and there is no blame”: the one above is gentle.'
  - '“If it is greatly fortunate, no blame”: the line is out of place.'
  - '“Gathering them, you hold the high seat”: the aim does not yet shine out.'
  - '“Sighs and sobs, streaming eyes and nose”: it is not at peace at the top.'
sequence: When things have met they come together, so Gathering comes next. Gathering means coming together.
miscellany: Gathering comes together, and Ascending does not come back.
