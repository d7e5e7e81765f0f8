tuan: Joy means being glad. It is hard at the centre and soft outside. It is glad in the way that makes it good to hold firm, and so it accords with heaven and answers to the people. Go ahead of the people with gladness, and they forget their toil. Face trouble with gladness, and they forget that they may die. How great gladness is, and how it heartens the people!
smallImages:
  - “Joy in harmony” is fortunate because there is nothing doubtful in what you do.
  - “Joy in trust” is fortunate because the aim is in good faith.
  - The misfortune of “coming to look for joy” comes of being out of place.
  - In the gladness of the fourth line there is cause to celebrate.
  - '“Trusting what strips you bare”: the place is so exactly its own.'
  - 'The top line is “luring others into joy”: it does not yet shine out.'
sequence: Having entered, you are glad, so Joy comes next. Joy is gladness.
miscellany: Joy is in view, and Wind lies hidden.
