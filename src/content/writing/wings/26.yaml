tuan: 'Great Restraint is hard and vigorous, solid and true. It shines, and renews its virtue every day. The hard goes to the top, and the worthy are honoured. To be able to halt the vigorous is great uprightness. “Not to eat at home is fortunate”: the worthy are provided for. “It helps to cross the great river”: this answers to heaven.'
smallImages:
  - '“There is danger. It helps to stop”: do not court disaster.'
  - '“The cart sheds its axle straps”: being central, it is without reproach.'
  - '“It helps to have somewhere to go”: the one above shares your aim.'
  - The fourth line is “greatly fortunate” because there is joy.
  - The fifth line is fortunate because there is cause to celebrate.
  - '“How wide the highway of heaven”: the way is travelled far and wide.'
sequence: Only where there is no falsehood can anything be laid by, so Great Restraint comes next.
miscellany: Great Restraint is a matter of timing.
