essay: |
  The water has drained out through the bottom of the lake. Strength, money and credit are gone together, and the firm lines are hemmed in by yielding ones. The judgment begins, astonishingly, with success, but reserves it for the great person, and ends with the detail that anyone who has been in this position will recognise: what you say is not believed. Explanations from someone who is down sound like excuses, and the better they are the worse they sound.

  There are many ways to be trapped. The first line sits on a stump, wanders into a dark ravine and sees no one for three years; this is despondency, which deepens its own hole. The second is confined amid wine and food, comfortable and unused. The third throws himself at a rock, grabs at thorns, and goes home to find his wife gone. His is the worst fate, and he made most of it by struggling against the wrong things. The fourth means to help and arrives slowly, hampered by a splendid chariot. The fifth is mutilated and beset by men in robes of office, and relief comes only by degrees. Twice the advice is to make offerings. When people will not listen, one can still address what is above them.

  The last bonds are only creepers. A tug would break them, but the prisoner has learnt that every move brings regret, and goes on saying so after it has ceased to be true. When he comes to regret that instead, he can walk out.

  The Image does not promise that everyone gets so far. It speaks of giving even one’s life to fulfil a purpose. Circumstances may take all the rest, and the question they put is what you would still be doing with no reward and no witness. That is worth more breath than any explanation.
commentary:
  judgment: |-
    Wang Bi says that hardship must lead through to something, and that it is the petty who cannot find the way. Cheng Yi locates the great person’s good fortune in being content with what Heaven decrees. Zhu Xi distinguishes the person, who is confined, from his way, which succeeds. All three warn that trying to talk oneself out only makes things worse.
  lines:
    - |-
      Wang Bi sees a withdrawal: the line hides in the ravine and will emerge, since such times last only a few years. Cheng Yi sees a blunder deeper into darkness, with no way out; his stump is the fourth line, a leafless tree that gives no shelter. Zhu Xi too finds it hurt, unable to rest, and deep in the dark.
    - |-
      Wang Bi thinks the wine and food splendid: modesty has attracted more than the line can use. Zhu Xi agrees that there is a surfeit but finds it a misery, the distress of getting too much of what one wants. Cheng Yi sees a lack. Food and drink are the benefits that a good man longs to give the people and cannot yet bestow.
    - |-
      For all three the thorns are the firm line beneath, and the rock lies above: the fourth line for Wang Bi and Zhu Xi, both firm lines for Cheng Yi. Wang Bi finds the misfortune deserved. Cheng Yi says that humility would have avoided it, and that one who can neither advance, retreat nor stay has only death left. Zhu Xi defers to the Great Treatise.
    - |-
      They agree that the chariot is the second line, blocking the way to a partner below, though Zhu Xi admits that he is unsure why it should be a chariot. Wang Bi credits the good end to modesty, which knows its strength and does not fight. Cheng Yi and Zhu Xi credit the rightness of the bond, which must prevail at last.
    - |-
      In Wang Bi the ruler inflicts the mutilations: angry that people will not come, he punishes them and drives them farther off, until he learns to go gently. In Cheng Yi and Zhu Xi he suffers them, wounded above and below. Cheng Yi has him seek worthy helpers as devoutly as he would sacrifice; Zhu Xi expects joy after long delay.
    - |-
      All rely on the principle that what reaches its limit changes. Wang Bi hears the line thinking aloud, since utter extremity is the time for making plans. Cheng Yi hears it conclude that if every move brings regret, its former ways must be altered. Zhu Xi says likewise that once it is capable of regret it can set out.
poem:
  title: The Cicada
  poet: Li Shangyin
  period: Tang dynasty
  lines:
    - Living so high, you were bound to go hungry;
    - it is wasted labour, all that aggrieved noise.
    - By the fifth watch it thins, about to break off,
    - and the whole tree stays green and does not care.
    - In my petty post I drift like a wooden doll on the flood;
    - the weeds in my old garden have grown level.
    - 'Thank you for taking such trouble to warn me:'
    - my household, too, is as clean as it is bare.
pairing: |-
  The cicada was believed to live on dew, too pure for other food. Li Shangyin’s has cried all night to a tree that remains perfectly green, and there could hardly be a better picture of the judgment’s warning that what you say is not believed. The poet is as stuck as the insect, unable to prosper in office or to go home, where the weeds have closed over like the creepers of the top line. He takes the hint that complaint is useless. What he does not consider is coming down from the tree, and in that refusal he has the only kind of success this hexagram offers.
