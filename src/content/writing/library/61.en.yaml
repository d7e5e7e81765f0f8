essay: |
  The figure is hollow in the middle and solid at the centre of each half: a mind with room in it, and a word that holds. Trust of this kind is not produced by argument. It passes as wind does over a lake, which answers at once across its whole surface, and the judgment claims that it reaches even pigs and fish, the creatures least open to persuasion. With it one can cross the great river, riding in the hollow like a boat. But the judgment also asks for firmness in the right, since thieves trust each other too, and a person can be sincerely wrong.

  The first line takes thought before giving its trust, and then keeps no second option in reserve. The second is the loveliest in the book. A crane calls from the shadows and its chick calls back; I have good wine, and will share it with you. The bird is not performing and cannot even be seen. The third shows what can be mistaken for this, a life so hung on another person that it drums, stops, weeps and sings according to that person’s mood. The fourth, like a moon not quite full, lets its yoke-mate go in order to keep a higher faith. The fifth has the trust that binds a whole people. Last, a cock’s cry climbs to the sky, while the cock remains in the yard.

  Between the crane and the cock lies everything the hexagram has to say. One sound comes from what the creature is and finds those it is meant for; the other is sent up to be heard, and outruns the truth. If you are not believed, more volume will make it worse. The Image gives the matter a grave application, to deliberate over cases and stay executions. Whoever wants to be understood from within owes the same effort to the person he is about to condemn.
commentary:
  judgment: |-
    Wang Bi says that when contention ceases, good faith reaches even the most hidden and lowly creatures. Cheng Yi chooses pigs as restless and fish as dull, the hardest things to move. He and Zhu Xi both find two images of trust in the figure, an empty middle and solid centres. All three see a hollow boat that makes the crossing safe.
  lines:
    - |-
      Wang Bi glosses the first word as single-mindedness, a heart tied to its one partner. Cheng Yi and Zhu Xi gloss it as weighing up: find out whether someone deserves trust before you give it. They all end in the same place, for once the choice is made, a wandering mind will have no rest.
    - |-
      Wang Bi says that one who is true in obscurity, without courting the outside world, is answered nonetheless, and shares what he has. Cheng Yi says that complete sincerity knows no distance. Zhu Xi hears the answer coming from the fifth line. For him the cup is a dignity, the virtue of being central, which one person has and another loves too.
    - |-
      Wang Bi sees a fight with the fourth line: the third drums an attack, gives up, weeps for fear and sings when it is spared. Cheng Yi and Zhu Xi see an attachment to the top line, on which all its moods depend. Zhu Xi says that it is not its own master; Cheng Yi, that no clear-sighted person lives so.
    - |-
      All three have this line leave a companion to serve the fifth. Wang Bi means that it gives up competing with the third, its own kind. Cheng Yi and Zhu Xi mean that it breaks with its partner, the first, since trust must be undivided. Cheng Yi adds that the moon must stop short of full, because a minister who equals his ruler is ruined.
    - |-
      Wang Bi asks how one in the place of honour could ever let good faith go. Cheng Yi explains why so great a thing earns only “no blame”: binding the world’s hearts by sincerity is simply a ruler’s duty, and without it they will drift off. Zhu Xi calls the line the master of trust, answered by a second line of the same character.
    - |-
      Cheng Yi, echoing Wang Bi, describes a sound that flies while the substance stays behind: good faith has decayed within and finery is displayed outside. Zhu Xi identifies the bird as a cock, which is no creature for climbing the sky. Both he and Cheng Yi find the fault in clinging to a belief without knowing when to change.
poem:
  title: To Secretary Qiu on an Autumn Night
  poet: Wei Yingwu
  period: Tang dynasty
  lines:
    - Thinking of you, on this autumn night,
    - I stroll and chant a poem to the cool sky.
    - 'In the empty hills a pine cone falls:'
    - you, in your seclusion, will not be asleep either.
pairing: |-
  Wei Yingwu’s friend has gone to live in the mountains, and there is no way of knowing what he is doing tonight. The poet knows anyway. He murmurs his verses in the dark, with no audience, like the crane calling from the shadows, and is so sure of an answering wakefulness that he can hear what the other hears. The hills are empty, as the middle of the hexagram is, and that emptiness is what lets so small a sound carry. Nothing is declared and no reassurance is requested. It is the opposite of the cock’s cry, being about as quiet as a poem can be, and it arrives.
