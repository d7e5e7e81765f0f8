essay: |
  The sun has cleared the horizon. A lord who has kept his territory at peace comes to court, is given horses in numbers, and is received three times in a single day. This is advancement as everyone would like it to be: work done far from the centre is noticed by someone with the eyes to see it and the means to reward it. Such mornings do come, and the hexagram describes one.

  Its lines are noticeably less sunny than its judgment, because they tell how promotion feels from inside. The first steps forward and is pushed back. Nobody trusts it yet, and it is told to be easy about that. The second advances in sorrow, without a sponsor, and the blessing arrives from an unexpected quarter, a grandmother. The third is carried up by the confidence of its companions. The fourth has got nearly to the top by the methods of a field rat, and lives like one, well fed and listening for footsteps. The fifth, which has most to lose, is told to stop reckoning loss and gain, and everything then goes its way. By the top line there is nothing left to advance with except horns. That energy may be turned on disorder in one’s own town, and even there it leaves a taste of shame.

  The people who do well here are those who can bear to be overlooked for a while. The Image says that the noble person makes his own virtue shine, and the sun shows how: it adds nothing to itself by rising, and has only come out from behind the earth. The work that would deserve the horses comes first. They may be accepted gladly if they come, though the rat also believes he has earned his place.
commentary:
  judgment: |-
    Wang Bi takes the lord’s epithet, kang, as a word of praise, and draws a contrast with Dispute: honours won by litigation are stripped three times in a morning, while favour won by yielding brings three audiences in a day. Cheng Yi and Zhu Xi both read it as a lord who keeps his state at peace. Zhu Xi cautions that the favour belongs to an enquirer with the same qualities.
  lines:
    - |-
      Wang Bi and Cheng Yi read advancing and being checked as two possibilities, either good if one stays correct; Zhu Xi sees an attempt actually rebuffed. They also differ over ease. Wang Bi means enlarging oneself, since contentment now would waste one’s gifts. Cheng Yi, like Zhu Xi, means composure: craving a superior’s trust makes people either frantic or resentful.
    - |-
      All trace the sorrow to having no partner above. Wang Bi recalls the crane calling in the shade: sincerity kept up in the dark is answered from the dark. Cheng Yi identifies the grandmother with the fifth line, who will in time seek out such merit. Zhu Xi agrees, and suspects an old oracle favouring offerings to an ancestress.
    - |-
      The line is out of place and ought to have regrets; the three agree that sharing the upward purpose of its companions removes them. Cheng Yi asks whether it can be good to go with the crowd when one is not correct oneself, and answers that what everyone approves must be fitting, all the more when they are following a bright ruler.
    - |-
      Wang Bi’s rodent has nothing to stand on: out of place, with no work to rest in, it holds to nothing. Cheng Yi’s is greedy and afraid of people, squatting in high office and dreading the three lines climbing beneath it. Zhu Xi repeats that description. Cheng Yi alone hears in the warning a door left open for reform.
    - |-
      Wang Bi and Cheng Yi both read a lesson in delegation. A bright ruler’s risk, says Cheng Yi, is too much scrutiny; Wang Bi says that he should not do his subordinates’ work for them. Zhu Xi turns it inward and offers it to anyone: clear away every thought of calculating merit and scheming for profit.
    - |-
      Wang Bi sees light about to fail: a ruler who must attack a town to win obedience has lost the art of transforming without action. Cheng Yi makes the town oneself, the one target on which such harshness does good. Zhu Xi keeps it a real town, one’s own fief, and finds it shameful to spend so much force on so small a place.
poem:
  title: To Vice-Minister Gao
  poet: Gao Chan
  period: Tang dynasty
  lines:
    - The jade peaches of heaven are planted with the dew;
    - red apricots beside the sun are set against the clouds.
    - The lotus grows out on the autumn river
    - and makes no complaint to the east wind that it has not flowered.
pairing: |-
  Gao Chan sent this to a high official after failing the examinations. The peaches and apricots are the successful candidates, rooted near the sun and watered with favour, like the lord of the judgment with his horses and his audiences. The poet is a lotus, a long way from court and belonging to a later season. That is the position of the first line, which advances, is pushed back, and is asked to stay at ease while no one yet believes in it. There is some pride in his patience, and a hint to the minister too, but he keeps clear of both pleading and resentment.
