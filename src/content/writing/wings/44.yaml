tuan: 'Encounter means meeting: the soft meets the hard. “Do not marry this woman”: you could not stay long with her. Heaven and earth meet, and things of every kind show themselves. The hard meets with what is central and upright, and its way goes far and wide in the world. How great is the meaning of the time of Encounter!'
smallImages:
  - '“Tie it to a metal brake”: the way of the soft is to pull ahead.'
  - '“There is a fish in the wrapping”: by rights it does not reach the guests.'
  - '“A halting walk”: it goes on, and has not been pulled in.'
  - The misfortune of having “no fish” comes of keeping far from the people.
  - 'The fifth line keeps its “brilliance within”, being central and upright. “Something falls from heaven”: its aim never lets go of the decree.'
  - '“An encounter horns first”: at the top there is no further to go, and that brings shame.'
sequence: Break through, and you are sure to meet something, so Encounter comes next. Encounter means meeting.
miscellany: 'Encounter means meeting: the soft meets the hard.'
