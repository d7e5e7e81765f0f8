tuan: 'Increase takes from above and adds to what is below, and the people’s gladness has no bounds. From on high it lowers itself to the low, and its way shines greatly. “It helps to have somewhere to go”: being central and upright, it has cause to celebrate. “It helps to cross the great river”: the way of wood comes into use. Increase moves and is gentle, and goes forward every day without limit. Heaven gives and earth bears, and their increase is confined to no one place. The way of increase always keeps step with the times.'
smallImages:
  - '“If it is greatly fortunate, no blame”: one so low is not meant for weighty work.'
  - '“Someone increases you”: it comes from outside.'
  - '“Increased by misfortunes”: keep fast hold of what is yours.'
  - “Report to the duke, and he will follow”, because your aim is to bring increase.
  - '“With trust and a kind heart”, there is no need to ask. “They repay my virtue in kindness”: the aim is attained in full.'
  - '“No one increases him” tells only half of it. “Some strike him”: it comes from outside.'
sequence: Decrease without stopping is sure to turn to increase, so Increase comes next.
miscellany: Decrease and Increase are where flourishing and decline begin.
