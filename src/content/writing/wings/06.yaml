tuan: 'In Dispute there is hardness above and peril below. To be dangerous and vigorous at once: that is Dispute. “There is trust, but it is blocked. Be wary. Midway it is fortunate”: the hard comes and gains the centre. “The end brings misfortune”: a dispute must not be carried through. “It helps to see the great person”: what is central and upright is prized. “It does not help to cross the great river”: you would go down into the deep.'
smallImages:
  - '“Do not drag the matter out”: a dispute must not be prolonged. Though “there is a little talk”, the rights of it come clear.'
  - “Unable to win the dispute, he goes home and slips away” into hiding. To dispute from below with one above is to pick up trouble with your own hands.
  - '“Living on old merit”: following the one above is fortunate.'
  - '“Turn back, accept what is decreed, and change”: holding firm in peace, you lose nothing.'
  - “Bring the dispute. Greatly fortunate”, because it is central and upright.
  - Robes of office won by a dispute are nothing to be respected.
sequence: Food and drink are sure to be disputed, so Dispute comes next.
miscellany: Dispute means not being close.
