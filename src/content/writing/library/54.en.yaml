essay: |
  A young girl follows an older man, on an impulse of delight, into a household where the chief place is taken. In the old aristocratic marriage a bride brought younger kinswomen with her as junior wives, and most of this hexagram is seen from their position. It applies to anyone who enters a relationship on another’s terms: the unofficial partner, the deputy, the recruit whose role was never written down. The judgment holds out no hope. To set out brings misfortune, and nothing is favourable. Where you have no standing, every claim you press reminds people of the fact.

  Yet people do live in such positions, and the lines are full of practical sympathy. The first accepts the junior place and gets about in it as the lame do, well enough. The second, ill matched, sees with one eye and keeps faith in private like a recluse. The third is kept waiting, and ends by taking the junior place that she could have had at the start. The fourth also waits, and lets the proper date go by, but she is waiting for the right person, and her time comes. At the fifth a king’s sister marries beneath her, in plainer sleeves than her own attendant’s. She is the moon just short of full, and the only one who has dignity to give away.

  The top line shows the couple at the altar. She lifts a basket with nothing in it; he cuts a sheep that does not bleed. Every gesture is correct and the marriage is dead, or was never alive.

  The Image asks that this scene be looked at on the first day. To know what wears out is to ask, while the delight is at its height, what will be left when it has gone, and what you will be entitled to then. Those who are in already do best to ask little, and to keep some part of life that does not depend on favour.
commentary:
  judgment: |-
    All three blame action prompted by pleasure, and lines that are out of their proper places. Wang Bi calls such an advance a perverse and seductive way. Cheng Yi asks when moving from delight has ever failed to go wrong, and extends the verdict beyond marriage to any undertaking. Zhu Xi adds that soft lines twice ride upon firm ones.
  lines:
    - |-
      Wang Bi says that for so young a girl nothing is better than to go as a junior wife, an arrangement that lasts. Cheng Yi and Zhu Xi see a woman of real worth in a humble place, who can do no more than support the principal wife. The lameness, Cheng Yi explains, means that she cannot go far.
    - |-
      Wang Bi says that though out of place the line is central, and sees enough to keep to a constant course. Cheng Yi and Zhu Xi are more specific: this is a good woman with a bad husband, unable to achieve much on his behalf. Zhu Xi widens the recluse to anyone who holds to the Way and finds no match.
    - |-
      Wang Bi sees only bad timing: the mistress of the house is still there, so the girl must go back and wait. Cheng Yi sees bad character, a woman so eager and improper that nobody will have her except as a junior wife. Zhu Xi agrees, and records a view that the word for waiting really means a woman of low rank.
    - |-
      For Wang Bi the delay is forced: being out of place and unpartnered, she must wait until the other party has no remaining ties. For Cheng Yi it is her choice, since everyone would like to marry such a woman and she is waiting for a good match. Zhu Xi agrees, and calls her the exact opposite of the third line.
    - |-
      Wang Bi takes the plainer sleeves as a real shortcoming, an elder following a younger being less becoming than the reverse. Cheng Yi and Zhu Xi take them as praise for a princess who values propriety and virtue above ornament. Cheng Yi’s moon stops short of full so as not to rival the husband; Zhu Xi’s shows virtue that could hardly be greater.
    - |-
      Wang Bi sees someone unanswered in either role, offering as a woman or commanding as a man. Cheng Yi explains the ritual: a couple who cannot supply the ancestral sacrifice have no marriage, and must part. Zhu Xi places the failure earlier, and reads the line as a betrothal that is never carried through.
poem:
  title: The New Bride
  poet: Wang Jian
  period: Tang dynasty
  lines:
    - On the third day she goes down to the kitchen,
    - washes her hands and makes the soup.
    - Not knowing yet what her mother-in-law likes,
    - she has her husband’s little sister taste it first.
pairing: |-
  Wang Jian’s bride is a proper wife, better placed than the girl of the hexagram, and even she has entered a house where everything depends on a palate she does not know. She cannot ask, and she cannot cook to please herself. Her solution is to find the one person as junior as she is, who has grown up on that kitchen’s food. The poem is usually enjoyed for her cleverness, which is just that of the first line, lame and able to walk: she puts forward no claim and finds a way round. The hexagram lets us feel the anxiety under it too, in those carefully washed hands.
