tuan: 'Limping means trouble: peril lies ahead. To see peril and be able to stop, that is wisdom! “It favours the south-west”: go there, and you gain the centre. It “does not favour the north-east”: that way runs out. “It helps to see the great person”: go, and there is achievement. The lines are in their places, and “holding firm is fortunate”: so the state is set right. How great is the use of the time of Limping!'
smallImages:
  - '“Go, and you limp. Come back, and there is honour”: it is right to wait.'
  - '“The king’s minister limps and limps”: in the end there is no reproach.'
  - '“Go, and you limp. Come back, and you are home”: those within are glad of you.'
  - '“Go, and you limp. Come back, and you join with others”: the line is in its place, and true.'
  - “Limping badly. Friends come”, because you keep the measure of the centre.
  - '“Go, and you limp. Come back, and there is greatness”: the mind is on those within. “It helps to see the great person”: follow the one who is noble.'
sequence: A rift is sure to bring trouble, so Limping comes next. Limping is trouble.
miscellany: Limping is trouble.
