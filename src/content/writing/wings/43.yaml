tuan: 'Resolve means breaking through: the hard breaks through the soft. It is vigorous and glad, decisive and yet in harmony. “Proclaim it in the king’s court”: one soft line rides on five hard ones. “Cry out in good faith: there is danger”: by knowing the danger it shines. “Announce it from your own town. It does not help to take up weapons”: what you relied on would fail you. “It helps to have somewhere to go”: the hard grows, and the thing is finished.'
smallImages:
  - To go when you cannot prevail “is blameworthy”.
  - '“There are weapons in the dark of night, but do not fret”: you have found the middle way.'
  - “The noble person, utterly resolved”, is without blame in the end.
  - '“A halting walk”: the line is out of place. “You hear these words and do not believe them”: you hear, but do not understand.'
  - '“Walk the middle path, and there is no blame”: it is central, but does not yet shine out.'
  - The misfortune of “no use crying out” is that in the end it cannot go on.
sequence: Increase without stopping is sure to break through, so Resolve comes next. Resolve means breaking through.
miscellany: 'Resolve means breaking through: the hard breaks through the soft. The way of the noble person grows, and the way of the petty person comes to grief.'
