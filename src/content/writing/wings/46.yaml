tuan: 'The soft ascends in its time. It is gentle and willing; the hard line is central and is answered, and so there is “great success”. “Go and see the great person, and do not fret”: there is cause to celebrate. “Setting out for the south is fortunate”: the aim goes forward.'
smallImages:
  - '“Ascending with consent. Greatly fortunate”: those above share your aim.'
  - In the trust of the second line there is joy.
  - '“Ascending into an empty town”: there is nothing to doubt.'
  - '“The king makes an offering on Mount Qi”: he serves willingly.'
  - '“Holding firm is fortunate. You ascend the stairs”: the aim is attained in full.'
  - '“Ascending blindly” at the top: it dwindles, and grows no richer.'
sequence: To come together and go up is called ascending, so Ascending comes next.
miscellany: Gathering comes together, and Ascending does not come back.
