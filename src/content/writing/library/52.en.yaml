essay: |
  Two mountains stand one behind the other, and neither needs anything from its neighbour. The judgment reads like an instruction in meditation. Be still in the back, the one part of the body that has no eyes, no mouth and no hands, and wants nothing. Then you lose the sense of a self to be looked after, and can cross a courtyard full of people without being snagged by any of them. It does not say to stay out of the courtyard. This stillness can walk about.

  Stopping is easiest at the toes, before the first step has been taken, and the only difficulty is keeping it up. At the calves it is already too late: they stop, the thigh they serve goes on, and they are dragged along unhappily behind someone they cannot save. At the waist comes the hexagram’s great warning. Here a person clamps down on himself by main force, at the very hinge where he needs to bend, and the flesh of the spine splits while the heart fills with smoke. Suppression can pass for calm with everyone except its owner. The fourth line quiets the whole body, and is blameless. The fifth quiets the jaws, with the result that words, when they come, come in order. By the sixth, stillness has stopped being an exercise and become a solid, generous character, and only this is called fortunate.

  The difference between the third line and the last is the whole art. One holds still against a desire that is staring him in the face; the other has turned so that it is behind him. The Image suggests where to begin, by keeping thought from straying out of its place. Most agitation concerns things that are elsewhere, or later, or somebody else’s. With those put down, very little is left that needs you to move.
commentary:
  judgment: |-
    Wang Bi says that stopping must be applied where nothing is seen; block people’s desires by force, face to face, and every vice springs up. Cheng Yi makes it forgetting the self, with no contact from outside and no desire stirring within. Zhu Xi notes that the back alone is motionless in a moving body, and finds two states, stillness at rest and stillness in action.
  lines:
    - |-
      The toes move first, says Cheng Yi, so to stop them is to stop before anything has gone wrong. Wang Bi says that the line has nowhere to go and does well to be utterly quiet. Cheng Yi and Zhu Xi both explain the call for lasting firmness as a warning, since a yielding line may not keep it up.
    - |-
      Wang Bi takes the follower to be the toes, which cannot be lifted once the restless calf is stopped. Cheng Yi and Zhu Xi have the calf itself following the rigid third line, which it is too weak to correct. Cheng Yi recognises the unhappiness of a subordinate whose advice is ignored and who must go along anyway.
    - |-
      Wang Bi sees a body cut in two, with two masters, and the fear of ruin scorching the heart. Zhu Xi says that a waist held rigid cannot bend or straighten. Cheng Yi draws the character: someone fixed in one corner, at odds with the whole world and burning with anger and fear. Stopping, he says, must suit the time.
    - |-
      Wang Bi approves of a line that looks for stillness in itself and finds its proper place, and Zhu Xi says that it stops when it is time to stop. Cheng Yi is unimpressed. A great minister ought to be stopping what is wrong in the world, and one who can only keep himself good has very little to recommend him.
    - |-
      Wang Bi says that with the jaws stilled there are no ill-chosen words. Cheng Yi thinks this yielding ruler unequal to bringing the world to rest, so that the text confines itself to speech, which causes regret when it is careless and disordered. Zhu Xi traces the threatened regret to a soft line’s occupying a firm place.
    - |-
      All three find weight and substance here, where the end of a hexagram usually brings excess. Wang Bi says that such solidity falls into nothing false. Zhu Xi calls it being generous and deep in stopping. Cheng Yi explains why it is rare: principles shift in old age and resolves fail near the finish, and this line alone lasts out.
poem:
  title: Sitting Alone at Jingting Mountain
  poet: Li Bai
  period: Tang dynasty
  lines:
    - The flocks of birds have flown high and are gone;
    - one last cloud drifts off at its ease.
    - We look at each other and never tire,
    - just Jingting Mountain and I.
pairing: |-
  The hexagram is one mountain joined to another, and by the end of this poem there are two, one of them Li Bai. He gets there by letting things leave. The birds go, then the cloud, and he does not follow either with a wish; there is no trace of the third line’s clenched effort. Like the walker in the judgment’s courtyard he sees no people, and he has so far lost track of himself that he cannot say which party is doing the looking. What remains is warm, a companionship that does not wear out, and close to the wholehearted stillness of the top line.
