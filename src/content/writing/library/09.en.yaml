essay: |
  One yielding line is trying to hold five firm ones. It is wind against the sky: enough to herd the clouds together and not yet enough to make them rain. The judgment leaves us looking west at a heavy, dry horizon. Something is being checked by a force much weaker than itself, a scruple, a junior colleague, a small unfinished matter, and the check works, for a time, because it is gentle.

  The three lower lines are the ones held back. The first turns round of its own accord and loses nothing. The second needs a tug from its companions, and that is fortunate too. The third tries to drive on through, the spokes come out of the wheel, and the scene ends with a husband and wife glaring at each other, which is how large ambitions commonly end when they meet small obstacles badly. The upper lines show the work of restraining. The fourth has no weapon except sincerity and is in real danger of being hurt; being believed is what saves it. The fifth lends its wealth and joins hands with its neighbours. With the sixth the rain finally falls. Patient pressure has added up to a full load, and at once the text turns to warn the winner. The moon is almost full. Influence that was won by softness becomes dangerous when it is pressed as a right, and the warning, addressed in the old way to a wife, fits anyone who has prevailed over a stronger party.

  When the big thing cannot be done yet, the Image recommends small ones: manners, skills, the finish on your work. For the one delayed, the skill is to turn back before the wheel breaks. The one who does the delaying needs honesty and persistence, and has the harder task of noticing that the contest is won.
commentary:
  judgment: |-
    Why is there no rain? Wang Bi says that yin is too weak to hold the rising yang, which slips past it. Cheng Yi says that the clouds come from the west, a yin quarter, and harmony fails when yin leads. Zhu Xi reads history: the speaker is King Wen, confined at Youli and looking towards his homeland in the west.
  lines:
    - |-
      All three understand the return as an ascent, since yang belongs above. Wang Bi says that the fourth line, its partner, puts up no resistance. Zhu Xi gives the credit to the first line itself, which keeps upright and does not let that partner detain it. Cheng Yi notes how emphatic the question makes its blamelessness.
    - |-
      They differ over who does the pulling. Wang Bi has the line drawn up towards the fifth, which does not block it. Cheng Yi makes the second and fifth fellow sufferers, who link up because they are under the same restraint. Zhu Xi pairs it with the first line, the two going back together as it comes nearer to the yin.
    - |-
      Wang Bi thinks the obstacle is the top line, where restraint is strongest. The Song readers find it next door, in the fourth. Cheng Yi says that no wife controls a husband who has not first lost his way, so the trouble is of his own making. Zhu Xi sees someone caught by an attraction and then too proud to bear it quietly.
    - |-
      Wang Bi sees this line threatened by the third and saved by sharing a purpose with the top. Cheng Yi sees a minister restraining a sovereign: force would get him hurt, but sincerity lets even a minor official check a ruler’s desires. Zhu Xi credits its openness and correct place, with the help of the two firm lines above.
    - |-
      Cheng Yi and Zhu Xi put this line on opposite sides. For Cheng Yi it is one of the restrained, sharing its resources to pull its fellows free. For Zhu Xi it belongs with the upper trigram, using its wealth to direct its neighbours in holding Heaven back. Wang Bi has it welcome the second line and keep nothing for itself alone.
    - |-
      Wang Bi regards this as the one line able to restrain fully, hence the rain. Cheng Yi says the line has itself been halted, by the slow accumulation of the fourth’s gentleness. Zhu Xi speaks of yin and yang in harmony at last. All three then take alarm at the nearly full moon: yin is about to rival yang, and even the noble person must not move.
poem:
  title: Parting from Lu Qinqing
  poet: Sikong Shu
  period: Tang dynasty
  lines:
    - I know that we have fixed a day to meet again,
    - but it is hard to part on such a night.
    - Do not let an old friend’s wine
    - count for less than a headwind.
pairing: |-
  A traveller is set on going, and his host has nothing to stop him with except a cup and a joke. If a contrary wind would keep your boat here, he says, surely I may do as much. Wind is the upper trigram of Small Restraint, and the host is its fourth line, the weak party who holds a stronger will by evident sincerity. He knows the limits of his power. He does not ask for the journey to be given up, only for one more evening, and because he asks so little and so gracefully he will probably get it.
