essay: |
  The mountain stays where it is and the fire moves across it, feeding on what it finds and unable to stop anywhere for long. The traveller is anyone living where he has no roots: the migrant, the lodger, the new hand, the guest. He may be abler than his hosts, but he has no reserve of goodwill to draw on, and a mistake that would be laughed off in a native can finish him. Only small success is on offer. His one portable property is his conduct.

  At the first stage of the road he fusses over trifles and haggles, makes himself contemptible, and is treated accordingly. In the second he has a room, his money safe in his coat, and a young servant who is loyal; this is as good as travelling gets. In the third he starts behaving like the owner, and the inn burns and the servant goes. By the fourth he has a place to stay, funds and an axe, and the text suddenly says, “My heart is not content.” He has everything but a reason to be there. In the fifth he brings down a pheasant at the cost of one arrow, a graceful show of skill that wins him a name and a post. At the end of the road he has forgotten that he is a stranger. He nests high and laughs loudly, the nest catches fire, and he loses his ox, the patient animal in himself that had carried him so far.

  The path runs between cringing and presuming, and it is narrow. Be courteous, pay promptly, and be good to whoever carries your bags. The Image turns to those who are at home and in power, telling them to punish carefully and leave no case waiting. A prison is a lodging too, and nobody should be kept there longer than fire stays on a hill.
commentary:
  judgment: |-
    Wang Bi says that the text repeats “traveller” because this good fortune is of a limited kind, enough for a stranger and no more. Cheng Yi explains that great success would need strength and supporters. Zhu Xi guards against the wrong inference: a temporary lodging may seem to excuse slack conduct, but the Way is everywhere, and may not be left for a moment.
  lines:
    - |-
      Wang Bi sees a stranger with nowhere to rest, reduced to menial work and at the end of his purpose. Cheng Yi blames the man more than the circumstances: a mean spirit in difficulties will stoop to any pettiness, and so invites insult, beyond the reach of help. Zhu Xi simply notes a weak line in the lowest place.
    - |-
      Zhu Xi calls this the best fortune a traveller can have: shelter, means, and a servant who will not cheat him. Cheng Yi notices that the word “fortunate” is absent, since on the road it is enough to escape harm. Wang Bi says that a stranger must not flourish too much, and anything beyond this would get him hurt.
    - |-
      Wang Bi gives a political reading: a visitor who bestows favours on those below is encroaching, and the ruler suspects him. Cheng Yi sees arrogance upward, which costs the lodging, and harshness downward, which costs the servant’s loyalty. Zhu Xi says that more than loyalty is lost, the servant himself being gone, and so attaches “holding firm” to the danger that follows.
    - |-
      For Wang Bi the axe is a bad sign: the traveller has found no inn, only ground that must be cleared of thorns. Cheng Yi counts money and tools as real gains, and traces the discontent to having no strong ally through whom to use his talents. Zhu Xi agrees with that explanation, adding that the place is not properly his.
    - |-
      Wang Bi says that the only arrow is lost and the pheasant never taken: a stranger cannot keep this high place, and is honoured for knowing it. Cheng Yi has a single shot that kills, and notes that the line cannot mean a ruler, who would lose his throne by travelling. Zhu Xi says that an arrow is spent, but the cost is small.
    - |-
      Wang Bi dwells on the envy aroused by an outsider at the top: nobody will support him or even warn him. Cheng Yi looks to the man’s own pride, which pleases him at first and leaves him homeless, and reads the ox as docility carelessly thrown away. Zhu Xi sums it up as being arrogant and uncompliant.
poem:
  title: Thoughts on New Year’s Eve
  poet: Cui Tu
  period: Tang dynasty
  lines:
    - Far, far along the roads of Ba,
    - a life at hazard, ten thousand li from home.
    - Jumbled mountains, a night of lingering snow;
    - one candle, and a man from somewhere else.
    - Little by little I grow distant from my own flesh and blood,
    - and closer, instead, to my servant boy.
    - How am I to bear it, still adrift,
    - that tomorrow the year begins anew?
pairing: |-
  One candle among the hills is a very small fire on a mountain. Cui Tu has what the second line counts as a traveller’s whole wealth, a night’s lodging and a faithful servant, and his third couplet explains why the hexagram makes so much of that servant: on a long enough road he is the only family there is. The poet does nothing wrong. He is neither petty nor proud, and will burn down no inns. He is simply at the fourth line, sheltered and not content at heart, on the one night of the year when everyone who has a home is in it.
