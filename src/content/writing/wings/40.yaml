tuan: 'In Release there is peril, and there is movement. To move and so escape the peril: that is Release. “It favours the south-west”: go there, and you win the multitude. “Coming back is fortunate”, for then you gain the centre. “If there is somewhere to go, going early is fortunate”: go, and there is achievement. Heaven and earth are released, and thunder and rain break. Thunder and rain break, and the husks of every fruit, grass and tree split open. How great is the time of Release!'
smallImages:
  - Where hard and soft meet, by rights there is no blame.
  - 'For the second line “holding firm is fortunate”: it finds the middle way.'
  - “Bearing a porter’s load, yet riding in a carriage” is something to be ashamed of. I have drawn the attack on myself, and who else is to blame?
  - '“Release your big toe”: you are not yet in your place.'
  - '“The noble person brings release”: petty people withdraw.'
  - “The duke shoots a falcon”, to be rid of rebellion.
sequence: Things cannot be in trouble for ever, so Release comes next. Release means slackening.
miscellany: Release means slackening.
