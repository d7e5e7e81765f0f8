essay: |
  The book ends with nothing in its place. Fire is above and going up, water below and going down, and each of the six lines sits where the other kind should be. Yet every one of them has a partner, and so all the materials of order are present, waiting to be sorted. The judgment says success, and then shows a little fox that has got almost to the far bank and lets its tail drop in the water. An old fox, Cheng Yi remarks, listens to the ice as it goes. The young one thought that nearly there was the same as there.

  The lower lines are still in the stream. The first plunges in without measuring and is wet at once. The second is strong enough to go and drags its wheels, getting ready. The third is told both that setting out brings misfortune and that it helps to cross the great river, a contradiction familiar to anyone who must do a thing and cannot do it by rushing. In the fourth the effort finally comes, like thunder, and it lasts three years. The fifth has the splendour of someone who has been through it and is believed. At the close there is wine among people who trust one another, and no blame in that. Then someone wets his head, and the last words of the Changes are about losing what is right.

  So the fox’s mistake is available even at the celebration. The arrangers of the book could have closed with Already Across, but they put this after it, because living things do not finish. There is comfort in that for anyone whose affairs are in disorder: it is the condition from which things can still be made. Do as the Image says, telling one thing carefully from another and setting each where it belongs. After that comes the ice, where the last yard has to be taken as slowly as the first.
commentary:
  judgment: |-
    One character divides them. Wang Bi takes it to mean that the water has dried up: a small fox can cross only then, and still lacks strength to finish. Cheng Yi emends it to “bold”, contrasting the old fox that listens to the ice. Zhu Xi takes it as “almost”, and says that nearly across with a wet tail is still not across.
  lines:
    - |-
      Wang Bi links this with the previous hexagram’s end: having wet its head, the creature still does not turn back. It gets shame and no worse because it will retreat when stuck, though it should have known sooner. Cheng Yi blames a failure to measure its own strength. Zhu Xi says simply that it cannot yet advance by itself.
    - |-
      Wang Bi sees a trusted minister hauling the state through danger. Cheng Yi sees one applying the brake, since a strong servant of a weak ruler must take special care to be respectful, as Guo Ziyi and Li Sheng were under the Tang. Zhu Xi sides with restraint: the line can stop itself, which is correct in a subordinate.
    - |-
      Each tackles the contradiction differently. Wang Bi says that the line cannot cross alone, but will not drown if it entrusts itself to the second. Cheng Yi says that the time allows a crossing and the ability is lacking. Zhu Xi suggests that one may go by water though not by land, and mentions the suspicion that a “not” has dropped out.
    - |-
      Wang Bi explains the three years by the line’s having only just left danger, with its powers not yet full; its ruler does not steal the credit, and rewards it. Cheng Yi says that only such long, strenuous effort can bring the world through. Zhu Xi makes it a moral struggle too, since an incorrect nature becomes correct only by sustained exertion.
    - |-
      Wang Bi finds the splendour in a ruler who hands work to the able and does not doubt them, so that they give their utmost. Zhu Xi likewise sees an open mind seeking help from below. Cheng Yi explains why good fortune is named twice, first for character and then for achievement, the reality matching the radiance.
    - |-
      Wang Bi thinks the crossing done: affairs are in trusted hands, and one may drink, though not to abandon. Cheng Yi denies that disorder ends of itself, and sees a man cheerfully accepting what he cannot change. Zhu Xi has him nourishing himself while he awaits a time for action that is near. All warn that the same confidence, indulged, loses its rightness.
poem:
  title: 'Gazing at Lake Dongting: For Chief Minister Zhang'
  poet: Meng Haoran
  period: Tang dynasty
  lines:
    - In the eighth month the lake is level with its banks,
    - holding the void, merging with the clear sky.
    - Its vapours steam over the Yunmeng marshes;
    - its waves shake the walls of Yueyang.
    - I want to cross, and have no boat or oar;
    - to sit idle in so bright an age is shameful.
    - I sit and watch the men with their lines out,
    - and all I have is a longing for fish.
pairing: |-
  Meng Haoran uses the verb of the hexagram’s name: he wants to cross. The poem is a request for a post, and the lake is the public life he has not managed to enter. All the elements are there, the talent, the good government and the patron, and none is yet connected with another, like six lines each one step from its proper place. He is wiser than the little fox, for he has looked at the width of the water and asks for a boat before getting wet. The poem leaves him where the book leaves its reader, on the bank, with everything still to do.
