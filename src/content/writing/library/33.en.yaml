essay: |
  Two yielding lines have entered at the bottom, and the four firm ones above them still look like a comfortable majority. Retreat reads the trend and ignores the count. What is rising will go on rising, it cannot be argued with, and whoever waits for proof will be leaving in a crowd with the gates half shut. The judgment promises success all the same, because a person can give up a position and keep the thing the position was for. Small matters may still be put right on the way out.

  The farther one is from the trouble, and the less one has to carry, the better. The first line is the tail of the column, so late that moving would only draw the eye; it had better lie still. The second is bound with yellow oxhide, a hold that nobody can undo. The third knows it should go and is kept by its attachments, which the text treats as an illness. Such clinging will do for looking after a household’s servants, and for nothing larger. The fourth leaves something it loves, and here people divide: the noble person can, the petty person cannot. The fifth goes at the right moment and with such grace that the going is admired. Farthest out, where nothing tugs at the sleeve, retreat is ample, literally fat.

  The Image adds a point of manners. Heaven does nothing to the mountain; however high the peak climbs, the sky is out of reach. So one keeps unworthy people at a distance by strictness and without hatred. Hatred is one more tether, and the man who slams the door usually stays in the corridor to hear the effect. A good leaver settles what is owed, says less than could be said, and goes while it still surprises people.
commentary:
  judgment: |-
    All three find the success in the withdrawal itself, and part over the word “small”. Wang Bi says that the right way is not yet extinguished, so a little firmness still pays. Cheng Yi likewise leaves the noble person modest work to do while yin grows. Zhu Xi takes “small” to mean petty people, who are warned against using their rise to press on the strong.
  lines:
    - |-
      Cheng Yi explains why the first line is a tail: in a withdrawal those ahead leave first, so the bottom comes last. Obscure people hide easily, he adds, and are safer staying. Wang Bi asks how anyone who sets out only when danger arrives can hope to escape it. Zhu Xi advises lying low and waiting quietly.
    - |-
      Three different things are tied with this oxhide. For Wang Bi the line is what everyone else is fleeing, and only balance and generous compliance can hold them. For Cheng Yi it is the bond between the second line and the fifth, firm beyond telling. For Zhu Xi it is the resolve to withdraw, which no one can loosen.
    - |-
      They agree that the line is caught by fondness for the yielding line beneath it, a tie fit only for keeping servants. Wang Bi says that in great affairs it would bring misfortune. Zhu Xi notes that servants alone may be kept without being worthy. Cheng Yi allows an honourable exception: Liu Bei, who could not bear to abandon the people following him.
    - |-
      There is no quarrel here. The line has a partner below and must give that partner up. Wang Bi says that the noble person can let go while the petty person pines. Cheng Yi calls it mastering oneself, and describes the petty clinging on until they are disgraced. Zhu Xi too makes self-conquest the whole difference.
    - |-
      Wang Bi sees a retreat that still governs: having withdrawn rightly, the line controls those within, and the petty correct their aims. Cheng Yi finds its beauty in stopping and moving at the proper times, free of private ties, and remarks that retreat is not a ruler’s business. Zhu Xi credits the balance and correctness of both this line and its partner.
    - |-
      Outermost, and with no partner to call it back, this line has all three commentators’ approval. Wang Bi pictures a bird beyond the reach of corded arrows, which no anxiety can burden. Cheng Yi observes that retreat is a time of want, and becomes “ample” by being handled well. Zhu Xi glosses the word as roomy and content.
poem:
  title: Peach Blossom at Qingquan Hermitage
  poet: Xie Fangde
  period: Song dynasty
  lines:
    - I have found my Peach Blossom Spring, a good place to hide from Qin;
    - the peaches redden, and that makes one more year.
    - 'When the petals fly, keep them out of the running stream:'
    - I am afraid some fisherman will come asking the way.
pairing: |-
  In Tao Qian’s old story, refugees from the Qin empire live forgotten in a valley until a fisherman follows the peach trees upstream and finds them. Xie Fangde, who went into hiding after the Song fell and refused to serve the Yuan, has learnt from their mistake: he would not let even a petal out. The poem knows what the hexagram knows, that a withdrawal is only as safe as its last loose thread. It speaks no word against the conquerors, keeping the strictness without hatred that the Image asks for. Yet he is still listening for oars, and has not reached the ease of the top line.
