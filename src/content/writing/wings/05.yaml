tuan: 'Waiting means biding your time. Peril lies ahead, but the hard and vigorous does not fall in, and so by rights it is not brought to a dead end. “There is trust, and shining success. Holding firm is fortunate”: it stands in heaven’s place, upright and central. “It helps to cross the great river”: go, and there is achievement.'
smallImages:
  - '“Waiting on the outskirts”: not pressing on into trouble. “It helps to be constant. No blame”: the usual course has not been lost.'
  - '“Waiting on the sand”: at ease in the centre. Though “there is a little talk”, it ends fortunately.'
  - '“Waiting in the mud”: disaster is just outside. I have drawn the raiders on myself, but with respect and care I shall not be beaten.'
  - '“Waiting in blood”: give way, and listen.'
  - “Over wine and food. Holding firm is fortunate”, because it is central and upright.
  - '“Guests come whom no one asked. Treat them with respect, and the end is fortunate”: though the line is out of place, no great harm is done.'
sequence: Things in their infancy have to be fed, so Waiting comes next. Waiting is the way of food and drink.
miscellany: Waiting means not going forward.
