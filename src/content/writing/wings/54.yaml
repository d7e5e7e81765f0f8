tuan: 'The giving of a bride is the great principle of heaven and earth. If heaven and earth did not mingle, the myriad things would not arise. The giving of a bride is an end and a beginning for humankind. It is glad and it moves: the one who marries is the youngest daughter. “Setting out brings misfortune”: the lines are out of place. “Nothing is favourable”: the soft rides on the hard.'
smallImages:
  - '“The bride goes as a junior wife”, and so keeps to what is constant. “Though lame, she can walk”: it is fortunate because they support each other.'
  - '“It favours a recluse’s holding firm”: she has not left her usual course.'
  - '“The bride is kept waiting”: she is not yet in her place.'
  - Her aim, when she “lets the date go by”, is to wait for the right one before she goes.
  - “King Di Yi gives his younger sister in marriage”, and her “sleeves are not as fine as the junior wife’s”. Her place is in the centre, and she goes in her own nobility.
  - 'At the top line “there is nothing in it”: she lifts an empty basket.'
sequence: Go forward, and you are sure to come to a home, so the Bride comes next.
miscellany: The Bride is where a girl’s road ends.
