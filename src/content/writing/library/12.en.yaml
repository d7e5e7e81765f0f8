essay: |
  Heaven is above and earth below, each exactly where it belongs, and nothing passes between them. The one withdraws upward and the other sinks. An institution can look like this for years, with every title filled and every form observed, while no true word travels in either direction. The judgment calls it inhuman, and adds a bleak clause: being upright will not help. In such a time integrity is no route to anything, and must be kept for its own sake.

  The lower lines show who prospers. The first is still free to choose, and does well to stay put with its friends. The second is wrapped in servility, which really does bring good fortune to the petty; the great person declines it and accepts being blocked. The third has swallowed so much that it is full of disgrace, and the text gives it two characters and no verdict. Above the midpoint the air begins to move. The fourth line acts, but only when it has a mandate, and its companions share in the result. The fifth brings the blockage to a halt while repeating, “It may be lost, it may be lost!”, and that fear ties the recovery to something deep-rooted. Finally the whole obstruction is tipped over, and there is joy.

  Peace decayed by itself, but the end of Blockage takes people, and they have to be people who were not spent or bought in the meantime. Hence the Image, which tells the noble person to show less of their worth and to refuse the glory of a salary. Lower your expenses, in every sense. Stop explaining yourself to those who have ceased to listen, keep the few friends who share your roots, and be in a fit state when the call comes.
commentary:
  judgment: |-
    Cheng Yi explains that when heaven and earth do not meet, nothing is born and there is no human way; the noble person’s right course is simply obstructed. Zhu Xi gives the same sense and assigns the figure to the seventh month, but reports a suspicion that three characters strayed in from the third line of Alliance. Wang Bi has no note here.
  lines:
    - |-
      Wang Bi says that any move in such a time leads into wrong, so the three lines should stay firm and not flatter. Cheng Yi takes them for noble people, who are the ones found at the bottom in a blocked age. Zhu Xi takes them for petty people whose evil has not yet formed, and who might still become noble.
    - |-
      Wang Bi says that compliance opens a road for the petty, and that the great person succeeds by blocking it. Cheng Yi has the great person accept obstruction for himself, which is success for his principles. Zhu Xi imagines the petty being accommodating towards the noble, and warns the latter against letting such attentions loosen their guard.
    - |-
      Wang Bi finds the disgrace in serving superiors by small arts from a place one should not hold. Cheng Yi sees the petty person complete, unable to bear hardship and scheming without limit. Zhu Xi explains why no misfortune is named: the wish to injure the good is there, but has not yet been carried out.
    - |-
      Whose mandate is it? Wang Bi has this line issue it, to a first line that is loyal and can safely be commanded. Cheng Yi says that it must come from the ruler, since a powerful minister who takes credit attracts jealousy. Zhu Xi says it is heaven’s, now that the blockage is past its middle, and the three firm lines share the blessing.
    - |-
      Only a great person can halt the blockage, all agree, and even he cannot relax. Wang Bi says that keeping danger in mind is what makes him secure. Cheng Yi explains the mulberry’s deep, clustered roots, and names Wang Yun and Li Deyu as statesmen ruined by ignoring this warning. Zhu Xi refers the reader to the caution in the Great Treatise.
    - |-
      Cheng Yi says that whatever reaches its limit must reverse, but that it takes a firm line to do the overturning, which is why the weak top line of Sprouting cannot. Zhu Xi too credits its strength. Wang Bi notices that the overturning itself is felt as trouble at first, and that joy comes only when things flow again.
poem:
  title: Song on Climbing Youzhou Terrace
  poet: Chen Zi’ang
  period: Tang dynasty
  lines:
    - Before me I cannot see the people of old;
    - behind me I cannot see those to come.
    - I think of heaven and earth, going on and on,
    - and alone, in my grief, the tears fall.
pairing: |-
  Chen Zi’ang was serving on a northern campaign under a commander who rejected his advice and demoted him. He climbed a terrace in the country where an ancient king had been famous for welcoming men of talent, and found nobody in either direction. Heaven and earth are both in the poem, immense and in their proper places, with one man standing in the gap where they fail to meet. That is Blockage as it is felt by someone with much to offer. He does not flatter his way back, and the four lines have since reached the very people to come whom he could not see.
