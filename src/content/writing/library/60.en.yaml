essay: |
  A lake holds so much and no more. Below the brim it is a reservoir, above it a flood, and with no banks at all it would be a damp field. The hexagram’s name means a joint in bamboo, the hard ring at which the stem pauses and from which it gets the strength to go higher. Budgets, timetables, metres and manners are joints of this kind. The judgment says that they bring success, and in the same breath sets a limit to limits: when they are bitter they cannot be kept.

  The first two lines do nearly the same thing with opposite results. One stays inside the inner yard and is blameless, because the way is not open yet. The other stays inside the gate and meets misfortune, because by now it is. A rule that was wise last year has been kept for its own sake, and the moment has gone by. The third keeps no limits and is left groaning, with nobody else to accuse. The upper lines then grade restraint by its taste. The fourth is at peace in it, and hardly notices the rule. The fifth makes it sweet, a measure so well judged, and so plainly observed by its author, that others are glad to adopt it. In the sixth it has turned bitter. To persist is misfortune, although the text adds that regret vanishes: someone who has been too hard on himself has at least not been shabby.

  Flavour is the test for a practical reason. A regime that you hate will be dropped, and the lapse will be in proportion to the severity. The Image speaks of fixing numbers and measures, so be specific: how much, how often, until when. The right figures are those that you could live with for ten years, and even they need another look when the water level changes.
commentary:
  judgment: |-
    All three accept that limits bring success and that excess spoils them. Wang Bi’s reason is that people cannot bear what is too bitter, and then cannot be set right at all. Cheng Yi’s is that it cannot last, the value of a limit lying in the mean. Zhu Xi begins from the lake, whose capacity is finite.
  lines:
    - |-
      Wang Bi imagines a lawgiver at the start of his work, who must keep his plans close. Cheng Yi sees someone not naturally restrained, and so strictly warned, since what is careless at the beginning will hardly end well. Zhu Xi is more approving: the time for going has not come, and the line is able to stop.
    - |-
      Wang Bi says that the measures drawn up in the first line should now be published, and will lapse if hidden. Zhu Xi says that the line knows how to limit but not how to get through. Cheng Yi faults it for failing to join the fifth, and names the wrong kinds of restraint: stinginess in spending and timidity in action.
    - |-
      All three agree that the closing formula, usually “no blame”, here means that the sufferer has brought it on himself and can accuse nobody. Cheng Yi leaves some hope, since the line is gentle and could still restrain itself. Zhu Xi thinks that, being weak and out of place, it is incapable of keeping limits.
    - |-
      The line rests in its proper place and follows the ruler above, as all three observe. Cheng Yi explains through water, which has no measure when it overflows and finds one by running downward; a limit kept by force and without ease cannot last. Zhu Xi describes it as having limits naturally, with no effort.
    - |-
      Wang Bi defines sweetness as setting limits that neither waste wealth nor harm the people, and asks what else one could call restraint without bitterness. Cheng Yi says that the ruler practises it with ease himself and the world follows gladly. Zhu Xi is content to quote the Tuan commentary: rightly placed to set limits, central and correct so that they work.
    - |-
      How can misfortune and vanishing regret go together? Wang Bi divides them: imposed on others such severity is unbearable, but used on oneself it leaves no regret. Cheng Yi reads the words unusually, as “repent, and the misfortune vanishes”. Zhu Xi keeps both, on the ground that in ritual it is better to be too sparing than extravagant.
poem:
  title: Written on a Wall
  poet: Anonymous
  period: Song dynasty
  lines:
    - 'A bundle of thatch grass, all in a tangle:'
    - suddenly it scorches the sky, and suddenly it is gone.
    - Better a stove full of old stumps, smouldering,
    - slow and easy and warm right through.
pairing: |-
  Someone wrote this on a wall in the language of the kitchen, for the benefit of anyone in a hurry. The grass fire is the third line, which keeps no limits and is left with nothing but a groan. The stumps burn inside a stove, at a measured rate, and that enclosure is the reason there is still heat at midnight. What suits the poem to this hexagram is that it recommends restraint entirely for the comfort of it. Nobody is told to go without a fire, which would be the bitter limit of the top line. The last line, drowsy with contentment, is what the fifth means by sweet.
