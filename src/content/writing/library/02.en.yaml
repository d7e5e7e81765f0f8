essay: |
  Every line is open. Earth receives what Heaven starts and gives it a body, a season and somewhere to stand. The judgment chooses a mare for its emblem, an animal that follows willingly and can run all day, so there is nothing feeble in the yielding meant here. Go in front and you lose the way; come after, and you find someone worth serving. Even the loss of companions may belong to the journey.

  Carrying has to be learnt, a stage at a time. The first line notices frost underfoot and knows what kind of winter is coming, because whatever the ground is given, good or bad, it accumulates. The second is earth at its best, straight, square and wide, doing everything well without rehearsal. The third has brilliance and keeps it in, finishing another’s business and leaving the credit where it falls. At the fourth the times have closed, and the sack is tied shut: safety is bought at the price of being thought nothing of. The fifth reaches the highest honour and wears it as a yellow skirt, the colour of the centre on the lower half of the body.

  The sixth line is all blood. Yielding that has grown for six stages without acknowledging its own size turns into a rival, and dragons do battle in the wilds. Both bleed. The first line warned that frost leads to solid ice, and here the ice has come.

  Earth asks whether you can give full strength to something that you did not begin, and keep giving it when nobody is looking at you. It asks, too, that you watch what is quietly piling up, including your own resentment. The Image measures character by thickness, as one would measure soil: by how much it can bear.
commentary:
  judgment: |-
    Wang Bi dwells on the mare as the utmost in compliance, and says that yin must leave its own kind before it can be at peace. Cheng Yi agrees that losing companions is what lets it bear fruit. Zhu Xi reports the directions more plainly, as friends gained and lost. Both Song readers punctuate so that Earth presides over benefit, rather than finding a master.
  lines:
    - |-
      Wang Bi sees how the softest thing becomes hard by accumulation. Cheng Yi makes it a political caution: petty people are negligible at first and must not be allowed to grow. Zhu Xi steps back to say that neither yin nor yang can be done without, although the sage, where they wax and wane, always supports yang and restrains yin.
    - |-
      Things grow of themselves here, says Wang Bi, and the work is done without contrivance. Cheng Yi makes this line the ruler of the hexagram and connects its three qualities with the vast, unbending energy described by Mencius. Zhu Xi takes them as straightness within and squareness without, needing no study, and promises the result only to an enquirer who has them.
    - |-
      Wang Bi’s servant starts nothing, answering when called and completing what is ordered. Cheng Yi has the minister hide his excellence and credit the ruler, so that no jealousy is roused. Zhu Xi differs on the last phrase: where the others hear a refusal to claim success, he hears an undertaking that achieves nothing at first and comes right in the end.
    - |-
      The three agree that this is a time to keep shut. Wang Bi says the worthy go into hiding, and that such caution, though permissible, is no road to peace. Cheng Yi points to a minister close to a ruler with whom he has no understanding. Zhu Xi allows two applications: a matter needing secrecy, or a moment for withdrawal.
    - |-
      Yellow is the centre’s colour and the skirt a lower garment. Wang Bi admires high office held by understanding, without force. Cheng Yi finds an unspoken horror of a minister or a woman on the throne, and names Empress Wu. Zhu Xi tells of Nan Kuai, who drew this line before rebelling and failed: the promise holds only for someone of matching character.
    - |-
      There is no dispute about the cause: yin has grown until it contends with yang. Wang Bi says it has occupied yang’s ground beyond what yang can bear. Cheng Yi and Zhu Xi both read the two colours of blood as wounds on both sides, and Zhu Xi adds that the misfortune is too obvious to need stating.
    - |-
      Wang Bi does little more than repeat the words. Cheng Yi supplies a reason: what is soft finds it hard to stay the same, so its good lies in lasting firmness. Zhu Xi applies the text when all six lines change, so that yin, turned to yang, gains Heaven’s steadfastness, though it falls short of Heaven’s great success.
poem:
  title: 'Grass on the Ancient Plain: A Farewell'
  poet: Bai Juyi
  period: Tang dynasty
  lines:
    - 'Thick, thick, the grass on the plain:'
    - once each year it withers and thrives.
    - Wildfire cannot burn it all away;
    - the spring wind blows and it grows again.
    - Its far-off scent steals over the old road,
    - its sunlit green runs up to the ruined walls.
    - Once more I see a friend on his way,
    - and all that lushness is full of parting.
pairing: |-
  The grass never takes the initiative. It withers when the year tells it to, burns when fire comes, and waits for a wind from elsewhere before it rises. Yet it has outlasted the road and the city, because its life is kept in the ground. Here is the endurance that Earth means by holding firm for ever, the strength of something that answers and goes on answering. The plain bears everything laid upon it, ruins and travellers alike. Even the farewell has its place in the judgment, where one direction brings companions and the other takes them away.
