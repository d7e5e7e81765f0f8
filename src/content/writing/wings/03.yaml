tuan: In Sprouting the hard and the soft first mingle, and trouble is born. Moving in the midst of peril, there is great success through holding firm. The stir of thunder and rain fills everything; heaven’s work is still rough and dim. It is right to install lords, and not to take your ease.
smallImages:
  - Though “circling on the spot”, you aim to do right. Being noble, you put yourself below the lowly, and so win the people in great numbers.
  - 'The trouble of the second line is that it rides on a hard one. “After ten years she is betrothed”: things come back to their usual course.'
  - “Chasing deer with no gamekeeper” is merely running after the game. The noble person gives it up. “Going on brings shame”, and a dead end.
  - To go when you are sought is to see clearly.
  - '“The bounty is held back”: what is given does not yet shine out.'
  - '“Weeping blood, in streams”: how can that go on for long?'
sequence: What fills the space between heaven and earth is the myriad things, so Sprouting comes next. Sprouting means fullness; it means things just being born.
miscellany: Sprouting shows itself without losing its home.
