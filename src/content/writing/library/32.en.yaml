essay: |
  After the courtship comes the marriage. The emblems chosen for it are surprising, since thunder and wind are the two least stationary things in nature. What lasts in them is the relation: they keep arriving together. Constancy here is like that of the seasons or of a walker’s balance, maintained by continual change, and so the judgment says in one breath that it helps to hold firm and that it helps to have somewhere to go. The Image supplies the fixed point. The noble person takes a stand and stays on that ground while the weather goes round.

  Few manage it. The first line demands at the outset a depth that only years can give, and digs the thing up in trying to root it. The second is in an imperfect position and stays balanced there; its whole text is that regret vanishes, and it is the best of the six. The third cannot keep to anything, and disgrace is handed to it from quarters that it never thought of. The fourth has the opposite fault, and hunts faithfully, year after year, in a field with no game. The fifth is constant in following another’s lead, which the text, in the terms of its day, calls good for a wife and bad for a husband: the loyalty that suits one duty betrays another, where a person is required to judge and decide. In the sixth, agitation itself has become the habit.

  Evidently it is no virtue merely to have gone on for a long time. Ask what it is that you have been faithful to, and whether you have confused it with the method you first used. So long as the ground is held, anything else may be altered, and depth will come at its own pace.
commentary:
  judgment: |-
    Wang Bi says that a constant way ends only to begin again, so that going forward never goes wrong. Cheng Yi insists that constancy is not keeping to one corner: what is fixed cannot last, and persistence in evil does not qualify. Zhu Xi finds four regularities in the figure, and requires that what one perseveres in be right.
  lines:
    - |-
      Wang Bi says that people can hardly bear being probed to the bottom even gradually, let alone at the start. Cheng Yi and Zhu Xi see someone claiming the full rights of a relationship from a partner whose mind is elsewhere. Cheng Yi calls it knowing the rule without knowing change, like those who expect too much of old friends.
    - |-
      All three say that this line is out of place and ought to have regret, and that staying long in the centre removes it. Cheng Yi draws a principle for reading the whole book: being central weighs more than being correct, since what is central is right, while what is merely correct need not be central.
    - |-
      Wang Bi sees a line with no settled station, whose conduct contradicts itself and is accepted by nobody. Cheng Yi and Zhu Xi say that it has a proper place and will not stay there, hankering after the top line. For Cheng Yi the disgrace comes at some time; for Zhu Xi it comes from someone, nobody knows whom.
    - |-
      The three are of one mind: constancy in the wrong place earns nothing. Wang Bi says that the labour is in vain. Cheng Yi says that what is done in the right way succeeds with time, and asks what use time is otherwise. Zhu Xi takes it literally as well, as an empty hunt and failure in whatever else is sought.
    - |-
      All accept the distinction between wife and husband. Wang Bi says that this line, though in the ruling place, cannot decide what is right and only follows another’s lead. Cheng Yi notes that relying on a strong partner is no fault in other hexagrams, but a ruler cannot make compliance his permanent way. Zhu Xi grants its steadiness and finds it unsuited to a man.
    - |-
      Wang Bi says that stillness is the lord of restlessness and the way to last, so that nothing can come of constant motion at the top. Cheng Yi likens the shaking to shaking out a garment, quick and without measure. He and Zhu Xi explain that constancy at its limit fails, just where the trigram of movement reaches its own.
poem:
  title: A Song of the South
  poet: Li Yi
  period: Tang dynasty
  lines:
    - I married a merchant of the Qutang Gorge,
    - and morning after morning he misses the day he promised.
    - Had I known that the tide keeps its word,
    - I would have married a boy who rides the tide.
pairing: |-
  A wife at the waterside has noticed what the hexagram teaches. The most reliable thing in her life never keeps still: the tide is always leaving, and it always comes back when it said it would. Her husband also comes and goes, but without a rule, and he is the third line, inconstant in his virtue and now handed his disgrace in a song. Her own case is nearer to the fourth, for she has kept watch every morning over a field with no game. The outburst is half a joke, and in it she begins to ask whether her constancy has been well placed.
