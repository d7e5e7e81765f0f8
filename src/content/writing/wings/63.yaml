tuan: 'Already Across has “success”: it is the small that succeeds. “It helps to hold firm”: hard and soft are upright, and all in their places. “Fortunate at first”: the soft gains the centre. Stop at the end, and there is disorder, for the way has run out.'
smallImages:
  - '“Dragging the wheels”: by rights there is no blame.'
  - “In seven days she gets it back”, by keeping to the middle way.
  - He “takes three years to conquer them”, and is worn out.
  - '“Be on guard all day”: there is something to doubt.'
  - '“The eastern neighbour kills an ox”, but the western neighbour has the better time. He “truly receives the blessing”: what is fortunate comes in plenty.'
  - '“Wetting the head. Danger”: how can that last?'
sequence: Whoever goes beyond others is sure to get across, so Already Across comes next.
miscellany: With Already Across, things are settled.
