tuan: 'Not Yet Across has “success”: the soft gains the centre. “The little fox, almost across”: it is not yet out of the middle. It “wets its tail. Nothing is favourable”: it does not keep on to the end. Though the lines are out of place, hard and soft answer each other.'
smallImages:
  - '“Wetting the tail”: this is the height of ignorance.'
  - 'For the second line “holding firm is fortunate”: being central, it does right.'
  - '“Not yet across. Setting out brings misfortune”: the line is out of place.'
  - '“Holding firm is fortunate, and regret vanishes”: the aim goes forward.'
  - '“The noble person’s splendour”: its glow is fortunate.'
  - To wet your head in “the drinking of wine” is to know no limits.
sequence: Things can never be used up, so Not Yet Across comes next, and there it ends.
miscellany: Not Yet Across is where a man’s road runs out.
