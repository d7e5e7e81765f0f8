tuan: 'In Decay the hard is above and the soft below. To bow low and stand still: that is Decay. It has “great success”, and the world is put in order. “It helps to cross the great river”: go, for there is work to do. “Three days before the first day, three days after the first day”: where there is an end there is a beginning. That is how heaven moves.'
smallImages:
  - '“Mending a father’s decay”: his intent is to carry on for his late father.'
  - '“Mending a mother’s decay”: he finds the middle way.'
  - '“Mending a father’s decay”: in the end there is no blame.'
  - '“Indulging a father’s decay”: go on, and you gain nothing.'
  - 'Mending what a father left, “and so winning honour”: he carries it on with virtue.'
  - '“Serving neither king nor lord”: such an aim can be taken as a model.'
sequence: Those who follow others for pleasure are sure to have work on their hands, so Decay comes next. Decay is work to be done.
miscellany: With Decay comes putting in order.
