tuan: In Treading the soft treads on the hard. It is glad, and answers to Heaven, and so you “tread on the tiger’s tail, and it does not bite. Success.” Hard, central and upright, it treads in the place of the Lord on High with nothing to be ashamed of, and its light shines out.
smallImages:
  - To go on “treading plainly” is to carry out your own wish, alone.
  - '“For a recluse, holding firm is fortunate”: being central, you do not unsettle yourself.'
  - '“Half blind, he thinks he can see”, but not well enough to see clearly. “Lame, he thinks he can walk”, but not well enough to keep up. The misfortune of being bitten comes of being out of place. “A soldier plays the great ruler”: only his will is hard.'
  - '“In fear and trembling. Fortunate in the end”: the aim goes forward.'
  - '“Treading with resolve. Holding firm is dangerous”: the place is so exactly its own.'
  - '“Greatly fortunate” at the top: there is much to celebrate.'
sequence: When things have been laid by there can be rites, so Treading comes next.
miscellany: Treading means not staying put.
