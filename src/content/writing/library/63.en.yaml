essay: |
  Every line is in its proper place, the only time in the sixty-four that this happens. The water is over the fire, the pot is simmering, and the river has been crossed. No congratulations follow: the judgment says that it is fortunate at first and ends in disorder. A perfect arrangement is one in which any change is for the worse, and changes keep coming. The pot can boil over and put out the fire, or boil dry; it stays as it is only while somebody watches.

  Success has a history of its own. The first line drags its wheels and gets its tail wet, slowing down while everyone else is still cheering. The second loses her carriage screen, and is told to let it come back by itself, for a settled order is careless of people and it is useless to run after it. In the third a great king, with peace at home, goes to war on a far frontier; he wins, it takes three years, and the text warns against the sort of men whom such campaigns promote. By the fourth the boat is seeping, and someone sits up all day with rags. At the fifth the ceremonies have become magnificent, and the neighbour’s ox counts for less than a simple offering made by people who still mean it. And then the water closes over the head.

  No invader brings about that decline. Things are simply left, by people who believe that they have finished. What remains to do after an achievement is small and dull, which is why the judgment specifies small things, and why those who were good at the crossing are often bad at the bank. Think of the trouble beforehand, says the Image. The hull is best inspected while it is dry, and nobody aboard deserves more honour than the person with the rags.
commentary:
  judgment: |-
    Wang Bi says that the crossing is complete only when even the small are across, and that disorder comes from stopping. Cheng Yi agrees that affairs which do not advance fall back, though sages like Yao and Shun could change before the limit was reached. Zhu Xi would transpose two characters to read “small success”, and finds a warning in every line.
  lines:
    - |-
      Wang Bi has the line just making the crossing, not yet on dry ground, with dragging wheels and a wet tail but no thought of turning back. Cheng Yi and Zhu Xi have it deliberately holding back, since the goal is reached and further advance would bring regret. An animal with a wet tail, they explain, does not cross.
    - |-
      Wang Bi takes the lost thing as a head ornament, stolen by neighbours who cannot keep it in so well-ordered a time. Cheng Yi and Zhu Xi take it as the screen without which a woman cannot travel: a successful ruler has stopped seeking talent. Even Taizong of Tang slackened at the end, says Cheng Yi. Both expect her time to return.
    - |-
      Wang Bi says that a noble person in this position revives the state, and a petty one loses it. Cheng Yi allows such a war only to rescue people, never from anger or greed for land, and sees exhaustion in the three years. Zhu Xi draws the plain advice that one should not lightly begin.
    - |-
      All three accept that the word written “fine silk” should be “wet”, and that the rags are for plugging a boat. Wang Bi attributes the vigilance to living among unfriendly neighbours. Cheng Yi asks why no good fortune is promised, and answers that after the crossing, to avoid disaster is enough; there is nothing more to gain.
    - |-
      For Wang Bi the lesson is that virtue is what makes an offering fragrant, so that pondweed may serve. For Cheng Yi it is timing: the eastern neighbour is this line, sincere but with nowhere left to advance, and the western is the second, still rising. Zhu Xi agrees, and sees King Wen and the last Shang king in the pair.
    - |-
      Wang Bi says that completion, once exhausted, passes into Not Yet Across, and that the head goes in first; drowning is not far off. Cheng Yi sees a petty person presiding over the end, with collapse to be expected at any moment. Zhu Xi pictures a fox in the stream, and makes the danger conditional on failing to take warning.
poem:
  title: Written at an Inn in Lin’an
  poet: Lin Sheng
  period: Song dynasty
  lines:
    - 'Green hills beyond the hills, towers beyond the towers:'
    - when will the singing and dancing on West Lake stop?
    - The warm wind has made the pleasure-seekers so drunk
    - that they take Hangzhou for Bianzhou.
pairing: |-
  The Song court had quite literally got across. Driven from its capital at Bianzhou, it fled over the Yangzi, settled at Hangzhou, and found the place delightful. Lin Sheng’s first line has the look of this hexagram, everything in position as far as the eye can see, and his second asks the judgment’s question about how it ends. The sting is in the last name. Bianzhou had been just as full of music, and had been lost by people just as comfortable. Nobody on the lake is holding rags or watching for leaks; they have reached the top line, and the warm wind is closing over their heads.
