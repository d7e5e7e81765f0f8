tuan: 'In Revolution water and fire put an end to each other. Two daughters live together, but their aims do not agree: hence the name. “Only when the day is done is there trust”: the change is made, and then it is believed in. It is cultured and clear, and glad, with great success through uprightness. When a change is fitting, its “regret vanishes”. Heaven and earth change, and the four seasons are completed. Kings Tang and Wu changed the mandate, in accord with heaven and in answer to the people. How great is the time of Revolution!'
smallImages:
  - '“Make it fast with the hide of a yellow ox”: nothing can be done yet.'
  - '“When the day is done, make the revolution”: act, and there is praise.'
  - “Once the revolution has been debated and agreed three times”, where else is there to go?
  - '“Changing the mandate is fortunate”: the aim is believed in.'
  - '“The great person is transformed as a tiger is”: the markings blaze.'
  - '“The noble person is transformed as a leopard is”: the markings are rich and close. “Petty people change their faces”: they willingly follow their ruler.'
sequence: It is the way of a well that it has to be renewed, so Revolution comes next.
miscellany: Revolution means getting rid of the old.
