tuan: 'Stripping means peeling away: the soft is changing the hard. “It does not help to have somewhere to go”: petty people are on the rise. Go along with it and keep still, as the figure shows. The noble person respects dwindling and growing, filling and emptying, for that is how heaven moves.'
smallImages:
  - '“Stripping the bed, from the legs”: it destroys what is underneath.'
  - '“Stripping the bed, up to the frame”: there is no one yet on your side.'
  - '“Stripping it away. No blame”: it parts with those above and below.'
  - '“Stripping the bed, up to the skin”: disaster is very close.'
  - '“The palace women are led in to favour”: in the end there is no reproach.'
  - “The noble person gains a carriage”, and is borne up by the people. “The petty person strips the roof from the hut”, and in the end is of no use.
sequence: Carry ornament to the limit, and its success is used up, so Stripping comes next. Stripping means peeling away.
miscellany: Stripping means rotting.
