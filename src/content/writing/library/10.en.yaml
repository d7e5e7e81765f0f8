essay: |
  You are walking behind a tiger and you step on its tail. The judgment says that it does not bite, and the whole hexagram is an explanation of why. Below is the lake, cheerful and soft; above is the sky, which could crush it. The weak can move among the strong in safety if they know how to carry themselves, and the old name for that knowledge is ceremony. Good manners began as a way of surviving.

  Six people take this path, each with a different gait. The first walks plainly, wanting nothing that would require a disguise. The second has found a level road away from the crowd, and stays well by staying obscure. The third is the only yielding line, and it believes itself the strongest: with one good eye it thinks it can see, with one good leg it thinks it can march, like a soldier who fancies that he could be king. This one the tiger bites. The fourth treads on the very same tail, shaking with fright, and comes through. Nothing distinguishes the two except an accurate idea of their own position. By the fifth line the walker has become the tiger, and strides with a resolve that nobody can question; the text calls that dangerous even when he is right. When there is no further to go, one turns to look at the footprints. They are the only omen needed.

  Treading does not tell you to avoid powerful people or risky ground. It assumes that you have business there. Know your rank in the matter at hand, whatever you may think of ranks, and be pleasant without flattering. Take fear as information. Above all, check the abilities that you are proudest of, since a person who is half blind can manage very well until he forgets it.
commentary:
  judgment: |-
    Wang Bi makes the third line the key, and says that it goes unbitten because its cheerfulness answers Heaven honestly and is not used for flattery. Cheng Yi sees high and low each in its proper place, an order that makes the most dangerous ground harmless. Zhu Xi pictures someone following close behind the strong with a pleasant manner.
  lines:
    - |-
      Wang Bi says that the way of treading hates show, so that plainness offends nobody. Cheng Yi takes the word to mean contentment with a humble station: a person who rises only to escape poverty will turn arrogant on arriving. Zhu Xi sees a beginner whom things have not yet altered, still walking as he always has.
    - |-
      For Wang Bi this is the finest treading in the hexagram, modest and the same in private as in public. Cheng Yi hears a caution: the road is level, but this line would like to climb, and only a quiet mind can keep to it. Zhu Xi explains the solitude by its having no partner above.
    - |-
      All three condemn a weak line with a will to be strong. Wang Bi calls its designs on the throne the height of stupidity. Cheng Yi says that it sees dimly and cannot walk far, like a violent man set over others. Zhu Xi supplies names, the First Emperor and Xiang Yu, and asks how such men could last.
    - |-
      The tiger here is the ruler just above, and all three call the place fearful. Wang Bi credits the escape to modesty: a firm line in a yielding place achieves its aim at last, in spite of danger and dread. The Song readers credit the fear itself. Cheng Yi observes that the line is near power without settling there. Zhu Xi notes that it is as ill placed as the third, yet able to be wary.
    - |-
      Wang Bi traces the danger to fullness, which the way of treading dislikes. Cheng Yi says that the ancient sages, with all their insight and power, still listened to grass-cutters and woodcutters, and that relying on oneself alone is perilous even when one is right. Zhu Xi locates the risk in ease: those below agree gladly, and nothing gives the ruler pause.
    - |-
      Fortune comes from where one has walked, says Wang Bi, and here the walk is complete, high without being precarious. Cheng Yi and Zhu Xi both take the circle to mean conduct that is whole from start to finish, with nothing lacking. Zhu Xi stresses that the oracle is therefore undecided: it depends upon the enquirer’s own record.
poem:
  title: To Secretary Zhang, as the Examination Nears
  poet: Zhu Qingyu
  period: Tang dynasty
  lines:
    - Last night red candles stood in the bridal room;
    - she waits for dawn, to bow to his parents in the hall.
    - Her make-up done, she asks her husband in a low voice,
    - '“My eyebrows, dark or light: are they as people wear them now?”'
pairing: |-
  The bride is a disguise. Zhu Qingyu was about to sit the state examination and wanted to ask the eminent Zhang Ji whether his writing would please the examiners, a question that could easily have given offence. So he put it in the mouth of a young woman about to face her parents-in-law. Both of them are stepping close to the tiger, and both do it in the manner of the lake, the youngest daughter among the trigrams: softly, with charm, and with a fear that has been turned into careful preparation. The tiger did not bite. Zhang is said to have answered with a poem of praise.
