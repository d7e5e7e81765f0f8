essay: |
  Five yielding lines have eaten their way up the figure, and one firm line is left, lying across the top like a roof on rotten posts. It is the end of autumn. The judgment offers no success and no technique, and says only that it does not help to have somewhere to go. There are times when a thing is coming down and every effort to save it shakes it further.

  It happens as in a sleeper’s nightmare. Something is stripping the bed. It starts with the legs, where nobody looks, and what held firm is destroyed. It reaches the frame. At the fourth line it has got to the skin, and the text no longer speaks of principles, only of misfortune. Two lines break ranks. The third is one of the strippers and quietly sides with what they are attacking; it wins nothing by this except freedom from blame. The fifth, which could finish the job, instead leads the others in an orderly file, like fish on a string, to take their places under the one above. And over them all hangs a great fruit that has not been eaten. If a noble person holds that last place, the people become a carriage for him. A petty person goes on stripping until he has pulled the roof off his own hut.

  Fruit that is left will fall, and it has seed in it; the next hexagram is Return. That is no reason to make light of the loss, which is real and has to run its course. Keep still, give up what is already gone, and decide what the one thing is that must not be consumed. For those in high places the Image has a plainer message: a mountain stands on its base, and is only as safe as it is generous to what lies beneath.
commentary:
  judgment: |-
    Wang Bi says that the noble person checks the decline compliantly, since stiff defiance would cost his life and accomplish nothing. Cheng Yi advises mild speech and covered tracks, to escape harm from the petty. Zhu Xi assigns the figure to the ninth month, when the petty are vigorous and the noble ailing, and says simply that one must not go.
  lines:
    - |-
      Wang Bi explains the bed as what a person rests on, and the loss of its legs as the ruin of those below. Cheng Yi says that the bed is chosen because the damage will work gradually towards the body, as wrong encroaches on right. Zhu Xi agrees that it begins underneath, and that misfortune follows when uprightness is destroyed.
    - |-
      The damage has climbed to what Wang Bi places just above the legs, and Cheng Yi and Zhu Xi call the frame. Cheng Yi thinks it has got so far because the noble person has no allies yet, and could still be stopped if he had. Wang Bi adds that whoever fosters the soft and pares away the upright will be abandoned.
    - |-
      This line alone answers the firm line at the top, and all three approve. Wang Bi says that it assists while the others strip, and Zhu Xi that it leaves its faction to follow the right. Cheng Yi asks why it is not called fortunate: it is isolated and will hardly escape, so blamelessness is all that can be offered.
    - |-
      Wang Bi says that the bed is now entirely gone and the person is being reached, so that far more than principle is at stake. Cheng Yi and Zhu Xi both notice that the earlier phrase about holding firm has been dropped. With the harm touching the body, the text says misfortune and nothing else.
    - |-
      Wang Bi sees a ruler who favours petty people only as palace attendants, where they cannot damage what is right. Cheng Yi thinks that the text, the worst being obvious, changes subject to open a door for the petty to reform. He and Zhu Xi have this line lead the other yielding lines in order, to accept the firm one above.
    - |-
      Wang Bi says that a noble person here shelters the people, while a petty one strips their shelter away. Zhu Xi has the petty person lose his own roof. Cheng Yi makes the fruit a proof that yang can never be used up: ended above, it is born below without a breath between, and in utter disorder people long for order.
poem:
  title: Winter Scene
  poet: Su Shi
  period: Song dynasty
  lines:
    - The lotus is gone, with no canopy left to hold up the rain;
    - the chrysanthemum has withered, but its stalk still defies the frost.
    - 'You must remember the best sight of the year:'
    - it is now, when oranges are yellow and tangerines green.
pairing: |-
  The poem strips a garden in the order of the hexagram. First the broad, soft things go, and there is no more shelter; then the flowers, leaving one stiff stem. When everything has been taken that can be, the eye goes up and finds fruit. Su Shi wrote it for Liu Jingwen, a friend who was getting old without much advancement, and he does not tell him that the lotus will be spared. He tells him to remember this season, since it shows what was ripening behind the leaves. It is the great fruit of the top line, hanging uneaten in the cold.
