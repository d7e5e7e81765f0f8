tuan: “Blockage is not the human way. It does not favour the noble person’s holding firm. The great goes and the small comes.” This is when heaven and earth do not mingle and the myriad things do not get through, when high and low do not mingle and the world is left without a state. Yin is inside and yang outside, the soft inside and the hard outside, the petty person inside and the noble person outside. The way of the petty person grows, and the way of the noble person dwindles.
smallImages:
  - '“Pull up the thatch grass”, and “holding firm is fortunate”: the mind is on the ruler.'
  - “The great person accepts the blockage, and succeeds”, by not getting mixed up with the herd.
  - '“Harbouring disgrace”: the line is out of place.'
  - '“There is a mandate. No blame”: the aim goes forward.'
  - It is “fortunate for the great person” because the place is exactly right.
  - When blockage reaches its end it is overturned. How could it go on for long?
sequence: Things cannot get through for ever, so Blockage comes next.
miscellany: Blockage and Peace are opposite in kind.
