essay: |
  Wind comes out of a fire: the warmth felt at the door began at the hearth. The Household holds that whatever a person amounts to in public was first practised on the people who see him at breakfast. It describes an ancient family, with the wife governing within and the husband without, and a modern reader need not pretend to want that arrangement. Still, the judgment rests the whole house on the woman’s steadiness, and the work it honours is the daily kind which is seen only when it stops.

  A home is built in a certain order. First comes a barrier, rules laid down at the start, before anyone has a habit to defend. Then come the meals: the second line pursues no project of its own and keeps everyone fed. The third compares two ways of getting it wrong, a house where people smart under scolding and a house where nothing is taken seriously, and with open regret prefers the first. The fourth brings prosperity, by good management. In the fifth a king comes to his family and there is no cause for anxiety, since authority has arrived as affection. The top line names what lasts, which is trust together with a dignity that others are reluctant to offend.

  That dignity cannot be had by demanding it. A family is the one audience that is never fooled for long; it hears what you announce and then watches what you do on an ordinary wet evening. Hence the Image, which says nothing about obedience and asks that words have substance and conduct be constant. The same goes for a workshop or any small group that cannot get away from one another. When the air in a house is bad, the cause is usually in one’s own fire.
commentary:
  judgment: |-
    Wang Bi reads the judgment as a limitation: each family tends its own affairs and knows nothing of those outside, so its correctness is an indoor one. Cheng Yi reads it as a test, for if the woman is correct, the man’s correctness can be inferred. Zhu Xi reads it as a sequence: set the inside right first, and the outside follows.
  lines:
    - |-
      The three agree that rules belong at the beginning. Wang Bi says that growing strict after a household has turned disrespectful only brings regret. Cheng Yi notices that the text has regret vanishing, where it might have said there was none: people who live together are bound to have regrets, and good rules remove them. Zhu Xi urges the same precaution.
    - |-
      Wang Bi and Zhu Xi see the wife in her proper place within, attending to the food and insisting on no scheme of her own. Cheng Yi first reads a weakness: affection so easily overrides principle at home that a soft character cannot govern one. Only when taken as the wife’s part does he find the line correct and fortunate.
    - |-
      Better too strict than too lax, says Wang Bi, and Cheng Yi concurs, while admitting that he is unsure of the word for the scolding and that severity does wound one’s own flesh and blood. Unchecked merriment, he thinks, ends by ruining a house. Zhu Xi treats the halves as two forecasts, and the enquirer’s character decides which applies.
    - |-
      Wang Bi asks how merely enriching a family could deserve such great good fortune, and answers that this line is wealthy while remaining compliant and in its place. Cheng Yi stresses keeping: to preserve the wealth is to preserve the house. Zhu Xi reasons from the line’s nature, since yang presides over duty and yin over gain.
    - |-
      All gloss the verb as “arrive”. For Wang Bi and Cheng Yi the king arrives at the perfection of family life, so that the realm is ordered without anxious effort; Wang Bi pictures all the kin loving one another. Zhu Xi has him actually come to his home, and takes the line as a favourable oracle for receiving a royal bride.
    - |-
      Wang Bi observes that what is founded on harshness tends to lack kindness, and what is founded on love to lack authority, which is why a family needs dignity. Cheng Yi agrees and puts sincerity first, since without it one cannot even keep one’s own rules. Zhu Xi sees in the pair the way to make a household last.
poem:
  title: A Farming Family
  poet: Fan Chengda
  period: Song dynasty
  lines:
    - 'Out weeding the fields by day, twisting hemp by night:'
    - the village sons and daughters each have their part of the house to run.
    - The little grandchildren, too young to help at plough or loom,
    - are there in the mulberry shade as well, learning to plant melons.
pairing: |-
  Nobody in Fan Chengda’s quatrain gives an order. The work is divided, outdoors and in, by day and by night, much as the hexagram assigns its places, and each grown person is simply said to be in charge of something. The point arrives with the children. They have been set no task, and they are playing at the only thing they have ever seen adults do. This is the wind that comes from the fire, and the reason the Image asks for constancy of conduct: a household teaches all day long, whether it means to or not, and the lesson turns up under the mulberry tree.
