tuan: '“Pit upon pit” is peril doubled. Water flows on and never brims over; it passes through peril and does not break faith. “The heart alone gets through”, because the hard lines are central. “To act brings honour”: go, and there is achievement. Heaven’s peril is that it cannot be climbed. Earth’s perils are its mountains, rivers and hills. Kings and dukes set up perils to guard their states. How great is the use of the time of peril!'
smallImages:
  - '“Pit upon pit”, and you fall into the pit: to lose the way is misfortune.'
  - '“Seek, and you gain a little”: you are not yet out of the middle of it.'
  - '“Coming or going, pit after pit”: in the end nothing is achieved.'
  - '“A flask of wine, two bowls of grain”: here hard and soft meet.'
  - '“The pit is not yet full”: it is central, but not yet great.'
  - The top line loses the way, and its misfortune lasts three years.
sequence: Things cannot be in excess for ever, so the Pit comes next. The Pit means falling in.
miscellany: Radiance goes up, and the Pit goes down.
