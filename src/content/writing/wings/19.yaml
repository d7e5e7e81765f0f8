tuan: 'In Drawing Near the hard seeps in and grows. It is glad and willing; the hard line is central and is answered. Great success through uprightness is the way of heaven. “By the eighth month there is misfortune”: the dwindling is not far off.'
smallImages:
  - '“Drawing near with feeling. Holding firm is fortunate”: you aim to do right.'
  - '“Drawing near with feeling. Fortunate, and all is favourable”: this is not mere obedience to orders.'
  - '“Drawing near with sweetness”: the line is out of place. “Once this troubles you”, the blame does not last.'
  - '“Drawing as near as can be. No blame”: the line is in its place.'
  - What “befits a great ruler” is to walk the middle path.
  - “Drawing near with a generous heart” is fortunate because the mind is on those within.
sequence: Only when there is work to do can you become great, so Drawing Near comes next. Drawing Near means becoming great.
miscellany: The meaning of Drawing Near and of Watching is that one gives and one seeks.
