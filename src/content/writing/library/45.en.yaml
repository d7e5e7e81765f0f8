essay: |
  Water has collected above the level of the ground, and people are collecting in the same way. A crowd is a great resource and is always near to spilling. What turns it into a community is a centre that none of its members owns, so the king goes to the ancestral temple, where even he is somebody’s junior. The judgment wants a real leader, a right purpose and large animals on the altar. This is no occasion for economy; people who have come a long way should see that their coming mattered.

  For a hexagram about togetherness, the lines are remarkably tearful. They know what it is to stand at the edge of a room. The first wavers between groups, and when it calls out to its true partner the whole bunch laughs; it is told to go anyway. The second has to be drawn in, and finds that a small gift honestly brought is enough. The third groans, wanted by nobody nearby, and must swallow a little pride and go where it will be received. The fourth has people flocking to it without holding the highest place, which only an excellent result can excuse. The fifth has the seat and discovers that trust does not come with it, and must be earned over years. The top is left outside, eyes and nose streaming.

  All six are told that there is no blame. The wish to belong makes people awkward, and the book declines to hold it against them; even the weeping is better than pretending not to care. It is harder on the organisers. The Image tells them to repair their weapons and expect the unexpected, because wherever people and goods are heaped together there will be a quarrel or a thief. A good host gives the gathering something to face, sees to the exits, and looks round for whoever has not been greeted.
commentary:
  judgment: |-
    Wang Bi warns that great sacrifices win no blessing where the gathering itself is incomplete. Cheng Yi holds that nothing unites hearts like the ancestral temple, and that a time of plenty should be generous. Zhu Xi says that one must gather one’s own spirit before meeting the gathered spirits of the dead. Cheng Yi and Zhu Xi both strike out the first “success” as a stray word.
  lines:
    - |-
      Wang Bi sees a rightful partner made jealous by a nearer rival, and reads our “bunch” as a mere handful, a picture of smallness; the line would do well to accept a humble place. Cheng Yi takes it as slang for a cluster of people, who laugh when the line calls out to its true partner. Zhu Xi keeps the mocking crowd. Their advice is to ignore it and go.
    - |-
      For Wang Bi, one who alone is upright among the crooked is in danger, and needs to be drawn out. Cheng Yi makes the pull mutual: people unite by seeking each other and drift apart by waiting. Zhu Xi too sees a line that must be drawn from its neighbours. All agree that sincerity makes a meagre offering acceptable.
    - |-
      All three send this unwelcome line to the equally lonely one at the top. Wang Bi finds the slight shame in a match of two yielding lines; Cheng Yi finds it in going there only after being refused elsewhere. Zhu Xi draws a maxim: give up the powerful but improper ally close by, and seek the poor but proper friend far off.
    - |-
      The line has gathered a following from a place that is not properly its own, and so, all agree, nothing short of great good fortune will clear it. Wang Bi demands a great achievement. Cheng Yi demands correctness in every respect, recalling that Chen Heng in Qi and the Ji family in Lu also won the people. Zhu Xi repeats the caution.
    - |-
      Wang Bi blames the missing trust on the fourth line, which has monopolised the people and left the ruler merely holding his place. Cheng Yi looks for no rival: if some have not come, the ruler should examine himself, as Shun cultivated virtue when the Miao defied him. Zhu Xi agrees, and all three prescribe long, steady self-cultivation.
    - |-
      Wang Bi thinks that the tears save this isolated line, since nobody harms one so aware of its danger. Zhu Xi similarly makes such distress the condition of escaping blame. Cheng Yi has no pity. He sees a petty man who liked high place, was shunned through his own fault, and now snivels with no one else to accuse.
poem:
  title: On the Double Ninth, Thinking of My Brothers East of the Mountains
  poet: Wang Wei
  period: Tang dynasty
  lines:
    - Alone, a stranger in a strange place,
    - I miss my family twice as much at every festival.
    - From far off I know where my brothers are climbing the hill,
    - all wearing sprigs of dogwood, and one person short.
pairing: |-
  Wang Wei describes a gathering from the one position that shows its whole shape, that of the person who is not there. The family has what the judgment asks for, a fixed day, a high place and a rite that everyone performs, and these draw so strongly that he feels the pull from another province. He is the top line, outside and grieving, and blameless in it. But the last phrase crosses over and looks through his brothers’ eyes as they hand round the dogwood and have a sprig left. A true assembly keeps count, and its absent members still belong to it.
