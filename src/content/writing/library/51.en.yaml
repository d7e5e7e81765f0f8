essay: |
  One clap, and before the echo has gone, another. Thunder is the event that arrives with no preparation: the telephone at night, the letter, the floor moving. The judgment follows the body’s response with great accuracy, first the quaking and then the rather loud laughter. Then it shows a man at an altar. Everyone for a hundred li has jumped, and he has not spilt the ladle of wine. We are not told that he felt nothing. He was in the middle of something that mattered more, and his hand remembered.

  Fear is treated here as useful. The first line is thoroughly frightened at the outset, learns what there is to learn, and is the only one called fortunate. The second loses its valuables and climbs to high ground; it is told not to go back for them, and that in seven days they will return. The third is dazed, and will come to no harm if the shock gets it moving. The fourth is the dismal case, thunder sinking into mud, a jolt absorbed by someone too soft or too stuck to be changed by it. The fifth lives under repeated strikes, coming and going, and manages to keep hold of the work in hand. The top has had too much. Limp and wild-eyed, it is in no state to undertake anything, but it can still take warning from the bolt that hit next door, even if the family grumbles.

  Since shocks cannot be scheduled, the only preparation is to know beforehand what your ladle is, the one charge that you will not put down. Possessions can be let go, and so can dignity. Afterwards comes a brief period in which everything looks unusually clear and you see just what ought to be altered. The Image says to use it for looking within and making amends. The period is soon over once the laughter starts.
commentary:
  judgment: |-
    Wang Bi says that thunder startles the lazy into order, and makes the heir’s own authority the thunder that keeps the sacrifice safe. Cheng Yi has the celebrant withstand it: only complete sincerity and reverence can keep a person steady in great terror. Zhu Xi concludes that one who is able to fear will be blessed, and will not lose what is in his charge.
  lines:
    - |-
      This line repeats the judgment because, as Cheng Yi and Zhu Xi both say, it is the one that makes the thunder. Wang Bi credits it with using fear to cultivate its virtue. Cheng Yi stresses timing: take fright at the very beginning, look carefully all round, and there will be safety and laughter later on.
    - |-
      Wang Bi reads a capture: the offender flees over the hills without provisions and is caught within seven days. Cheng Yi reads a recovery: judging the shock irresistible, the line withdraws, keeps its balance, and regains everything when the time has passed. Zhu Xi agrees about the recovery, and confesses that he cannot explain the hills, the seven days or one of the characters.
    - |-
      The line is frightened because it is out of place, and all three think that it can safely move. Wang Bi’s reason is that it is not defying a firm line beneath it. Cheng Yi and Zhu Xi describe spirits gone slack and scattered, and ask that the fear be used to leave a wrong position for a right one.
    - |-
      Wang Bi says that this firm line should be giving courage to the four yielding ones around it, and fails them by being shaken itself. Cheng Yi and Zhu Xi see it sunk between yielding lines and unable to rouse itself, with no prospect of return. For Cheng Yi the very principle of thunder has been lost here.
    - |-
      Wang Bi regards the crisis as an opportunity for one in high place, who will lose it by running fearfully to and fro. Cheng Yi and Zhu Xi promise that nothing is lost if the line stays central. Cheng Yi draws a general rule, that centrality outweighs correctness, since the central is never far from right while the correct may lack balance.
    - |-
      All approve of taking fright at a neighbour’s trouble before it reaches oneself. They explain the talk less alike. Wang Bi says that extreme fear breeds suspicion even between relations by marriage. Cheng Yi says that former companions resent a leader who now declines to go on. Zhu Xi simply warns that one may escape blame and still not escape their remarks.
poem:
  title: The Qingming Festival
  poet: Huang Tingjian
  period: Song dynasty
  lines:
    - At the fair feast of Qingming, peach and plum are laughing;
    - in the wild fields, neglected graves bring only grief.
    - Thunder startles heaven and earth, and the sleeping dragons and snakes;
    - rain has soaked the plain, and grass and trees are tender.
    - One man begged scraps from the offerings and boasted to his wives;
    - another chose to burn sooner than be made a lord.
    - Wise or foolish, after a thousand years who can tell?
    - Weeds as far as the eye can see, and one mound for all.
pairing: |-
  The poem has the judgment’s ingredients, thunder, laughter and a sacrifice, and the thunder does its proper spring work of waking what lay torpid. It wakes the poet too, into the self-examination that the Image calls for. He thinks of two men: the one in Mencius who cadged food at gravesides and swaggered home, and Jie Zitui, who stayed in a burning forest to avoid a reward. The first is the mud on which every shock is wasted; the second did not drop the ladle. Huang Tingjian ends shaken, asking whether the difference lasts. Yet he has just recalled, after all those centuries, exactly which was which.
