tuan: 'In Great Holdings the soft gains the place of honour, at the great centre, and those above and below answer it: hence the name. Its virtue is hard and vigorous, cultured and clear. It answers to heaven and moves with the times, and so there is “great success”.'
smallImages:
  - The first line of Great Holdings has “no dealings with harm”.
  - '“A great cart to carry the load”: pile it in the middle, and nothing breaks.'
  - '“A duke makes his offering to the Son of Heaven”: a petty person would do harm.'
  - '“Not swollen with plenty. No blame”: he tells things apart with a clear eye.'
  - '“His trust is given and returned”: his good faith draws out the aims of others. It is fortunate that “he inspires awe”, for otherwise they would make light of him and be off their guard.'
  - The top of Great Holdings is fortunate because “help comes to him from heaven”.
sequence: Things are sure to come to one who is in fellowship with others, so Great Holdings comes next.
miscellany: Great Holdings is the multitude.
