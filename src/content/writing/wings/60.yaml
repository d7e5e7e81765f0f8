tuan: 'Limits have “success”. Hard and soft are shared out, and the hard gains the centre. “Bitter limits cannot be held firm”: that way runs out. It goes gladly through peril; it sets limits from its proper place; being central and upright, it gets through. Heaven and earth have their limits, and the four seasons are completed. Set limits by rules and measures, and wealth is not wasted nor the people harmed.'
smallImages:
  - '“Not going beyond the inner yard”: you know when the road is open and when it is blocked.'
  - '“Not going beyond the courtyard gate. Misfortune”: the time is utterly missed.'
  - If you “keep no limits” and groan, who else is to blame?
  - Being “at peace within limits” has success because it carries on the way of the one above.
  - “Sweet limits” are fortunate because the place they hold is central.
  - '“Bitter limits. Holding firm brings misfortune”: that way runs out.'
sequence: Things cannot be parted for ever, so Limits comes next.
miscellany: Limits are where one stops.
