tuan: 'This is advancing by degrees: “A woman goes to her marriage. Fortunate.” It advances and gains its place: go, and there is achievement. It advances uprightly, and so can set the state right. As to its place, the hard has gained the centre. It is still and gentle, and so its movement never runs out.'
smallImages:
  - “For the youngster, danger”, but by rights there is no blame.
  - '“They drink and feed, glad and at ease”: they do not eat their fill for nothing.'
  - '“The husband sets out and does not return”: he has left his own flock. “The wife conceives and does not rear the child”: she has lost her way. “It helps to fend raiders off”: in accord, they protect each other.'
  - “They may find a level bough”, being willing and gentle.
  - '“In the end nothing can defeat her. Fortunate”: she gets her wish.'
  - '“Their plumes can be used in the rites. Fortunate”: they cannot be thrown out of order.'
sequence: Things cannot stop for ever, so Gradual Advance comes next. Gradual Advance means going forward.
miscellany: Gradual Advance is a woman going to her marriage, who waits for the man to act.
