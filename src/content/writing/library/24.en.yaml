essay: |
  At the bottom of five yielding lines, one firm line has come back. It is the winter solstice: the cold has most of its work still to do, and the year has nevertheless turned. Nobody brought this about. The road bends round by itself, says the judgment, and in seven days there is a return; friends will follow, and the way ahead is open. But the new thing is very small, thunder still inside the earth, and the old kings honoured it by shutting the gates and keeping everyone at home. One does not put a convalescent to work on the first good morning.

  People go wrong as surely as the year does, and are graded here solely by how they come back. Best is the first line, who has gone only a few steps, notices and turns, so that there is nothing even to regret. The second returns gracefully, by staying near someone good. The third returns again and again, because it keeps leaving; that is a dangerous way to live, and still the book will not blame a person for the returning. The fourth is walking in the middle of a company and turns back alone, with no reward mentioned. The fifth has no companion near and comes back with a whole heart. Only the top line has missed every turning, and for it the text unrolls one of its longest catalogues of ruin: disaster, a routed army, a ruler brought down, ten years without recovery. It is what comes of marching on to prove that the road was right.

  If some better impulse has lately stirred in you, faint and a little familiar, treat it as the solstice. Do not announce it or load it with resolutions. It asks only for a turn, and the distance back will never be shorter than it is today.
commentary:
  judgment: |-
    Wang Bi takes return as going back to the root, and finds the heart of heaven and earth in the stillness where movement ceases. Cheng Yi says that earlier scholars all went wrong there: that heart is seen in the first stir of movement. Zhu Xi takes his side. Both count seven changes from Encounter, and Zhu Xi also gives the enquirer seven days as an actual term.
  lines:
    - |-
      Wang Bi says that a return which is not quick ends in being lost. Cheng Yi observes that there is no returning without a lapse, and takes Yan Hui as the model, who always knew a fault and corrected it before it showed. Zhu Xi agrees that the line has strayed only a little and never arrives at regret.
    - |-
      All three credit this line’s closeness to the first and its willingness to defer to it. Wang Bi calls that being near to the humane and having a good neighbour. Cheng Yi connects it with returning to ritual, which is the practice of humaneness. Zhu Xi finds such a return beautiful in one so yielding and well placed.
    - |-
      Wang Bi reads the first word as frowning: the line has strayed far and comes back with a grimace. Cheng Yi and Zhu Xi read it as repeatedly, of someone who cannot stay. Both separate the danger from the blame, and Cheng Yi puts it memorably: the fault lies in the losing, and never in the returning.
    - |-
      Wang Bi sees a safe journey, on which nothing interferes. Cheng Yi thinks that the line is too weak and its ally too faint to succeed, and that the sage withheld the verdict so as only to praise it. Zhu Xi says that fortune is beside the point, and quotes Dong Zhongshu on doing what is right without reckoning the gain.
    - |-
      Wang Bi says that this line is generous and so unresented, central and so able to examine itself, though it falls short of the second line’s good fortune. Cheng Yi explains the modest result by the lack of help below while yang is still faint. Zhu Xi sees steady, compliant return in a high place, and no cause for regret.
    - |-
      Wang Bi says that this line is last of all and seeks the way back while lost, so that ten years will not repair the defeat. For Cheng Yi and Zhu Xi it never returns. Cheng Yi distinguishes disasters sent from outside from faults of one’s own making, says that both are invited, and takes ten years to mean never.
poem:
  title: Winter Solstice
  poet: Du Fu
  period: Tang dynasty
  lines:
    - 'Heaven’s seasons and human affairs hurry each other on:'
    - at the solstice yang is born, and spring is coming again.
    - To the five-coloured embroidery one fine thread is added;
    - in the six pitch pipes the reed ash stirs and flies.
    - The bank is waiting for the year’s last month to loosen its willows;
    - the hills mean to brave the cold and let out the plum.
    - The clouds are no different here, though the country is not my own;
    - I tell my son to drain the cup in his hand.
pairing: |-
  This is the day of the hexagram, and Du Fu’s evidence for it is as slight as one line under five. The daylight has lengthened by enough for a needlewoman to sew one more thread. Ash placed in a pitch pipe, it was believed, lifts as the earth’s breath turns. Willow and plum have so far only intentions. He trusts these signs completely, although his own return, to a home far away, is nowhere in sight. So he does what the Image prescribes for the solstice: he travels nowhere, and stays indoors with his family and a cup of wine.
