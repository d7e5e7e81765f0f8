tuan: 'In Nourishment “holding firm is fortunate”: it is fortunate to nourish what is upright. “Watch the nourishing”: watch whom a person nourishes. “How you seek food for your own mouth”: watch how a person nourishes themselves. Heaven and earth nourish the myriad things. The sage nourishes the worthy, and through them all the people. How great is the time of Nourishment!'
smallImages:
  - 'You “watch me with your jaw hanging”: there is nothing to admire in that.'
  - 'For the second line, to set out “brings misfortune”: in going, it loses its own kind.'
  - '“For ten years do not act”: this is utterly against the way.'
  - “Nourishment upside down” is fortunate here because what is given from above shines out.
  - '“To stay and hold firm is fortunate”: you willingly follow the one above.'
  - '“Nourishment comes from you. Danger, but fortunate”: there is much to celebrate.'
sequence: When things have been laid by they can be used to feed, so Nourishment comes next. Nourishment means feeding.
miscellany: Nourishment means feeding what is upright.
