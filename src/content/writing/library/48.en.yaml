essay: |
  Towns are moved, dynasties are replaced, and the well stays where the water is. It is no lower for being drawn from and no higher for being left alone. This hexagram is about whatever people must keep coming back to under all their changing arrangements: a craft, a teaching, a public service, the part of a person from which others can be refreshed. The judgment contemplates it calmly and then ends in a crash. The rope is almost up when the pitcher breaks. Water that gets nearly to the top has quenched nobody.

  At the bottom of the shaft is mud, in a well so long neglected that even the birds have stopped calling. The second has water but lets it dribble sideways to the minnows, like a gift spent on amusing inferior company. The third is the sad one. It has been dredged, it is perfectly clean, and people still walk past from habit; the text breaks into the first person to say that this pains the heart, and wishes for a king who could see. The fourth is closed for relining, and gives nothing while necessary work is done. The fifth is a pure cold spring, and at last someone drinks. Only at the well’s mouth, where the water is out and the cover is left off, does the book say that all is greatly fortunate.

  There are two ways for a well to fail, by being foul and by being unused, and only the first is wholly its own affair. Clear the silt and mend the bricks whether or not anyone is coming. Attend to the humble equipment, the rope and the jar, on which depth depends for its effect. And if you are the one looking for water, consider that there may be a clean well quite near, which you have been passing for years.
commentary:
  judgment: |-
    Wang Bi says that a well’s virtue is not to change and its achievement is water brought out: to spill it near the top is the same as never drawing. Cheng Yi agrees, and compares grain that fails to ripen, which is worth less than weeds. Zhu Xi makes it a forecast: keep to the old way, and take care not to fail when nearly done.
  lines:
    - |-
      Wang Bi asks why people should come where even birds will not, and notes that since a well does not change, this is a fixed lowness of character. Cheng Yi sees a weak person without support, who cannot help others and is passed over. Zhu Xi gives the key to the whole figure: firm lines are springs, and this is not one.
    - |-
      There is real water here, but with no partner above it runs down to the first line, and on this the three agree. Wang Bi says that it violates the nature of a well, which is to supply upward. Cheng Yi asks why the text mentions no blame, and answers that lacking support is no fault of the line’s own.
    - |-
      All see a clean and capable person left unemployed. Wang Bi says that a clear-sighted king would both admire and use him. Cheng Yi detects too much eagerness to serve, though a wise ruler does not demand perfection. He places the heartache in the line itself, whereas Zhu Xi gives it to the onlookers, and has giver and receiver share the blessing.
    - |-
      The verdict is modest in all three. Wang Bi says that the line can repair the well but cannot supply anyone. Cheng Yi thinks that a high official of limited talent does enough if he keeps things from falling into disuse. Zhu Xi applies it to the person: put yourself in repair, and you are blameless even without benefiting others.
    - |-
      Wang Bi makes the line the drinker, so upright that he accepts nothing unrighteous and will have only the pure cold spring. Cheng Yi and Zhu Xi make it the water. Zhu Xi says that its benefit already reaches others; Cheng Yi notices that good fortune is still withheld, because the water has not yet reached the top.
    - |-
      Wang Bi praises one who neither monopolises the source nor keeps its profit private. Cheng Yi reads trust as constancy, and remarks that only the Well and the Cauldron reach fulfilment at the top, where other hexagrams turn. Zhu Xi reads it as having a source that never runs out, and requires the same of anyone hoping for this good fortune.
poem:
  title: Thoughts While Reading, the First
  poet: Zhu Xi
  period: Song dynasty
  lines:
    - A small square pond lies open like a mirror;
    - sky light and cloud shadow linger in it together.
    - 'Ask how it manages to be so clear:'
    - because living water keeps coming from the source.
pairing: |-
  Only the title tells us that this pond is a reader’s mind. Zhu Xi’s water is, like the well, small, made by human hands and fixed in one place, with the weather passing over it as the townspeople come and go. Its clearness looks like stillness and is really a continual arrival from below. That is the difference between the mud of the first line and the cold spring of the fifth. In his note on the top line the same author explains trust as flowing from a source that does not run dry, and the poem lies as that line says a well should, with no cover on it.
