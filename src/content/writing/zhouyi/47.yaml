name: Confinement
pinyin: kùn
judgment: Success. Hold firm. Fortunate for the great person, and no blame. What you say is not believed.
image: 'A lake with no water: Confinement. So the noble person gives even life to fulfil a purpose.'
lines:
  - Buttocks confined on a tree stump. You go into a dark ravine, and for three years see no one.
  - Confined amid wine and food. The vermilion robes are just arriving. It helps to make offerings. Setting out brings misfortune, but no blame.
  - Confined by rock, clutching at thorn vines, he goes into his house and does not see his wife. Misfortune.
  - Coming slowly, slowly, confined by a metal chariot. Shame, but a good end.
  - Nose cut off, feet cut off, confined by the red robes. Then slowly comes joy. It helps to make sacrifices.
  - Confined in creepers and vines, tottering on the edge. You say, “If I move I shall regret it.” Once you regret that, setting out is fortunate.
