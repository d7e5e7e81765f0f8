tuan: In Estrangement fire moves upwards and the lake moves downwards. Two daughters live together, but their aims do not go the same way. It is glad, and attached to the light; the soft goes forward and moves upwards, gains the centre and answers to the hard. Hence it is “fortunate in small matters”. Heaven and earth are apart, but their work is one. Man and woman are apart, but their aims meet. The myriad things are apart, but their work is of a kind. How great is the use of the time of Estrangement!
smallImages:
  - '“Meet a bad person”: this is how you avoid blame.'
  - '“You come upon your master in an alley”: the way has not been lost.'
  - '“You see the cart hauled backwards”: the line is out of place. “It begins badly and ends well”: it meets a hard line.'
  - '“You trust each other”, and there is “no blame”: the aim goes forward.'
  - '“Your kinsman bites into soft flesh”: go, and there is cause to celebrate.'
  - '“Meeting rain is fortunate”: the whole crowd of doubts vanishes.'
sequence: When the way of a house runs out there is sure to be a rift, so Estrangement comes next. Estrangement is a rift.
miscellany: Estrangement is outside.
