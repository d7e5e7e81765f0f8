essay: |
  A tree is growing inside the earth. Nobody has ever seen it move, and in time it will be the tallest thing in the district. Ascending is the rise that comes by accumulation, with the soil in its favour: the root goes round each stone it meets, and the ground gives way above it. Few hexagrams are so free of opposition. The judgment has only to deal with diffidence, and tells you to go and see the great person, stop fretting, and set out towards the warm south.

  The first line rises by consent, because those above it want it to. The second has little to bring and brings it truthfully. The third walks up into an empty town, with the gates open and no one on the walls, and here the text gives no verdict either way. It is pleasant to meet no resistance, though one might wonder where everybody has gone. At the fourth the king makes an offering on Mount Qi, the home mountain of the Zhou: partway up, the climber stops to acknowledge what he stands on. The fifth goes up a staircase, which is to say by steps that others have built, taking each in turn. The top line is still ascending, in the dark.

  That last picture is the danger of a life in which effort has always been rewarded. Climbing becomes the only thing one knows how to do, and it continues after there is anything to see or anywhere to arrive. The text does not order the climber down. It redirects him, saying that such tirelessness is of use in holding firm, the one pursuit in which nobody can go too far. Until then the method is the Image’s, to pile up small things. That means today’s portion done, no stair skipped, and no digging up of the root to see how it is getting on.
commentary:
  judgment: |-
    Wang Bi explains why there might be cause to fret: no firm line holds the ruling place, so a great person must be sought. He takes the south as the direction of brightness. Cheng Yi and Zhu Xi take it simply as forward. Cheng Yi adds that one rises in rank through princes and in the Way through sages.
  lines:
    - |-
      The first word is glossed three ways. Wang Bi makes it “fitting”, with the whole lower trigram rising in one purpose. Cheng Yi makes it trustful following: too weak to rise alone, the line relies on the worthy second. Zhu Xi has it defer to both firm lines above, and says that anyone who does so can truly rise.
    - |-
      Wang Bi sees a man who advances without seeking favour, his mind on the great work, and whose plain offering is therefore accepted. Cheng Yi considers the awkwardness of a strong minister under a weak ruler, a situation that has always bred pretence and needs real sincerity. Zhu Xi refers the reader to the same words in Gathering.
    - |-
      Nobody finds anything ominous in the empty town. Wang Bi says that a firm line rising into yielding ones meets no refusal. Cheng Yi, noting that it is correct and has support above, asks who could stop it. Zhu Xi explains the picture: broken lines are empty, and the trigram Earth stands for a state or town.
    - |-
      Wang Bi says that this line must welcome those rising from below, as all comers were accepted at Mount Qi. Cheng Yi thinks of King Wen, who raised up others and stayed in his own place; so near the throne, one’s virtue may go on rising but one’s rank must stop. Zhu Xi refers back to Following, and sees someone who rises by compliance to sacrifice on a mountain.
    - |-
      Wang Bi praises a ruler who admits others and entrusts work to them without keeping control. Cheng Yi says that the worthy people below are the stairs, and that a soft ruler must hold firm or he will not trust them to the end. Zhu Xi also makes firmness the condition, and takes stairs to mean an easy ascent.
    - |-
      All see an advance that cannot stop, and all salvage something. Wang Bi says that it serves for unceasing correctness but is ruinous in a master of others. Cheng Yi asks what could be better than transferring a petty man’s endless greed to the pursuit of virtue. Zhu Xi says that nothing else will profit: the outward drive must be turned inward.
poem:
  title: New Bamboo
  poet: Lu You
  period: Song dynasty
  lines:
    - I set thorns and wove a fence to guard them with care,
    - and have raised a cold green that shows in the ripples.
    - When a fresh wind sweeps the ground, autumn comes here first;
    - when the red sun crosses the sky, noon goes unnoticed.
    - As the sheaths fall away I hear a rustle now and then;
    - as the tips unfold I first see their scattered shade.
    - When I am home and at leisure I mean to come often,
    - and have my pillow and mat follow me everywhere.
pairing: |-
  Lu You has planted what the Image describes, wood that comes up out of the earth, and bamboo shows the manner of it better than any tree: it rises joint by joint, like the fifth line on its stairs. His own part was modest. He put up a fence and let the ground do the rest. The growth is never seen directly, only overheard as a sheath drops or inferred from a new shadow, and yet it has become tall enough to shut out the noon. He also knows something that the top line does not. Having got his grove, he proposes to lie down in it.
