essay: |
  Heaven is inside a mountain. The greatest force there is has been stopped and held, and the holding makes it greater, as a dam makes a lake. The one word in the name means to restrain, to store and to rear livestock, and the hexagram uses all three senses. The Image applies them to a mind, which fills itself with the words and deeds of the past until they have become character. Nor is the store meant for private enjoyment. It is fortunate not to eat at home, says the judgment: take a public salary, and cross the river.

  The lower three lines feel the restraint. The first is eager, meets danger, and had better stop. The second does not wait to be told, and its cart stands with the axle straps off. By the third the fine horses are allowed to run, but the driver still drills every day with chariot and guard, for readiness is what the delay was for. The next two lines show how restraining is done by someone who understands it. A board is fixed to the calf’s head before the horns have grown, so that it never learns to gore. The boar is gelded, and keeps his tusks while losing the rage that made them dangerous. One acts early, and the other acts at the source; neither wrestles with the animal. Then the mountain opens, and the text gives something like a shout at the width of the highway of heaven. Everything that was held back is now free to travel.

  Years of training, saving or subordinate work can feel like being buried. The test is whether something is accumulating. If it is, the check is worth accepting, and one day you will be expected to come out and spend it all.
commentary:
  judgment: |-
    Wang Bi says that great stores are for feeding the worthy, so that they need not eat at home. Cheng Yi thinks of learning and virtue built up within, which must be of the right kind and then be used for the world. Zhu Xi explains the phrase as drawing a salary at court, and says that only great uprightness can halt such strength.
  lines:
    - |-
      All three say that the fourth line holds this one back, and that to advance against it is dangerous. Cheng Yi points out a peculiarity: lines that would be partners and helpers in other hexagrams here restrain each other. Zhu Xi likewise reads the lower trigram as the one stopped and the upper as the one that stops it.
    - |-
      The fifth line cannot be defied, and the commentators agree in praising the way that this is accepted. Wang Bi says that the line is not the sort to wade a river and die without regret. Cheng Yi has it weigh the situation and halt despite its wish to advance. Zhu Xi says that, being central, it stops itself.
    - |-
      The road opens because the top line, also firm, goes along with this one. Wang Bi is confident, and takes the chariot to be protected even when it meets obstruction. Cheng Yi and Zhu Xi fear the speed, and read the words as an order to practise driving and defence; Zhu Xi corrects one character to give “daily”.
    - |-
      Wang Bi sees the yielding stop the firm without using horns, by blunting it at the outset. Cheng Yi applies this to a minister checking evil in both ruler and people, which is easy at first and later costs defiance or executions. Zhu Xi describes the crosspiece, and quotes the Record of Learning on forbidding a thing before it appears.
    - |-
      Wang Bi takes the tusks to be the violent second line, which the ruler disarms. Cheng Yi stresses that the tusks are left alone and the cause removed, as theft is ended by livelihood and teaching when executions fail. Zhu Xi observes that this is harder than stopping a calf, which is why the good fortune is not called great.
    - |-
      They agree that restraint at its limit turns into free passage, and differ over the first word. Wang Bi treats it as a particle, as if asking what restraint remains. Cheng Yi reports Master Hu’s view that it was added by mistake, and describes the open air where clouds and birds travel. Zhu Xi hears an exclamation.
poem:
  title: The Zhongnan Mountains
  poet: Wang Wei
  period: Tang dynasty
  lines:
    - Taiyi Peak is close to the city of heaven,
    - and range joins range to the edge of the sea.
    - White clouds, when I look back, have closed together;
    - blue haze, when I enter it, is gone.
    - At the central summit the sky’s own provinces divide;
    - in all the valleys, sun and shadow differ.
    - Wanting to find a house to lodge in for the night,
    - I call across the water to a woodcutter.
pairing: |-
  How could heaven be inside a mountain? Wang Wei walks into one and finds that it is so. Clouds close behind him, each valley keeps its own weather, and the regions of the stars are parted along the ridge. The mountain does nothing but stand still, and by standing still it has come to hold all this, as the learner in the Image comes to hold the past. Its store is far too large for one day’s crossing. So the poem ends as the judgment of Great Restraint does, with a man who will not be eating at home, and a stretch of water before him.
