tuan: 'In Unknowing there is peril below the mountain. To meet peril and stop: that is Unknowing. It has “success” because it acts in the way that succeeds, hitting the right time. “I do not seek out the unknowing child; the unknowing child seeks me”: their aims answer each other. “The first casting is answered”, because the hard line is central. “A second and a third are an insult, and an insult gets no answer”, for that would be to insult the unknowing. To raise what is upright in the unknowing is the work of a sage.'
smallImages:
  - “It helps to use punishment”, so as to set the law straight.
  - '“The son can run the house”: hard and soft are in touch.'
  - '“Do not marry this woman”: her conduct is wayward.'
  - The shame of being “confined in unknowing” is that it alone is far from anything solid.
  - “The unknowing of a child” is fortunate because it is willing and gentle.
  - '“It helps to fend raiders off”: those above and those below are in accord.'
sequence: 'Things newly born must be unknowing, so Unknowing comes next. Unknowing is dimness: the infancy of things.'
miscellany: Unknowing is muddled, and then comes clear.
