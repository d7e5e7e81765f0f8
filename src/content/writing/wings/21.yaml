tuan: 'There is something between the jaws: this is called Biting Through. Bite through it, and there is “success”. Hard and soft are shared out; there is movement and there is light; thunder and lightning join and make things plain. The soft gains the centre and moves upwards. Though it is out of place, “it helps to bring the case to trial”.'
smallImages:
  - '“Shod in the stocks, which swallow the toes”: he goes no further.'
  - '“Biting soft flesh until the nose is buried”: it rides on a hard line.'
  - '“Meeting poison”: the line is out of place.'
  - '“It helps to hold firm in hardship. Fortunate”: it does not yet shine out.'
  - '“Hold firm in danger. No blame”: what is done is fitting.'
  - '“Shouldering the cangue, which swallows the ears”: he heard, but did not understand.'
sequence: What is worth watching brings people together, so Biting Through comes next. The bite is a coming together.
miscellany: Biting Through means eating.
