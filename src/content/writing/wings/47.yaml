tuan: 'In Confinement the hard is covered over. To be in peril and yet glad, to be confined and not lose your ground, and so have “success”: surely only the noble person can do that. “Hold firm. Fortunate for the great person”, because the hard lines are central. “What you say is not believed”: rely on your mouth, and you come to a dead end.'
smallImages:
  - '“You go into a dark ravine”: in the dark there is no seeing clearly.'
  - '“Confined amid wine and food”: being central, you have cause to celebrate.'
  - '“Clutching at thorn vines”: it rides on a hard line. “He goes into his house and does not see his wife”: that is a bad omen.'
  - '“Coming slowly, slowly”: the mind is on the one below. Though out of place, it has someone on its side.'
  - '“Nose cut off, feet cut off”: the aim is not yet attained. “Then slowly comes joy”, because it is central and straight. “It helps to make sacrifices”: you receive blessing.'
  - '“Confined in creepers and vines”: you have not yet found what is fitting. “If I move I shall regret it”: once you regret that, it is fortunate to go.'
sequence: Ascend without stopping, and you are sure to be confined, so Confinement comes next.
miscellany: The Well gets through, and Confinement runs up against things.
