essay: |
  Four firm lines are packed in the middle, with a weak one at each end: a roof beam too heavy for its supports. It has begun to bend. The lake has risen over the tops of the trees. This is an emergency, in which ordinary measures are themselves a way of failing, and the judgment wastes no time on dismay. It helps to have somewhere to go. One cannot stay under that roof as it is.

  A beam is symmetrical, and so is this text. The middle two lines bear the load. The third is rigid, takes no advice and no help, and gives way; the fourth, which has some flexibility, arches upward and holds, so long as it has no private end in view. On either side of these stands a withered willow. One shoots from the root, and an old man takes a young wife: irregular, but there will be children. The other bursts into blossom, and an old woman takes a young husband. It is no crime, yet the show uses up what life was left. Extraordinary remedies are to be judged by whether anything can grow from them. At the two ends are two kinds of excess. The first line is excessively careful, spreading white grass under a vessel that could have stood on the ground. The last wades into the flood until the water closes over its head, and receives a stark verdict: misfortune, but no blame.

  The text thus admits that a person may do right and be destroyed by it. The Image asks for someone who can stand alone without fear and, if it comes to that, be forgotten without gloom. Such a person makes sure first that the beam is really bending, prepares as delicately as the first line, and then goes.
commentary:
  judgment: |-
    Wang Bi sees a time for the noble person to act: if one does not support what is toppling, what is one for? Cheng Yi explains the beam as strong in the middle and weak at the ends, and finds hope in the vigour of noble people. Zhu Xi finds it in the two central lines, and in gentleness within and gladness without.
  lines:
    - |-
      All three read an excess of caution, and approve it. Wang Bi says that only care can make a weak, low line blameless at such a time. Cheng Yi, following the Great Treatise, remarks that grass is a slight thing which can be put to weighty use. Zhu Xi notes that white grass is chosen for its cleanness.
    - |-
      Wang Bi thinks that no line does more to revive the failing, with age and youth each supplying what the other lacks. Cheng Yi sees excessive firmness tempered by the yielding line next to it. The shoot, which for Wang Bi is the willow’s fresh bloom, is for Cheng Yi and Zhu Xi growth at the root, and both stress that such a marriage can still bear children.
    - |-
      Wang Bi blames this line for keeping to its own place and its own partner when it should be holding up the roof. Cheng Yi blames a hardness that cannot work with others: even ordinary tasks need help, and even sages take it. Zhu Xi says simply that, firm in a firm place, it cannot bear the weight.
    - |-
      A firm line in a yielding place has the balance to hold, as all agree, and the something else is its tie to the first line. Wang Bi says that this narrows its concern. Cheng Yi says that it would encumber its strength, and Zhu Xi that adding more softness to what is already tempered would make it too soft.
    - |-
      Wang Bi says that this ruler neither saves the situation nor collapses, and that such flowering cannot last. Cheng Yi contrasts root and blossom: the flowers are a display that does nothing for the withered tree, and the marriage, though no offence, is nothing admirable. Zhu Xi calls it the reverse of the second line at every point.
    - |-
      The division here is deep. Wang Bi says that the drowned man meant to save his times and cannot be blamed, and Zhu Xi calls it giving one’s life to fulfil humaneness. Cheng Yi sees a reckless petty person who has brought it on himself, and takes the last words to mean that he has nobody else to blame.
poem:
  title: Farewell at the Yi River
  poet: Luo Binwang
  period: Tang dynasty
  lines:
    - Here he took leave of Prince Dan of Yan,
    - the brave man’s hair bristling against his cap.
    - The people of that time have gone under;
    - today the water is still cold.
pairing: |-
  With the state of Yan about to fall, Jing Ke crossed this river to attempt the life of the king of Qin, knowing that he would not come back. It was a measure beyond all rule for a roof already giving way, and it failed. The verb that Luo Binwang uses for the dead also means to sink, so that the poem ends just where Great Excess does, with water closed over a head. Readers have argued ever since whether Jing Ke was a hero or a rash fool, exactly as the commentators argue over the top line. The poem reports only the temperature of the river.
