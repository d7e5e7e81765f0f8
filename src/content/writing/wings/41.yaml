tuan: Decrease takes from below and adds to what is above; its way leads upwards. Decrease “with trust”, and “it is greatly fortunate. No blame; you can hold firm. It helps to have somewhere to go. What should be used? Two bowls of grain will do for the offering.” The two bowls must suit their time, and there is a time for decreasing the hard and increasing the soft. Decrease and increase, filling and emptying, all keep step with the times.
smallImages:
  - '“Finish your work and go at once”: the one above shares your aim.'
  - 'For the second line “it helps to hold firm”: it makes the centre its aim.'
  - “One person travels”, for three would doubt each other.
  - '“Decrease the sickness”: that is indeed a cause for joy.'
  - The fifth line is “greatly fortunate” because help comes from above.
  - '“Increasing others with no decrease”: the aim is attained in full.'
sequence: Slacken, and something is sure to be lost, so Decrease comes next.
miscellany: Decrease and Increase are where flourishing and decline begin.
