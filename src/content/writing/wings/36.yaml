tuan: 'Light goes into the earth: Wounded Light. To be cultured and clear within, soft and willing without, and so live through great trouble: King Wen did this. “It helps to hold firm in hardship” means dimming your light. To have trouble in your own house and still keep your aim upright: Jizi did this.'
smallImages:
  - “The noble person, on the road”, does not eat because it would not be right.
  - The second line is fortunate because it gives way and keeps to the rule.
  - The aim of “the southern hunt” is attained in full.
  - '“Entering the left side of the belly”: you grasp what the heart intends.'
  - 'Jizi holds firm: his light cannot be put out.'
  - “At first it rose into the sky”, and shone on the states all around. “Afterwards it went into the earth”, for it had lost the rule.
sequence: Go forward, and you are sure to be hurt, so Wounded Light comes next. To be wounded is to be hurt.
miscellany: Wounded Light means being struck down.
