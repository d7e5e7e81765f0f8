essay: |
  Two firm lines in the middle and two yielding ones spread on either side: the figure is a bird, with more wing than body. The weak outnumber the strong and hold the central places, so this is a time for people of limited power, or for powerful people on a bad footing. Small matters can be done and great ones cannot. As the bird goes over it leaves a call behind, and the message is that the way up is wrong and the way down right. Those who accept it are promised, unexpectedly, great good fortune.

  The excess of the name is the slight overcorrection by which one hits a mark in a crosswind. The Image gives three examples: be a little too respectful, grieve a little too much, spend a little too little. All of them err on the side that does not flatter the person erring.

  The lines turn on two verbs, to pass and to meet. The first bird flies up when it should stay down, and that is the end of it. The second line passes the grandfather and meets the grandmother, stops short of the ruler and meets the minister; it gets its business done one level below where it might have insisted. The third is strong, thinks precautions beneath it, and is followed and cut down. The fourth is also strong, and wisely meets the situation without going past it. The fifth has thick clouds and no rain, and can only fetch a helper out of a cave. The top passes everything and meets nothing. It is the bird again, very high and far away, and the text piles up its words for disaster.

  There is no glory to be had, and ambitious people find that harder than danger. Check the figures again, write the extra note of thanks, take the smaller room. A bird that flies low can always see somewhere to land.
commentary:
  judgment: |-
    Wang Bi says that a bird which goes higher only grows more desperate, and finds rest by descending. Cheng Yi compares the excess to overbending a warped thing to get it straight, and takes the lingering call to mean that one has not gone far. Zhu Xi sees the bird in the figure, solid within and empty outside, and notes that its sound travels downward.
  lines:
    - |-
      The line is drawn upward to its partner when it should stay low. Wang Bi says that it will find nowhere to set its feet. Cheng Yi sees a rash, petty person with backing, who overshoots too fast for anyone to stop him. Zhu Xi adds, from Guo Pu’s book of divinations, that the line may portend some uncanny trouble with birds.
    - |-
      Wang Bi’s grandfather is the first line, and the grandmother this line’s own place. Cheng Yi and Zhu Xi have it pass the firm lines above to meet the yielding fifth. The sense is the same for all: it goes beyond the usual without usurping, and keeps to a minister’s station. Zhu Xi calls this exceeding without exceeding.
    - |-
      All three say that this upright line fails to take enough care against the petty. Wang Bi thinks that it goes so far as to follow them, and is killed for it. Zhu Xi says that it trusts its own strength and scorns extra precautions. He and Cheng Yi hold that the harm can be avoided, and Cheng Yi says that the first defence is to correct oneself.
    - |-
      Wang Bi is scornful: the line escapes blame only because it is too feeble to exceed, and is unfit for lasting responsibility. Cheng Yi approves of firmness tempered to the occasion, and reads the ending as advice to stay flexible. Zhu Xi follows Cheng Yi, then sets out another way of construing the phrase, and leaves the choice to someone who knows.
    - |-
      No rain falls, says Wang Bi, because the firm lines stay below and do not mingle with the yin above; his quarry in the cave is a small fault still in hiding. Cheng Yi and Zhu Xi make it the second line, fetched as a helper. But two yielding lines together, they say, can accomplish nothing great.
    - |-
      Wang Bi asks where a bird that never stops flying can perch, and says that it has brought the disaster on itself. Cheng Yi distinguishes the last two words, one a calamity from Heaven and the other man-made: such excess draws both. Zhu Xi sees it gone too high and far, and records, without deciding, a suggestion that two characters are transposed.
poem:
  title: In the Palace
  poet: Zhu Qingyu
  period: Tang dynasty
  lines:
    - Silence in blossom time; the courtyard gate is shut.
    - Two beauties stand side by side on the jade veranda.
    - Full of feeling, they would like to talk of palace matters,
    - but in front of the parrot they do not dare.
pairing: |-
  A parrot is a bird that leaves its call behind, and these two have thought about where it might leave it. The women have no power, and live very close to those who have a great deal. To hold one’s tongue before a parrot is surely overdoing caution, and it is exactly the small excess that the third line neglects at the cost of its life. Words that went upward in that place would not come down harmlessly. Zhu Qingyu lets us see the price as well, in a spring afternoon and a friendship that cannot be used. All they can safely do is the small thing, which is to stand together.
