essay: |
  Five firm lines have risen and one yielding line is left, sitting on top of them all. The lake is higher than the sky and the bank is about to go. Some long-tolerated wrong can at last be ended, and the outcome hardly seems in doubt. Yet the judgment consists almost wholly of precautions. State the case openly in the king’s court. Cry it truthfully, and admit the danger. Tell your own town first. Do not take up arms. The book seems less worried about the last villain than about what five righteous people may become in removing him.

  The lines bear this out, for nearly every mishap in them is self-inflicted. The first strides ahead and is not equal to the job. The second stays alert, and can therefore take a night attack calmly. The third wears its determination on its cheekbones, which is unlucky; the better course is to be resolved inwardly, walk alone through the rain, and put up with being thought a traitor. The fourth is too raw to sit and too lame to walk, could manage if it would be led like a sheep, and will not listen. The fifth lives next door to the offender and has to pull up that fondness like a fleshy weed that roots again from any scrap. For the offender it is no use crying out, and the end is misfortune.

  Resolve of this kind is quiet and procedural. It says the accusation aloud, in the place appointed, to the person’s face, having first checked its own house for the same fault. It also finishes, since the next hexagram shows the ousted line coming in again at the bottom. And the Image has a word for the victors: let the benefits run down to others, because water that is held up high is what bursts banks.
commentary:
  judgment: |-
    Wang Bi stresses that the act is public, and that winning by force is hated by everyone. For him the danger falls on the wicked. Cheng Yi and Zhu Xi keep it for the winning side, who must not relax, and take the announcement in one’s own town to mean setting oneself in order first. Zhu Xi remarks that every phrase is a warning.
  lines:
    - |-
      Wang Bi says that at the outset of such an action one should examine the plan, and this line only stiffens its toes. Zhu Xi finds defeat natural for someone who relies on force from a low position. Cheng Yi adds that the enemy’s weakness is irrelevant: though the yielding line is almost spent, rashness earns its own failure.
    - |-
      All approve of this line for its balance. Wang Bi emphasises self-knowledge: having taken its own measure, it is neither anxious nor confused when the alarm is raised at night. Cheng Yi and Zhu Xi make the alarm its own doing, a vigilance that leaves nothing to fear. Cheng Yi calls it the best possible conduct in this hexagram.
    - |-
      This line alone answers to the one at the top. Wang Bi says that it must drop the tie or be soaked. Cheng Yi believes the text is jumbled, and rearranges it so that the noble person recoils as if from a stain. Zhu Xi keeps the order and sees a man who seems to collude, angers his friends and finally removes the villain, as Wen Qiao did Wang Dun.
    - |-
      Wang Bi’s sheep is the stubborn fifth line, to which this one should attach itself. Cheng Yi’s is a flock animal: the line should drag itself along with the rest. Zhu Xi observes that a sheep will not move if you stand before it, so one should let the others go first and follow. None expects the advice to be taken.
    - |-
      For Wang Bi the plant is brittle and easily snapped, and it is small glory for the highest to defeat the lowest in person. Cheng Yi and Zhu Xi identify it as purslane, steeped in yin, like a ruler too close to the offender. Cheng Yi says that he must break as cleanly as its stem; Zhu Xi adds that he must avoid violence.
    - |-
      Wang Bi says that wailing cannot prolong the stay of one whom everybody has rejected, and Cheng Yi likewise finds crying useless. Zhu Xi says that there is nobody to cry to, since the faction is gone. He adds a rule for the enquirer: if you have a noble person’s character, the misfortune is your opponent’s, and otherwise it is yours.
poem:
  title: Spring Night on Duty in the Chancellery
  poet: Du Fu
  period: Tang dynasty
  lines:
    - Flowers fade into the palace wall at dusk;
    - twittering, the birds go past to roost.
    - Stars look down, and ten thousand doors stir;
    - the moon is fuller here, so near the highest heaven.
    - I lie awake listening for the golden keys,
    - and in the wind imagine bridle jades.
    - In the morning I have a sealed memorial to present.
    - Again and again I ask how far the night has gone.
pairing: |-
  Du Fu held a minor post whose duty was to point out the court’s errors, and here he is on the night before doing so. We are never told what the memorial says. What the poem records is the state the hexagram recommends: the decision made, the document sealed, the matter to be raised in the king’s court by daylight and in due form. He is the second line, watchful in the dark and starting at every sound. There is no swagger in him and nothing showing on the cheekbones. Real resolve often looks like this, a conscientious man who cannot sleep and is going to speak anyway.
