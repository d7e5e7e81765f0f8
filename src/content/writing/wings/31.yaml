tuan: Feeling means being moved. The soft is above and the hard below, and the two breaths move and answer each other, and so come together. It is still and glad, and the man puts himself below the woman. Hence “Success. It helps to hold firm. Taking a wife is fortunate.” Heaven and earth move each other, and the myriad things take form and are born. The sage moves people’s hearts, and the world is at peace. Watch what moves them, and you can see how it is with heaven, earth and the myriad things.
smallImages:
  - '“Feeling it in the big toe”: the aim is directed outwards.'
  - 'Though there is misfortune, “staying put is fortunate”: go along with things, and you come to no harm.'
  - '“Feeling it in the thighs”: this one too will not stay still. Its aim is to follow others, and what it is bent on is low.'
  - '“Holding firm is fortunate, and regret vanishes”: feeling has done no harm. “If you go restlessly to and fro”, you are not yet bright and broad.'
  - '“Feeling it in the flesh of the back”: the aim is a slight one.'
  - '“Feeling it in the jaws, the cheeks, the tongue”: it is all a gush of talk.'
sequence: There are heaven and earth, and then there are the myriad things. There are the myriad things, and then man and woman; man and woman, and then husband and wife; husband and wife, and then father and son; father and son, and then ruler and minister; ruler and minister, and then high and low. There are high and low, and then rites and duties have somewhere to stand.
miscellany: Feeling is quick.
