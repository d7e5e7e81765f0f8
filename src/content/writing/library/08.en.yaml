essay: |
  Water on the ground finds other water. It runs together without being told and lies as close to the earth as anything can. In the Army the one firm line was out in the field; here it has come home to the ruler’s place, and the other five gather to it freely. The judgment calls this fortunate and immediately asks for a second casting, whose subject is yourself. Are you large enough, lasting enough and steady enough for people to depend on? It also notes that the door will not stay open. The unsettled are coming in now, and whoever waits to see how things turn out will find the circle closed.

  Each line is a way of joining. The first brings plain good faith, like a clay jar filled to the brim, and gets back more than it looked for. The second joins from inner conviction and keeps its self-respect. The third has fallen in with the wrong people, and the text does not even trouble to say what will come of it. The fourth looks beyond its own set and attaches itself to someone better. At the fifth we see how the centre ought to behave: the king hunts with one side of the field left open, and whatever runs that way is allowed to go. Nobody is pursued for loyalty, and so nobody at home needs to be on guard. The top line is the latecomer, who never made a beginning with anyone and has nothing to build an ending on.

  Belonging has to be chosen, on both sides and in good time. Whoever is looking for a place must examine it well and then commit before being certain. Whoever is gathering others does best to say what they stand for, and to let those who want to leave go unharmed.
commentary:
  judgment: |-
    Wang Bi warns that banding together without greatness, constancy and firmness is a road to evil, and says that the insecure seek the secure as the cold seek a fire. Cheng Yi takes the second casting as careful deliberation, with no stalks involved, about whom to join. Zhu Xi means a real second enquiry, into whether one deserves to be joined.
  lines:
    - |-
      For Wang Bi nothing is more ruinous than to found an alliance on bad faith, and since this line has no single partner, good comes to it by many roads. Cheng Yi dwells on the plainness of the jar: full inside, it needs no ornament to attract outsiders. Zhu Xi marks two degrees, trust that avoids blame and fullness that brings more.
    - |-
      Wang Bi is lukewarm: tied to the fifth line, this one can attract nobody else and gets only the good of its own steadiness. Cheng Yi finds dignity in it, since “from within” means by one’s own choice, and scrambling for a connection is losing oneself. Zhu Xi reads it by position, as the inner trigram joining the outer correctly.
    - |-
      Wang Bi explains that the neighbours on both sides are committed elsewhere, leaving this line nobody of its own. Cheng Yi and Zhu Xi blame the quality of the company. Both notice that no verdict is given and think none is needed: Cheng Yi finds the case pitiable, and Zhu Xi says the misfortune is great.
    - |-
      There is no quarrel over this line, which attaches itself to the fifth just above. Wang Bi says that it misses neither the worthy man nor its own place. Cheng Yi gathers several reasons, among them drawing near to merit and following a superior, and says that all are needed. Zhu Xi is content that it is correctly placed.
    - |-
      The disagreement is sharp. Wang Bi thinks a displayed attachment a narrow one, has the king spare the game that comes towards him and shoot what flees, and judges this fit for a ruler’s agent only. Cheng Yi and Zhu Xi see perfect kingship: the ring is left open on one side, those who come are received, and those who go are not chased.
    - |-
      Wang Bi identifies this line with the judgment’s latecomer, cast off because the bonds have already been formed. Cheng Yi takes the head to be the beginning, and says that nothing ends well which did not start well. Zhu Xi takes it as headship: weak and at the top, the line has nothing to offer those below.
poem:
  title: Early Summer, Away from Home
  poet: Sima Guang
  period: Song dynasty
  lines:
    - The fourth month, clear and mild, the rain just over;
    - the southern hill before my door comes sharply into view.
    - No more willow down, rising on any wind;
    - there is only the mallow, leaning towards the sun.
pairing: |-
  Two plants show two ways of attaching oneself. Willow down goes with whatever air is moving and sticks wherever it lands, like the third line of Alliance among its unfit companions. The mallow has a root, and turns to one light of its own accord, as the second line joins from within. The sun does nothing to compel it, and so resembles the king who leaves one side of the hunt open. Sima Guang spent years out of power in disagreement with the court’s policies, and the poem has long been read as his statement of where, all the same, his loyalty lay.
