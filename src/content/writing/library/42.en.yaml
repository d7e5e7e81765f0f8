essay: |
  Here the top gives to the bottom. A firm line has come down from the upper trigram to lie at the foundation, as when a government remits taxes or a teacher spends her best hours on beginners, and the whole structure is the stronger for it. Wind and thunder drive each other on. For once there is more than enough, and the judgment’s response is to send you out of the house: have somewhere to go, cross the great river. A surplus is a season, and it is given for doing what cannot be done in other seasons.

  The first line, though lowly, is to attempt something great, and nothing less than a great result will justify it. The second receives a gift beyond refusing and must stay as steady as it was before; the king takes his good luck to the altar. The third is enriched by calamity, a kind of increase nobody requests, and comes through by being truthful and reporting openly. The fourth is trusted enough to carry a proposal as large as moving the capital. The fifth has a kind heart and is told not to bother consulting the oracle, one of the few places where the book declares itself unnecessary.

  The top line has been receiving for so long that it takes the flow for a law of nature. It passes nothing down. No one adds to it any more, and then someone hits it. The text is blunt about this because the fault is so easy to slide into: each gain, taken singly, seemed no more than was due.

  The Image points to the one form of increase that robs nobody and has no ceiling. When you see something good, move towards it; when you have a fault, change it. Both can be done as quickly as wind follows thunder. As for the other kinds, the test of a good year is whether someone below you is better off for it.
commentary:
  judgment: |-
    Wang Bi explains the river crossing by wood, which crosses water all the time and does not sink; Zhu Xi notes that both trigrams are wooden. Cheng Yi thinks the Tuan commentary’s word “wood” a copyist’s error for “increase”. His own explanation is that help counts for little in quiet times and comes into its own in danger.
  lines:
    - |-
      Why should it take great good fortune merely to be blameless? Wang Bi and Cheng Yi answer that so lowly a person has no standing for weighty work, and a small success will not excuse it; Cheng Yi adds that failure would implicate his sponsor. Zhu Xi sees a debt: one who has received so much must make some return.
    - |-
      Wang Bi and Zhu Xi compare the fifth line of Decrease, and all three see an emptiness that attracts gifts. Lasting firmness is required, says Wang Bi, because the place is not an exalted one; because a soft line is in a soft place, say the other two. Zhu Xi also finds a good omen for the sacrifice to Heaven.
    - |-
      Wang Bi and Cheng Yi see a forceful person whose self-assertion is excusable only in an emergency. Cheng Yi imagines a local governor acting without orders to save his people, and then proving his good faith to the court. Zhu Xi turns it round: the line receives the misfortune, and being alarmed and shaken is the very benefit it needs.
    - |-
      Wang Bi says that the line, though not central, behaves as if it were, so that no one would refuse it. Cheng Yi and Zhu Xi take the same words as a caution, since balance is what it lacks. Both explain that capitals were moved for the people’s sake, and Zhu Xi recalls how the Zhou relied on Jin and Zheng when moving east.
    - |-
      All three describe an exchange, sincerity from above being answered by sincerity from below. Wang Bi says that the greatest kindness is of the heart, and consists in helping people by what already profits them, at no expense. Cheng Yi dwells on how much good a sincere ruler has the power to do. For Zhu Xi the outcome is evident without asking.
    - |-
      They agree that the line seeks gain without end. Wang Bi calls this an inconstant heart, a solo that nobody joins, and notes that its enemies are many. Cheng Yi explains that everyone wants profit, so that monopolising it makes foes. He and Zhu Xi hear the closing words as an admonition; in Cheng Yi’s reading, do not persist in this, and change quickly.
poem:
  title: Afloat (Thoughts While Reading, the Second)
  poet: Zhu Xi
  period: Song dynasty
  lines:
    - Last night the spring flood rose along the river,
    - and the great warship is as light as a feather.
    - 'All that heaving and shoving was effort thrown away:'
    - today it rides in midstream, going as it likes.
pairing: |-
  The poet is the same Zhu Xi whose notes appear in these pages, and he wrote the quatrain about study, when understanding suddenly arrives. Its picture belongs to this hexagram in every part. The water has come down from the heights and gathered under the hull, increase given from above to what lies below; the vessel is wood; and the result is that a great river can be travelled. The ship is no lighter than it was yesterday, and the crew no stronger. A person who remembers that will make the voyage while the river is up, and will not take the credit for the rain.
