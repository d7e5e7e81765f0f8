essay: |
  Six unbroken lines: there is nothing in this figure but strength, and nothing outside it to push against. Heaven is the power that begins things and does not tire of them. Since no opponent appears, the only question is one of timing. The same dragon is present from the first line to the last, and whether it does good or harm depends on where it is.

  It starts under water, already a dragon and as yet of no use. At the second line it shows itself in the fields, where ordinary people can see it and be the better for it. At the third the dragon drops out of the text and a human being takes its place, working all day and still uneasy at nightfall, for this is the stretch where one has become conspicuous without becoming safe. The fourth line tries a leap, with the deep still there to fall back into. Only at the fifth does it fly. One more step, taken with the very energy that was right five times running, and it has gone too high and has cause for regret.

  Count the places and the lesson is sobering. Of six stations, one is full flight. The rest are concealment, apprenticeship, anxiety, experiment and excess. Anyone who has real ability will spend most of a life in those, and the Image accordingly praises the sky for its regularity: it comes round every day, and the noble person renews their own strength in the same way, without being told.

  The art lies in knowing which line one is on, and doing the work of that line. When all six change, the book gives its last word on power: a host of dragons with none at the head. Strength is safest among those who do not need to be first.
commentary:
  judgment: |-
    Cheng Yi takes the four words as four virtues: the beginning, growth, fruition and completion of all things. Zhu Xi reads them as an oracle in two clauses, promising great success provided one stays upright and firm. Wang Bi, writing on the Tuan, distinguishes heaven, the name of a form, from the tireless strength that makes use of that form.
  lines:
    - |-
      Wang Bi adds nothing, remarking that the Wenyan has said it all. Cheng Yi sees the sage in obscurity, who should nurture himself out of sight and await his time. Zhu Xi uses the line to teach method: the hidden dragon is the image, the warning against action is the prognostication, and the other lines work likewise.
    - |-
      For Wang Bi this is a ruler’s virtue without a ruler’s seat. Cheng Yi thinks of Shun while he still farmed and fished, and says that such a man and a great sovereign each gain by meeting the other. Zhu Xi cautions that an ordinary enquirer cannot claim to be this dragon: for most of us the line means going to see one.
    - |-
      All three find the place dangerous and vigilance the remedy. Wang Bi explains the strain: neither in the sky nor in the field, one must meet the duties of high and low together. Cheng Yi recalls Shun as his fame began to rise, and notes that even a sage’s story is given a warning. Zhu Xi says the noble person here is simply the enquirer.
    - |-
      Wang Bi describes real hesitation, blameless because the wish to advance is public-spirited. Cheng Yi treats the deep as the dragon’s resting place: leaping or staying is a matter of the right moment, as when Shun was put through his trials. Zhu Xi defines the leap exactly, as leaving the ground with nothing to hold, just short of flight.
    - |-
      Virtue and position finally coincide, and the three agree on it. Wang Bi says each dignifies the other, so that all creatures rightly look up. Cheng Yi adds that the enthroned sage still needs a great person below him. Zhu Xi splits the answer by enquirer: a subject should seek the one above, a ruler the one in the second place.
    - |-
      Cheng Yi says that the fifth place was already the perfect moment, so anything further is excess; only a sage knows advance and retreat well enough to escape regret. Zhu Xi glosses the fault as having gone too high to come down. Wang Bi, on the Wenyan, observes that this dragon moves alone and nobody joins it.
    - |-
      Wang Bi and Cheng Yi both hear a warning against taking the lead by sheer hardness: people will not side with it, says the one, and it is the road to misfortune, says the other. Zhu Xi explains a rule of casting. The text applies when all six lines change, and it is fortunate because the firm has proved able to yield.
poem:
  title: Climbing Stork Tower
  poet: Wang Zhihuan
  period: Tang dynasty
  lines:
    - The white sun leans on the mountains and is gone;
    - the Yellow River flows on into the sea.
    - If you would see to the end of a thousand li,
    - climb one storey more.
pairing: |-
  Nothing in these twenty characters stands still. The sun completes its round, the river keeps on towards a sea far out of sight, and the watcher, having seen them, turns to the stairs. That is the reasoning of Heaven’s Image, which looks at the motion of the sky and draws from it a rule for human effort. The hexagram too is built in storeys, each with a wider view than the one beneath. It adds something that the poem, stopping on the staircase, has no need to say: a tower has a top floor, and the climber should know when he has reached it.
