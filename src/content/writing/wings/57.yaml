tuan: Wind is doubled, to repeat the decrees. The hard enters gently into what is central and upright, and its aim goes forward. The soft lines both give way to the hard. Hence “Small success. It helps to have somewhere to go. It helps to see the great person.”
smallImages:
  - '“Going forward, drawing back”: the will is in doubt. “It helps to hold firm as a soldier does”: the will is put in order.'
  - “A throng of them” is fortunate because the line has gained the centre.
  - The shame of “bowing low again and again” is that the will has run out.
  - '“The hunt takes game of all three grades”: there is achievement.'
  - The fifth line is fortunate because its place is upright and central.
  - '“Bowing low beneath the bed”: at the top there is no further to go. “He loses his money and his axe”: can that be upright? It is misfortune.'
sequence: A traveller has nowhere to be taken in, so Wind comes next. Wind means entering.
miscellany: Joy is in view, and Wind lies hidden.
