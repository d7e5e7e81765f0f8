tuan: “The small goes and the great comes. Fortunate. Success.” This is when heaven and earth mingle and the myriad things get through, when high and low mingle and their aims are one. Yang is inside and yin outside, vigour inside and willingness outside, the noble person inside and the petty person outside. The way of the noble person grows, and the way of the petty person dwindles.
smallImages:
  - '“Pull up the thatch grass”, and “setting out is fortunate”: the aim is directed outwards.'
  - “Embrace the uncouth”, and “you earn honour by walking the middle path”, being bright and broad.
  - '“Nothing goes that will not return”: here heaven and earth meet.'
  - '“Down they flutter, not rich”: none of them has anything solid. “Not warned, but trusting”: it is the wish of their inmost hearts.'
  - '“With it comes blessing. Greatly fortunate”: being central, she carries out her wish.'
  - '“The city wall crumbles into its ditch”: the orders are in confusion.'
sequence: Tread in peace, and then you are secure, so Peace comes next. Peace means getting through.
miscellany: Blockage and Peace are opposite in kind.
