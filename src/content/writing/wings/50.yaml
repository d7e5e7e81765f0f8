tuan: The Cauldron is a picture of the thing itself. Wood is fed into fire, and food is cooked. The sage cooks to make offerings to the Lord on High, and cooks great feasts to nourish the wise and worthy. It is gentle, with keen ears and clear eyes. The soft goes forward and moves upwards, gains the centre and answers to the hard, and so there is great success.
smallImages:
  - '“The cauldron is tipped feet up”: this is not yet against the way. “It helps to empty out what is foul”, so as to follow the one who is noble.'
  - '“The cauldron is full”: be careful where you go. “My rival has a sickness”: in the end there is no reproach.'
  - '“The cauldron’s ears are changed”: they have lost their purpose.'
  - 'It “overturns the duke’s stew”: what has become of the trust placed in it?'
  - '“The cauldron has yellow ears”: the centre is what fills it.'
  - '“A jade carrying bar” at the top: hard and soft temper each other.'
sequence: Nothing changes things as a cauldron does, so the Cauldron comes next.
miscellany: The Cauldron means taking up the new.
