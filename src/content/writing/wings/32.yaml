tuan: 'Constancy means lasting. The hard is above and the soft below; thunder and wind work together; it is gentle and it moves; every hard line and soft line answer each other. That is Constancy. “Success. No blame. It helps to hold firm”: it lasts in its own way. The way of heaven and earth is constant and lasting, and never stops. “It helps to have somewhere to go”: where there is an end there is a beginning. The sun and moon have the sky, and so can go on shining. The four seasons change, and so can go on bringing things to completion. The sage lasts in the way, and the world is transformed and completed. Watch what they are constant in, and you can see how it is with heaven, earth and the myriad things.'
smallImages:
  - The misfortune of “digging too deep for constancy” is that it asks for depth at the very start.
  - 'For the second line “regret vanishes”: it can last in the centre.'
  - “Be inconstant in your virtue”, and there is no room for you anywhere.
  - Stay long in a place that is not yours, and how will you get any game?
  - 'Holding firm is “fortunate for a wife”: she follows one man to the end. A husband has to judge his own duty, and for him to follow his wife is misfortune.'
  - '“Constantly shaking” at the top: nothing whatever is achieved.'
sequence: The way of husband and wife has to last, so Constancy comes next. Constancy means lasting.
miscellany: Constancy means lasting.
