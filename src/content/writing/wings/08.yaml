tuan: 'Alliance is fortunate. Alliance means support: those below follow willingly. “Cast once more: if you are great, lasting and firm, no blame”, because the hard line is central. “The unsettled are just now coming in”: those above and those below answer it. “For the man who comes last, misfortune”: his way has run out.'
smallImages:
  - At the first line of Alliance “something more comes. Fortunate.”
  - '“Allying from within”: you do not lose yourself.'
  - '“Allying with those who are unfit”: is that not a sorry thing?'
  - Allying with a worthy person outside is following the one above.
  - '“An open alliance” is fortunate because its place is upright and central. He lets go those who turn against him and takes those who are willing, and so “lets what runs ahead escape”. “The townspeople are given no alarm”: the one above directs them with an even hand.'
  - “An alliance without a head” has nowhere to end.
sequence: A multitude must have someone to side with, so Alliance comes next. Alliance means standing side by side.
miscellany: Alliance is glad, and the Army is anxious.
