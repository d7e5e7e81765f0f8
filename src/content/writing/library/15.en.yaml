essay: |
  There is a mountain here, and it is underground. From the road you would see a level field. Modesty in this sense needs something to be modest about: it is height that does not make others feel low. Every one of its lines is fortunate or favourable, and the judgment makes a promise that ambition rarely gets, that the noble person will come to a good end.

  The first line is modest even about its modesty, and can cross a great river because it carries so little. In the second the quality has become audible, as a true note is, without being advertised. The third is the mountain itself, the only firm line, the person who has done the work and does not present the bill. The fourth, placed above that worker with less to show, has the tact to spread consideration in all directions. Then comes a surprise. The fifth line, which has won its neighbours without wealth, is told that it helps to attack, and the sixth moves an army. Someone with no vanity at stake can use force when force is needed, and be believed about the reason. The last campaign, though, is against one’s own towns.

  The Image is tougher than the name, too. It speaks of taking from where there is plenty and adding where there is want, with a pair of scales in hand. Modesty is a way of measuring accurately, and it corrects an estimate that is too low as well as one that is too high. The modest person does the job completely, says what it was worth if asked, and hands on the surplus of credit to those who have had too little.
commentary:
  judgment: |-
    Cheng Yi defines modesty as having virtue and not dwelling on it. The noble person keeps this up for life, which is the good end, whereas the petty can force it only for a while. Zhu Xi uses almost the same definition but understands the ending as a reversal: first bent, afterwards straightened. Wang Bi saves his comment for the top line: no line here meets misfortune, because nobody is robbed of a place that others do not want.
  lines:
    - |-
      All three see the lowest place in a lowly hexagram, and so modesty doubled. Wang Bi says that nothing will harm such a person even in great difficulty. Cheng Yi asks whether it might be overdone, and answers that for a yielding line to be at the bottom is only natural. Zhu Xi takes it as a good omen for crossing rivers.
    - |-
      Wang Bi and Zhu Xi take the ringing to be reputation: this modesty is heard of, and it is correct. Cheng Yi thinks of the person’s own voice and face, in which a virtue that has built up inside cannot help appearing. He adds that the line already has its firmness and is not being told to acquire it.
    - |-
      Wang Bi sees the one firm line, honoured by all the others, tirelessly serving those above and receiving those below. Cheng Yi names the Duke of Zhou, who carried the realm for a child king and remained humble, and says that forced modesty never lasts. Zhu Xi agrees that to have merit and be modest is especially hard.
    - |-
      Wang Bi says that this line is modest both upward and downward, so that its every gesture keeps the rule. Cheng Yi explains the need: it stands between a humble ruler and a minister of great merit. Zhu Xi also sees the awkwardness of ranking above the third line, and reads a warning to show that one does not take this for granted.
    - |-
      Why should modesty attack? Wang Bi answers that those whom such a ruler strikes are all arrogant rebels. Zhu Xi says that most people follow him already, and force is for those who still refuse. Cheng Yi sees a corrective to the ruler himself: gentleness can go too far, and government needs authority as well as kindness.
    - |-
      Wang Bi finds only a name for modesty here, in someone outside affairs who can do no more than subdue a town. Zhu Xi likewise limits the campaign to one’s own domain, for lack of strength and position. Cheng Yi turns it inward: modesty has become excessive, and the army is the firmness with which one disciplines what is private in oneself.
poem:
  title: Plum Blossom
  poet: Wang Qi
  period: Song dynasty
  lines:
    - Untouched by the least speck of dust,
    - 'content beside a bamboo fence and a thatched hut:'
    - only through the mistake of meeting Lin Hejing
    - has it set the poets talking to this day.
pairing: |-
  Lin Hejing was the hermit whose verses made the plum the most celebrated flower in China, and Wang Qi pretends that the tree regards this as an unlucky accident. It had wanted nothing beyond its fence. The joke contains the mechanism of the hexagram, in which whatever lowers itself is lifted, and the second line’s modesty rings out through no wish of its own. The plum does have something to be modest about, since it flowers in the cold before anything else will. And fame has not moved it: it is still to be found beside the same sort of hut.
