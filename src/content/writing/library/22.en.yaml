essay: |
  A fire at the foot of a mountain lights up the slope, and every rock and tree looks finer than by day. The glow does not carry far. Adornment is the pattern that people add to things, in dress, courtesy, style and ritual, and the book is in favour of it, for nobody could live with bare substance. But it measures the favour: this helps a little. The Image draws the boundary exactly. Use such light for everyday government, and do not presume to judge a case by it. Where someone’s fate depends on the facts, a well-turned story is a hazard.

  A body is dressed here from the ground up, and then undressed. The first line adorns his feet by using them, getting down from a carriage to which he has no right. The second is a beard, handsome in itself and unable to move unless the chin does. The third is glistening, at the very peak of elegance, and is told to hold firm for ever, since it is easy to dissolve there. At the fourth a doubt arrives, on a white horse: splendour or plainness? The rider who looked like a raider turns out to be a suitor. The fifth has left the court for hills and orchards, bringing a roll of silk so scant that it is embarrassing, and the gift is the right one. The top line is adorned in white. After all the colours, the last refinement is to let the material be seen.

  That white is reached by way of the other five lines, and differs from never having taken trouble. Work deserves a good form, and beauty is to be enjoyed. The test comes afterwards, when the ornaments are taken off one at a time, to find the point at which something is actually lost.
commentary:
  judgment: |-
    Wang Bi derives the figure from an exchange of lines: the yielding comes to the centre below, giving success, while the firm goes to the top, off centre, giving only a small advantage. Zhu Xi traces such movements from Decrease and Already Across, whereas Cheng Yi allows no source but Heaven and Earth. His principle is that nothing stands without substance or travels without form, though ornament can only add lustre.
  lines:
    - |-
      All three admire someone who would sooner walk than ride wrongly. Wang Bi says that he is content on foot because he is following his own purpose. Cheng Yi has him pass over the convenient second line for his true, distant partner, and remarks that what the noble person finds an ornament the world finds a disgrace. Zhu Xi tells the enquirer to do likewise.
    - |-
      A beard is attached to something above it. Wang Bi and Zhu Xi apply this to the second line’s attachment to the third, both being without partners, and Zhu Xi advises moving with a strong superior. Cheng Yi draws a general truth: ornament cannot greatly change its material, and whether a thing is good or bad depends on what lies beneath.
    - |-
      Wang Bi sees this line and the second enriching each other, and says that lasting firmness will keep anyone from encroaching. Cheng Yi and Zhu Xi see it adorned from both sides by yielding lines. The first warns that decoration is hard to sustain and these are irregular ties; the second, that one must not drown in comfort.
    - |-
      The fourth line longs for the first, and the third is in the way. Wang Bi reads the two colours as hesitation, with the horse groomed and waiting. Cheng Yi and Zhu Xi read the white as adornment not yet received, and the horse as flying eagerness. Cheng Yi calls the third a raider, while Zhu Xi says that it only wants to marry.
    - |-
      Wang Bi and Zhu Xi both praise thrift: attention goes to what is basic, and Zhu Xi says that in ritual it is better to be sparing than lavish, even if it looks mean. Cheng Yi reads quite differently. The hills are the worthy top line, and the silk is the weak ruler, cut to shape by another and so made useful.
    - |-
      Ornament at its end returns to plainness, and the three concur. Wang Bi says that this line takes white for its decoration and is spared both toil and worry. Zhu Xi calls the return to no colour a good mending of faults. Cheng Yi adds a caution: valuing plainness does not mean having no ornament, only keeping the flower from burying the fruit.
poem:
  title: Drinking on the Lake, in Sun and Then Rain
  poet: Su Shi
  period: Song dynasty
  lines:
    - 'Light brims on the water: it is at its best in sun.'
    - 'The hills blur into mist: it is wonderful in rain as well.'
    - I would liken West Lake to the lady Xi Shi,
    - lightly made up or richly painted, always right.
pairing: |-
  Su Shi sees the lake in the two conditions between which the hexagram moves, glistening like the third line and then washed almost white like the sixth. He refuses to choose, and his reason is the whole doctrine of Adornment. Heavy make-up and light both suit Xi Shi because she is beautiful to begin with; neither would do much for someone who was not. The weather is only a pattern passing over water and hills that stay as they are. His own comparison is an ornament of the same kind, and it fitted so well that the lake has gone by her name ever since.
