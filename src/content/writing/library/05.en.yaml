essay: |
  Three strong lines want to go forward, and there is deep water in front of them. They could plunge in, and they have the sense to stop. Clouds have climbed into the sky, so the rain is certain, though nobody can say at what hour. This is the waiting of someone who expects to cross, and the judgment, which rests everything on trust, tells them that they will.

  Everything now depends on how far off the river is. On the outskirts it is hardly in sight, and the task is to go on with ordinary life. On the sand it can be heard, and people have begun to talk. In the mud one has crept too close, unable to bear standing still, and is stuck where any enemy can see; the raiders who arrive were as good as sent for. The fourth line is in the danger itself, waiting in blood, and gets out only by ceasing to struggle. Then, in the very middle of the water, a table is laid. The fifth line waits over wine and food, having done all that can be done. In the end one falls into the cave after all, and the outcome walks in unannounced, in the shape of three guests. They are probably not what was hoped for. Treat them with respect, says the text, and it ends well.

  The Image, unusually, tells the noble person to eat, drink and be glad. It is practical advice. Fretting uses up the strength that the crossing will need, and it tempts one down the bank a step at a time. The date was never in your hands. What is left to you is to eat properly, keep your habits and leave the door on the latch.
commentary:
  judgment: |-
    All three locate the trust in the fifth line, firm and central. Wang Bi says that the way of waiting is complete there. Cheng Yi holds that with sincerity filling the heart no danger is too hard to pass. Zhu Xi adds that river crossings especially reward the ability to wait, since it is the wish for speed that runs people into trouble.
  lines:
    - |-
      This line is farthest from the danger, and all agree that it should stay as it is. Wang Bi concedes that it may miss the first opening, but it keeps its regular course. Cheng Yi warns that restlessness can find trouble even at this distance. Zhu Xi thinks the line firm enough to remain, and asks the same of the enquirer.
    - |-
      Sand means that water is near. Wang Bi likes the position, which is neither close enough to provoke the danger nor so far off as to be late. Cheng Yi and Zhu Xi both rank hurtful talk among the least of injuries, and credit the good ending to a firm, central line that knows how to wait.
    - |-
      Wang Bi stresses that the raiders come at our own invitation, and that care and precaution can still avert defeat. Cheng Yi puts the same point as a threat: this pushing, off-centre line will be ruined unless it is careful. Zhu Xi marks the escalation, from the small harm of words to the great harm of armed men.
    - |-
      The cave divides them. For Wang Bi it is yin’s own ground, which the line vacates before the advancing third. For Cheng Yi it is a safe home, lost through injury, and only compliance prevents worse. Zhu Xi makes it the trap itself, so that coming out is good news: by waiting quietly in a deadly place one finally escapes.
    - |-
      Wang Bi says that waiting aims at arrival, and this line, having reached heaven’s place, has nothing left to wait for but dinner. Cheng Yi thinks it is still waiting, at ease because whatever it needs is sure to come. Zhu Xi also reads the feast as calm expectation, and makes the good fortune conditional on remaining firm.
    - |-
      The guests, all agree, are the three strong lines below, coming up now that the wait is over. Wang Bi and Cheng Yi see the cave as a secure lodging, and Cheng Yi warns its occupant against jealousy. Zhu Xi sees a fall into the depth of danger, where one cannot keep unexpected arrivals out and can only receive them courteously.
poem:
  title: The West Stream at Chuzhou
  poet: Wei Yingwu
  period: Tang dynasty
  lines:
    - What I love is the hidden grass that grows beside the stream,
    - and above it an oriole calling, deep in the trees.
    - The spring flood, full of rain, comes fast at evening;
    - 'at the country ferry, no one: the boat swings crosswise by itself.'
pairing: |-
  This river cannot be crossed tonight. The water is up, the light is going and the ferryman has gone home. Yet the poem opens by saying what it loves, and its attention is on grass and birdsong. The speaker has been stopped on the bank and has found the bank worth looking at, much as the Image of Waiting sends the noble person in to supper. The boat is the hexagram’s other half. Sound and ready, it lies across the current without fighting it, and it will carry someone over when the flood has dropped.
