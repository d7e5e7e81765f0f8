essay: |
  The character shows worms in a dish. Something was left covered for too long, with compliance below and inertia above, like wind trapped at the foot of a mountain, and now it has gone bad. Yet the judgment announces great success and a river worth crossing, because rot this far gone can no longer be ignored, and at last there is real work to do. It asks for three days before the start and three days after: time to learn how the rot began, and time to see that the repair holds.

  The damage in this hexagram is inherited. Five lines speak of a father or a mother, so that whoever sets things right must do it to the work of someone they owe, and may love. The first takes it on early, and by doing so clears the dead man’s name. The second faces a mother’s errors and is told that rigid correctness will not serve; some things have to be undone tenderly. The third goes at it too hard and has a little to regret, though the text is quick to excuse him. It does not excuse the fourth, who is kind, lets matters run on, and meets with shame. Between roughness and indulgence the book has made its choice. The fifth carries out the reform so that it brings honour. The last line alone has no parent in it. Someone has finished, or been passed over, and serves neither king nor lord, keeping alive a standard that the next repair will need.

  Whether your inheritance is a family habit, a firm or a body of neglected work, you are entitled to say that it was not your fault. The lid still has to come off.
commentary:
  judgment: |-
    Wang Bi takes the first day to mean a new law, to be made known for three days before and after, and only then enforced. Cheng Yi takes it as the start of the work: trace the causes beforehand and foresee the consequences. Zhu Xi names the actual days, xin and ding, and hears in them renewal and repeated warning.
  lines:
    - |-
      Wang Bi speaks of a son able to carry on his father’s affairs, in danger because he is the first entrusted. Zhu Xi is explicit that the affairs are ruined, though at this stage the rot is shallow and easily cured. Cheng Yi says that a junior handling a senior’s business should be fearful, since failure would burden the father.
    - |-
      All three counsel softness. Wang Bi, who doubts that a woman’s nature can be wholly corrected, tells the son to bend his own firmness. Cheng Yi says that abrupt opposition wounds affection and gets nowhere, and applies this to serving a weak ruler, of whom only so much can be made. Zhu Xi advises entering gently.
    - |-
      Wang Bi puts the regret down to firmness without a partner’s support. Cheng Yi and Zhu Xi put it down to too much firmness, saved from great blame by a correct place in the gentle trigram. Cheng Yi cannot quite let it pass, and remarks that a son who causes even slight regret is not serving his parent well.
    - |-
      Wang Bi finds some good in handling a father’s affairs with mildness, and blames the failure on the lack of a partner. Cheng Yi says that such a person can keep up a routine but is unequal to anything more. Zhu Xi is the most severe: under lenient treatment the decay deepens daily, and the enquirer must not behave so.
    - |-
      Wang Bi credits the honour to a yielding ruler who keeps to the centre in succeeding his forebears. Cheng Yi says that such a man could not found a dynasty, but can continue one well by trusting strong ministers, as Tai Jia and King Cheng did. Zhu Xi also looks to the support of the second line.
    - |-
      Wang Bi and Zhu Xi say briefly that this line stands above or outside affairs. Cheng Yi distinguishes four kinds who hold aloof: the worthy born out of their time, those who know when they have enough, those who know their limits, and the fastidious who care only for their own purity. The model is whoever advances and withdraws in accord with the Way.
poem:
  title: The Temple of the First Ruler of Shu
  poet: Liu Yuxi
  period: Tang dynasty
  lines:
    - His heroic spirit fills heaven and earth,
    - and after a thousand autumns still strikes awe.
    - He made his power one leg of the tripod,
    - and his work was to restore the coinage of Han.
    - With the chancellor he won, he could build a state,
    - but the son he fathered was not of his worth.
    - How desolate, the old performers of Shu,
    - come to dance before the palace of Wei.
pairing: |-
  Two heirs stand in this poem. Liu Bei, a distant descendant of the Han emperors, took on the ruin of his ancestors’ house and spent his life mending it, and the temple is the honour that the fifth line of Decay promises. His son, Liu Shan, was easy-going, let things slide and surrendered, and is said to have watched cheerfully while his country’s dances were performed for the conquerors. He is the fourth line, going on and meeting with shame. Liu Yuxi sets the two within a single couplet, and so shows why the judgment asks for days after the beginning as well as before: a repair has to be inherited too.
