essay: |
  Wind passes over water, and what was frozen or dammed begins to move apart. The word covers both a disaster and a cure. Families, armies and nations scatter; so do ice, fever and resentment. The hexagram holds the two together with a surprising thought, that people drift from one another because something in each of them has hardened, and that this is what needs dissolving. So the king goes to the temple, where separate interests melt for an hour in something older than any of them, and afterwards a great river can be crossed.

  The first line catches the drift at its beginning, and with a strong horse has no great difficulty. The second, finding things coming apart, runs for whatever it can lean on. From there the lines take up scattering as a tool and apply it to ever larger objects. The third scatters the self, its private stake in the matter. The fourth scatters its own faction, and receives the highest praise in the hexagram, for the little group’s breaking up lets a hill rise where there had been only molehills. The text remarks that no ordinary mind would think of it, and indeed loyalty to one’s friends is the last selfishness that decent people recognise as such. The fifth sends out a great command like the sweat that breaks a fever, which cannot be called back, and opens the royal stores. The top scatters the threat of bloodshed by getting well away.

  Everything given up here is something that felt like security: the grievance, the circle, the reserve. The question to ask is which of them has become a lump in the stream. But a thaw with no channel is only a flood, and the former kings raised temples at the same time. People loosened from their corners need somewhere ready in which to meet.
commentary:
  judgment: |-
    Wang Bi sees release, with firmness unobstructed within and no opposition without. Cheng Yi sees a crisis: dispersal begins in people’s hearts, and can be cured only by gathering their hearts again. Zhu Xi explains the temple literally, as the place where the scattered spirits of the ancestors are collected, and calls the demand for firmness a serious warning.
  lines:
    - |-
      For Wang Bi this is an escape, made before the danger is acute. For Cheng Yi and Zhu Xi it is a rescue, easy because it is early, and the strong horse is the second line, on which this weak one relies. Cheng Yi notices that only this line lacks the word “scattering”: caught so soon, it never comes to that.
    - |-
      Wang Bi identifies the support as the first line. Cheng Yi agrees, rejecting the older scholars who chose the fifth, and describes a mutual dependence in which each is the other’s horse or armrest. Zhu Xi finds both within the line: the firm stroke does the running, and the second place is what it comes to rest on.
    - |-
      Wang Bi has the line let go of its own position and set its mind outward, on its partner. Cheng Yi gives it little credit: it saves itself from the general dispersal and can help nobody else. Zhu Xi gives it more, as one who dissolves his selfishness to serve the time, and says that from here upward scattering is cured by scattering.
    - |-
      Wang Bi has the line disperse the common danger, with a hill of cares still remaining. Cheng Yi has it gather the scattered into a great mass, a feat beyond ordinary understanding. Zhu Xi supplies the reading followed here: it disbands its own faction, and by breaking up a small group forms a large one.
    - |-
      Cheng Yi says that the command should soak into the people as sweat reaches every limb; Zhu Xi, that like sweat it goes out and does not return. Wang Bi has it wash obstructions away. He and Cheng Yi take the last phrase as the king occupying his rightful seat, but Zhu Xi as distributing his hoard, citing Lu Zhi on scattering small stores to make a great one.
    - |-
      All agree that the line gets clear of harm. Wang Bi takes the text as it stands: it is farthest from injury, and who could blame it for leaving? Cheng Yi and Zhu Xi read “far” as a similar character meaning fear, so that both blood and fear are dispelled. Cheng Yi notes that here alone getting away is better than uniting.
poem:
  title: Lines on the First Day of Spring
  poet: Zhang Shi
  period: Song dynasty
  lines:
    - The pitch pipes turn at the year’s end, and ice and frost grow scarce;
    - spring has reached the world, and the grass and trees know it.
    - 'All at once I feel life brimming before my eyes:'
    - the east wind blows on the water, ruffling it green.
pairing: |-
  Zhang Shi’s last line is the hexagram’s Image almost word for word, wind moving over water, and his first says what the wind has been doing. Nobody has broken this ice. It has grown less, in a change of air, and water that was held rigid in one piece can now take a thousand small shapes. What strikes the poet is that so much loosening should feel like fullness. The fourth line makes the same discovery when what is scattered heaps into a hill. Every plant on the bank had been shut up in itself for the winter, and now they all know the same thing at once.
