tuan: 'In Inner Trust the soft is within and the hard gains the centre. It is glad and gentle, and its trust transforms the state. “Even pigs and fish feel it. Fortunate”: good faith reaches as far as pigs and fish. “It helps to cross the great river”: you ride on wood, and the boat is hollow. With trust within, “it helps to hold firm”, for that answers to heaven.'
smallImages:
  - 'For the first line “taking thought is fortunate”: the aim has not yet changed.'
  - '“Its chick calls back”: it is the wish of the inmost heart.'
  - '“By turns he drums and leaves off”: the line is out of place.'
  - '“The horse loses its yoke-mate”: it breaks with its own kind and goes up.'
  - '“There is trust that binds”: the place is exactly right.'
  - '“The cock’s cry climbs to the sky”: how can that go on for long?'
sequence: Keep to limits, and you are believed, so Inner Trust comes next.
miscellany: Inner Trust is good faith.
