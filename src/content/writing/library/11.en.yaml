essay: |
  The picture looks upside down, with earth on top and heaven underneath, and that is why it works. Heaven’s nature is to rise and earth’s to sink, so placed like this they move into each other. Peace in this book is traffic. The powerful have put themselves below, word from below reaches the top, and everything grows as it does in the first month of spring.

  It is also hard work, and brief. At the first line one good person is drawn into service and others come up with them, like grass joined at the root. The second line is the fullest description of government in the text: bear with the uncouth, dare the river, remember those far away, and have no faction. Already at the third, the height of the good time, a voice says that nothing is level that will not tilt. It adds that one should eat and be glad of it nevertheless. In the fourth line the high come fluttering down to their neighbours without standing on wealth, and in the fifth a king gives his sister in marriage to a man of lower rank, the exchange of heaven and earth made into a wedding. Then the wall slides back into the ditch from which it was dug. No enemy is mentioned. Earthworks do that when they are left alone, and calling out the army will not help.

  If things are going well for you, the hexagram asks you to understand why, and to keep those channels open by hand. Go down to people who would find it difficult to come up. Make the awkward repair while there is goodwill to pay for it. When the season does turn, as it will, what is nearest can still be looked after, but nobody wins a war on the calendar.
commentary:
  judgment: |-
    Cheng Yi reads the exchange on three levels: the breaths of heaven and earth mingle, ruler and minister deal sincerely with each other, and noble people are inside while the petty are out. Zhu Xi assigns the figure to the first month, and promises success to an enquirer with firm virtue. Wang Bi speaks only at the Image, where he warns that when everything flows freely, things lose their measure.
  lines:
    - |-
      All three see the three firm lines rising together like linked roots. Wang Bi makes this one the leader whom the others follow. Cheng Yi enlarges on it: neither the noble nor the petty can stand without their own kind, so one appointment brings in many. Zhu Xi records that Guo Pu divided the sentence differently.
    - |-
      Wang Bi describes a mind so large that it accepts both the unkempt and the reckless river-wader. Cheng Yi makes the wading the statesman’s own courage: long peace breeds slackness, which needs tolerance and bold reform together. Zhu Xi follows him in counting four demands, to be forbearing, decisive, mindful of the distant and free of cliques.
    - |-
      They agree that the turn is in sight. Wang Bi says that heaven and earth are about to go back to their own places, and that someone of proven good faith need not worry about being believed. Cheng Yi thinks that unremitting care can make the blessing last. He and Zhu Xi take the trust to mean getting what one expects.
    - |-
      Wang Bi sees the three yielding lines glad to go down, needing neither payment nor orders. Cheng Yi agrees that they share one wish, but adds that the midpoint is past and change now unavoidable. Zhu Xi is darkest: for the enquirer it means petty people combining to injure what is right, and the noble person should beware.
    - |-
      For Wang Bi the princess who lowers herself to her partner is the perfect union of yin and yang. Cheng Yi, unsure which king is meant, supposes that he set the rites for royal brides, and applies it to a ruler deferring to a worthy minister. Zhu Xi thinks that King Di Yi actually drew this line at the time of the marriage.
    - |-
      Wang Bi says that high and low have stopped communicating, and orders no longer carry. Cheng Yi compares good government to a wall heaped up from ditch soil; once hearts have scattered, troops cannot be used, and it is shamefully late to start issuing instructions. Zhu Xi advises holding one’s own ground without a fight, though some shame is unavoidable.
poem:
  title: On the Lake
  poet: Xu Yuanjie
  period: Song dynasty
  lines:
    - Blossom reddens the trees, and orioles sing in a tangle;
    - grass grows long by the level lake, and white egrets fly.
    - The wind is soft, the sun is clear, and people’s hearts are easy;
    - at sunset, with flutes and drums, a few boats turn for home.
pairing: |-
  The third line of the poem is almost a definition of Peace: the weather is in harmony and so are the people, and one cannot say which is the cause. Everything is in motion and nothing collides, with birds going up, light coming down and music crossing the water. Xu Yuanjie puts no warning into it. Still, he calls the lake level, the word used in the hexagram’s warning that nothing level stays so, and he ends at sunset with the boats coming in. The day is perfect and it is a day. The people on board, playing as they go, have taken the advice to enjoy their food.
