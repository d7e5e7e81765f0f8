tuan: 'Return has “success”: the hard comes back. It stirs, and moves in accord, and so “going out and coming in, no affliction. Friends come, and there is no blame.” “The road turns back on itself, returning in seven days”: that is how heaven moves. “It helps to have somewhere to go”: the hard is growing. Is it not in Return that we see the heart of heaven and earth?'
smallImages:
  - “Returning before you have gone far” is how you cultivate yourself.
  - “A fine return” is fortunate because it defers to someone humane.
  - “Returning again and again” has its danger, but by rights there is no blame.
  - “Travelling in the middle of the company, you return alone”, to follow the way.
  - '“Returning with a whole heart. No regret”: being central, you complete yourself.'
  - The misfortune of being “too lost to return” is that it goes against the way of a ruler.
sequence: Things cannot be used up for ever. When the stripping reaches the top it turns back to the bottom, so Return comes next.
miscellany: Return means turning back.
