essay: |
  The storm has broken. Thunder and rain come together, the air clears, and seed cases split all over the hillside. Release follows Limping, and deals with a moment that gets less thought than it deserves, the one just after the trouble ends. People who have lived through an emergency have acquired its habits and are often reluctant to be demobilised. The judgment is brisk with them. If there is nothing left to do, go home. If there is something, do it early, and then go home.

  The first line has nothing to report except that there is no blame, and that blankness is what relief feels like. The rest concerns the things that hard times leave behind. There are foxes in the field, the flatterers who did well out of the confusion, and the second line catches three by shooting straight. There is the porter of the third line, who has come up in the world and rides in a carriage with his load still on his back, advertising to every bandit that neither belongs to him. The fourth must shake off something attached to its own big toe, a low companionship it has grown used to, before real friends will approach. The fifth brings release so plainly that even petty people believe in it. One falcon remains on the high wall, and the duke, whose bow has long been ready, brings it down with a single shot.

  After all this hunting, the Image speaks of pardoning faults and dealing gently with crimes. Three foxes and a falcon are few, and the rain falls on everyone else. Once the small number of things that really must go have been dealt with, the remaining accounts can lapse, including the ones you were looking forward to settling.
commentary:
  judgment: |-
    For Wang Bi the south-west means the multitude, to whom relief should be extended. For Cheng Yi and Zhu Xi it means ease: people fresh from hardship must not be harassed. They then divide over returning. Zhu Xi means going back to one’s place and keeping quiet. Cheng Yi means restoring good institutions, and complains that rulers since the Han have merely muddled on.
  lines:
    - |-
      Wang Bi says that when tangles are first coming loose and offences are being forgiven, no one need fuss about being in the proper place. Zhu Xi asks what blame there could be for a modest line with a partner above. Cheng Yi finds meaning in the very shortness of the text: this is a time to be quiet and rest.
    - |-
      Wang Bi’s foxes are hidden things, found by one who knows danger from the inside. Cheng Yi’s are the three yielding lines, flatterers who must be removed before they sway a weak ruler. Both read the yellow arrow as balance and straightness. Zhu Xi confesses that the imagery is unclear, reports the three-line theory, and notes a good omen for hunting.
    - |-
      Wang Bi sees a line that ingratiates itself, riding on the second and carrying the fourth, and so brings the robbers on itself. Cheng Yi sees a petty man in a high post, a disgrace even when he tries to act correctly. Zhu Xi refers to the Great Treatise, and adds that the only escape is to give up the position.
    - |-
      Whose toe is it? Wang Bi says the third line, which has attached itself from just below and cost the fourth its proper partner, the first. Cheng Yi and Zhu Xi say that the first line is itself the toe, an unworthy connection. All agree on the remedy: trustworthy friends will not come until the hanger-on has been let go.
    - |-
      Wang Bi takes the last phrase as trust: freed from danger in the noble person’s way, even the petty know to submit without resentment. Cheng Yi and Zhu Xi take it as proof. Whether a ruler has really freed himself can be verified by whether the petty people leave. Zhu Xi observes that they are this line’s own kind.
    - |-
      Wang Bi identifies the falcon as the third line, perched where it has no business to be. Cheng Yi sees the last and toughest evil, out of the house but not yet off the wall, and expands on the Great Treatise: keep the tool about you and wait for the moment. Zhu Xi thinks that the Treatise has said it all.
poem:
  title: Leaving White Emperor City at Dawn
  poet: Li Bai
  period: Tang dynasty
  lines:
    - At dawn I left White Emperor among its coloured clouds;
    - a thousand li to Jiangling, and back there in a day.
    - On both banks the gibbons had not finished calling
    - when my light boat had passed ten thousand folds of mountain.
pairing: |-
  By the usual account Li Bai was travelling upriver into exile when an amnesty reached him near the head of the gorges, and he turned the boat round. That makes the poem a product of what the Image recommends, the pardoning of offences. He also obeys the judgment to the letter: he returns, and he starts early. The gorges are as dangerous as they were on the way up, and the gibbons, whose cries make other poets weep, are still at it. He has no time to listen and no wish to review his case. All that has changed is in the one word “light”.
