tuan: The Traveller has “small success”. The soft gains the centre abroad, and gives way to the hard. It is still, and attached to the light. Hence “Small success. For a traveller, holding firm is fortunate.” How great is the meaning of the time of the Traveller!
smallImages:
  - '“The traveller fusses over trifles”: his aim has run out, and that is disaster.'
  - 'He “gains a young servant who holds firm”: in the end there is no reproach.'
  - '“The traveller burns down his lodging”: that is harm enough. He treats the one below him as a stranger, and by rights he loses him.'
  - “The traveller has a place to stay”, but has not found his own place. He “gets his money and an axe”, but his heart is not yet content.
  - '“In the end it brings honour and a commission”: he reaches those above.'
  - 'For a traveller to sit at the top is by rights to be burnt out. “He loses his ox, and easily”: to the end he hears no warning.'
sequence: Those who take greatness to its limit are sure to lose their dwelling, so the Traveller comes next.
miscellany: Few are close to the Traveller.
