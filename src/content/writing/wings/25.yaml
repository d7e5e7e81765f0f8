tuan: 'In No Falsehood the hard comes from outside and becomes master within. It moves and is vigorous; the hard line is central and is answered. Great success through uprightness is heaven’s decree. “Whoever is not upright meets calamity, and it does not help to have somewhere to go”: once you leave what has no falsehood, where is there to go? If heaven’s decree does not help you, will you go on?'
smallImages:
  - To go “with no falsehood” is to attain your aim.
  - '“Not ploughing for the harvest”: it is not done for riches.'
  - A passer-by gets the ox, “and the townspeople get the disaster”.
  - '“You can hold firm. No blame”: keep fast hold of what is yours.'
  - Where there is no falsehood, medicine is not to be tried.
  - To act now, even with no falsehood, brings the disaster of a dead end.
sequence: Having returned, you are no longer false, so No Falsehood comes next.
miscellany: With No Falsehood comes unlooked-for disaster.
