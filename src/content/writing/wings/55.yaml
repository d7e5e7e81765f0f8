tuan: 'Abundance means greatness. There is light and there is movement, and so there is abundance. “The king comes to it”: he prizes what is great. “Do not grieve. The sun should stand at noon”: it should shine on all the world. When the sun reaches noon it starts to sink; when the moon is full it starts to wane. Heaven and earth fill and empty, dwindling and growing with the times. How much more must people, and how much more ghosts and spirits!'
smallImages:
  - '“Though you are equals, no blame”: to try to be more than equal is disaster.'
  - '“Let trust open his heart”: your good faith draws out his aim.'
  - '“The hangings are so abundant”: great matters cannot be done. “You break your right arm”: in the end it is of no use.'
  - '“The screens are so abundant”: the line is out of place. “At noon you see the Dipper”: it is dark, with no light. “You meet the master who is your equal”: it is fortunate to go.'
  - The fifth line is fortunate because there is cause to celebrate.
  - '“His roof is abundant”: it soars to the edge of the sky. “Look in at the door: silence, no one there”: he has hidden himself away.'
sequence: Whoever finds the right home is sure to become great, so Abundance comes next. Abundance is greatness.
miscellany: Abundance brings many cares.
