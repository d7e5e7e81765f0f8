tuan: 'In Delight the hard line is answered and its aim goes forward. To move in accord: that is Delight. Because it moves in accord, even heaven and earth do as it does; how much more those who “install lords and move the army”! Heaven and earth move in accord, so the sun and moon never overrun and the four seasons never err. The sage moves in accord, so punishments are few and clear, and the people submit. How great is the meaning of the time of Delight!'
smallImages:
  - 'The first line is “crowing with delight”: its aim has run out, and that is misfortune.'
  - “Not waiting for the day to end. Holding firm is fortunate”, because it is central and upright.
  - '“Gazing up in delight” brings regret: the line is out of place.'
  - '“Delight comes from you, and much is gained”: the aim goes forward greatly.'
  - 'The fifth line is “holding firm in sickness” because it rides on a hard one. “It goes on and on, and you do not die”: the centre is not yet lost.'
  - '“Blind delight” at the top: how can that go on for long?'
sequence: To hold much and be able to stay modest is sure to bring delight, so Delight comes next.
miscellany: Modesty makes light of itself, and Delight is idle.
