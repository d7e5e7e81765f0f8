essay: |
  The first thing that happens after Heaven and Earth meet is trouble. Thunder stirs below, water hangs above as cloud, and the rain has not yet broken. The character that names the hexagram is explained as a shoot pushing through the soil, still bent from the effort. Everything needed for a great success is present, and all of it is tangled. The judgment therefore promises much and forbids setting out. Its one practical instruction is to appoint helpers.

  The strong line at the bottom does just that, hanging back, staying put and gathering people by placing itself beneath them. Above it the text is full of horses that wheel about and get nowhere. A young woman at the second line is pressed by a suitor whom she first takes for a raider, and she holds out ten years for the right match. A hunter at the third follows a deer into the forest with no gamekeeper; anyone sensible would let it go. The fourth line also falters, then goes to ask for a partner, and is rewarded without reserve. The ruler at the fifth has good things to give and cannot get them to anyone, so that only small measures work. Last of all the horses turn once more, and there are tears of blood. Some beginnings die.

  What separates these fates is company. Those who find the right help, or will wait for it, come through, and those who plunge on alone or sit isolated on high do not. The Image takes its verbs from the silk workshop, where threads have to be drawn out and sorted before anything can be woven. In a new household, trade or state, confusion is no proof of a mistake. It calls for one thread picked out from the rest, and for someone who knows the woods.
commentary:
  judgment: |-
    Wang Bi says that the difficulty comes from firm and yielding meeting for the first time, that going forward only increases it, and that things settle once there is a lord. Cheng Yi takes the appointing of lords to mean getting help widely. Zhu Xi sees a shoot not yet unbent, and finds the oracle especially good for installing a ruler.
  lines:
    - |-
      All agree that this strong line is right to linger. Wang Bi says disorder is ended by stillness, and that a people longing for a master will come to one who lowers himself. Zhu Xi likewise thinks the line is itself fit to be made a lord. Cheng Yi turns it round: being in difficulty, it should look for supporters.
    - |-
      Wang Bi and Cheng Yi identify the raider as the first line, without whose pressure she would marry the fifth. Zhu Xi says he is no raider at all, only the wrong suitor. The Song readers also differ over what comes after ten years, which is childbearing for Cheng Yi and betrothal for Zhu Xi. All three approve her refusal.
    - |-
      Wang Bi imagines an easy road to the fifth line, whose heart is elsewhere: the game is visible and cannot be had. Cheng Yi and Zhu Xi blame rash movement without an ally. One small word divides them, for Wang Bi treats it as a mere particle, while the other two make it the first faint sign that a noble person notices.
    - |-
      Wang Bi says simply that nothing obstructs this match and the offer will be accepted. Zhu Xi has the weak line, unable to climb, seek its partner below. Cheng Yi draws the lesson for high officials: one whose own talents are unequal to the crisis can still meet it by seeking out a worthy person of lower rank and employing him.
    - |-
      Wang Bi faults the ruler for narrowness, since he keeps his bounty for one partner. Cheng Yi thinks authority has slipped from him: snatching it back would be fatal and doing nothing equally so, and it must be recovered gradually. Zhu Xi notes that the people have gone to the first line, and distinguishes small affairs, which may prosper, from great ones.
    - |-
      None of the three offers comfort. Wang Bi describes someone who can neither rest nor travel, beside a ruler who gives nothing. Zhu Xi says that only grief and fear remain. Cheng Yi concurs, but remarks that a strong line with helpers could have come through at this point, since the difficulty has run to its limit.
poem:
  title: In Reply to Ding Yuanzhen
  poet: Ouyang Xiu
  period: Song dynasty
  lines:
    - 'I doubt the spring wind reaches this edge of the sky:'
    - the second month, and no blossom in the hill town.
    - Late snow weighs the boughs, where oranges still hang;
    - cold thunder startles the bamboo, and its shoots begin to push.
    - At night I hear geese calling and think of home;
    - I enter the new year ill, and moved by all that grows.
    - 'But I was once a guest among the flowers of Luoyang:'
    - if the wild ones come late, there is no need to sigh.
pairing: |-
  The fourth line of the poem could be a drawing of the hexagram: thunder under a cold sky, and shoots that have been woken but are not yet out. Ouyang Xiu, posted to a remote town, sees no flowers and half believes that spring has missed the place. He is sick and homesick, and says so. Sprouting is equally frank about how a beginning feels from inside, which is mostly like delay. What steadies him is the evidence underfoot and a friend to write to, and he ends where the first line of the hexagram stands, prepared to stay put until the season catches up.
