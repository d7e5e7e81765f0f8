essay: |
  Nobody has seen a flame without a wick or a log, and it burns only as steadily as its fuel allows. The name of this hexagram means both to shine and to be attached, and the figure, bright outside and hollow within, says that these are one fact. Every clear mind depends on something: a teacher, a discipline, a body that must be fed. So the judgment, on the most brilliant of subjects, recommends raising a cow. Brightness needs a patient, docile animal somewhere behind it.

  The lower lines are a day. At dawn footsteps cross in all directions, and a moment’s reverence before starting sets the rest in order. Noon is yellow, an even light from the centre, and greatly fortunate. Then the sun leans west, and there are two ways of meeting that: to drum on a clay pot and sing, or to groan about being old. The upper lines ask how light is passed on. The fourth is the successor who cannot wait, arriving all at once, burning, dying and thrown aside, the whole career in a handful of words. The fifth, at the height of clarity, weeps, because it sees how exposed it is, and the text calls these tears fortunate. Finally light is turned on what is wrong and goes to war with it, striking the chief and letting the crowd alone. To see every fault and punish only the source is the last discipline of intelligence.

  The Image shows the sun rising twice, and speaks of carrying the light on. No single fire lasts, and there can be continuous light all the same. Much depends on what is being burnt, and how fast. We take our colour from whatever we cling to, and someone has to be ready for the evening.
commentary:
  judgment: |-
    Wang Bi says that this hexagram takes yielding as its right course, so that firmness must come before success; the cow is strong outside and docile within. Cheng Yi observes that whatever has form clings to something, and reads raising the cow as cultivating docility towards what is right. Zhu Xi agrees that everything depends on being rightly attached.
  lines:
    - |-
      Wang Bi takes the key word to describe wariness, a careful tread at the start of an advance. Cheng Yi takes it as crossing tracks: the line has not yet gone forward, but its feet are already restless. Zhu Xi also sees eagerness to rise. All three make reverence the way of avoiding blame.
    - |-
      There is no disagreement about this line, which is yielding, central and in its right place, yellow being the colour of the centre. Wang Bi says that it stands in the fullness of refinement and keeps to the middle. Cheng Yi adds that it is matched with a ruler of the same clarity. Zhu Xi stresses that it clings where it should.
    - |-
      Wang Bi advises the ageing to hand their work to others and nurture their spirit in inaction. Cheng Yi calls this line the way to face life and death: whoever understands that beginnings have ends takes pleasure in the ordinary, of which the clay pot is the sign. Zhu Xi agrees that misfortune comes of not resting content with the common course.
    - |-
      All three place this at the moment when one light succeeds another. Wang Bi sees a blaze that presses on the ruler and is tolerated by nobody. Cheng Yi contrasts the deference of good successors, such as Shun, and Qi the son of Yu, and says that the ruin is too complete to need the word misfortune. Zhu Xi notes the forcing of the succession.
    - |-
      Wang Bi says that this weak ruler is threatened by the fourth line, and that the depth of his grief wins everyone’s help. Cheng Yi says that it is his very clarity which makes him afraid, and that complacency would lose him everything. Zhu Xi sees him pressed by firm lines on both sides, and safe only through such fear.
    - |-
      Wang Bi says that when all have found their proper attachment, it is time to remove those of another kind who harm the people. Cheng Yi fears that extreme clarity will spare nobody, and quotes the Documents on destroying the ringleaders and pardoning those forced to follow. Zhu Xi praises authority that reaches far without punishing indiscriminately.
poem:
  title: Crab-Apple Blossom
  poet: Su Shi
  period: Song dynasty
  lines:
    - The east wind stirs softly, and a rich glow floats on it;
    - in a fragrant blur of mist the moon moves round the gallery.
    - I am only afraid that deep in the night the flowers will fall asleep,
    - and so I burn a tall candle to shine on their red finery.
pairing: |-
  One light leaves and a man lights another. The moon has gone round the corner, and Su Shi, unwilling to let the blossom pass into darkness, does in a small courtyard what the great person of the Image does for the four quarters: he carries the light on. Both meanings of the hexagram’s name are here, for he shines because he is attached, and the flame itself clings to a candle that is getting shorter. He knows perfectly well that neither flowers nor wax will last. Like the singer with the clay pot in the third line, he makes that a reason for staying up.
