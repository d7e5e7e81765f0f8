tuan: The Army means the multitude, and to “hold firm” means to be upright. Whoever can lead the multitude to what is upright can be king. The hard line is central and is answered; the road is perilous, yet it is taken willingly. Bring the bitterness of war on the world in this way, and the people will follow. It is fortunate, and what blame could there be?
smallImages:
  - '“The army goes out under discipline”: lose discipline, and there is misfortune.'
  - '“At the centre of the army. Fortunate”: he enjoys heaven’s favour. “Three times the king grants a commission”: he has the myriad states at heart.'
  - '“The army may be carting corpses”: nothing whatever is achieved.'
  - 'It “falls back and camps. No blame”: the usual course has not been lost.'
  - '“The eldest son commands the army”, because he walks the middle path. “The younger ones would cart corpses”: the wrong men would have been sent.'
  - '“The great ruler gives his decrees”, to give merit its due. “Do not employ petty people”: they are sure to throw the state into disorder.'
sequence: A dispute is sure to rouse the multitude, so the Army comes next. The Army is the multitude.
miscellany: Alliance is glad, and the Army is anxious.
