essay: |
  The figure looks like the thing: legs at the bottom, a solid belly, two ears, and a bar across the top to carry it by. After Revolution has cleared away the old, the cauldron is set up to cook the new. It is a pot and also the emblem of legitimate rule, and the hexagram sees no gap between the two. An institution exists to turn raw material into nourishment, for the spirits and for people of worth. Fire and water, which were at war in the last hexagram, here have a wall of bronze between them and produce dinner.

  Before any cooking the vessel is turned upside down, an indignity that gets the stale remains out; a beginning may be irregular, like the concubine who bears the heir, and be justified by what comes of it. Next it is full, and safe because an ailing rival cannot get near it. At the third the ears have been altered, so that it cannot be lifted, and a rich dish of pheasant goes uneaten. This is ability that offers others no handle, though rain will come to cool it. At the fourth a leg snaps and the duke’s stew is on the floor. Someone has accepted a load he could not bear, and the text has no comfort for him, because it was other people’s meal. The fifth has ears open to receive the bar. And the bar itself is jade, hard and gentle at once.

  Nothing is said about the recipe. Everything turns on legs and handles, on whether the thing will stand and whether it can be picked up. The Image likewise speaks of keeping the right position. Ask what you have been set there to hold, whether your supports are equal to it, and how anyone else is to get at what is inside.
commentary:
  judgment: |-
    Wang Bi makes the order of the words significant: after a revolution, laws and vessels must be established or chaos follows, so good fortune comes first and success afterwards. Cheng Yi and Zhu Xi delete the word for good fortune as an intrusion, Cheng Yi noting that the Tuan commentary lacks it. Zhu Xi traces the legs, belly, ears and bar in the six lines.
  lines:
    - |-
      All agree that overturning the pot is right when it empties out filth. Wang Bi treats promoting a concubine as a similar inversion, excused by her son. Zhu Xi sums up both as turning failure to success and low to high. Cheng Yi alone reads “son” as “master”: a good concubine helps to keep her lord free of blame.
    - |-
      Wang Bi identifies the other party as the fifth line, whose trouble keeps it away, luckily, since a full vessel would overflow if more were added. Cheng Yi and Zhu Xi identify it as the first line, an improper attraction close at hand. Their lesson is that when one keeps oneself correct, what is incorrect cannot come near.
    - |-
      Wang Bi faults the line for being solid where an ear should be hollow, so that it can receive nothing. For Cheng Yi the ears are the ruler, with whom this able man is at odds, and the pheasant is the office he goes without. Zhu Xi sees good contents in a pot that cannot be lifted. All take rain as eventual harmony.
    - |-
      Wang Bi sees small wisdom attempting large plans, and a body drenched in the spill. Cheng Yi locates the error in employing the wrong person, the first line, and takes the wetness as a sweat of shame. Zhu Xi follows a variant reported by a scholar named Chao, in which the words mean a heavy punishment.
    - |-
      Yellow is the colour of the centre, and the ears are open to receive something firm. Wang Bi says that the line is lifted by admitting what is strong and correct. Cheng Yi identifies the bar as the second line. Zhu Xi agrees, but records another view, that it is the top line, and leaves the question for further study.
    - |-
      Jade is hard yet warm, say Cheng Yi and Zhu Xi, and so suits a firm line in a yielding place. Wang Bi finds the same balance, and adds that with no single partner it can lift everything. Cheng Yi observes that although the top is usually a place without office, here it is the very part that does the work.
poem:
  title: At a Banquet Granted to the Lizheng Academy
  poet: Zhang Yue
  period: Tang dynasty
  lines:
    - The Eastern Wall stars keep the hall of books;
    - the Western Garden is a forest of brushes and ink.
    - Chanting the Odes, we hear how states are governed;
    - discussing the Changes, we see the heart of Heaven.
    - I have stolen the weighty post of seasoning the broth,
    - and am deep in wine by a favour I have not earned.
    - So I sing a song of the stirring spring,
    - and spend all I feel for one who knows the tune.
pairing: |-
  An emperor is feasting his scholars, which is precisely what the old commentary on this hexagram says a cauldron is for, to nourish the worthy. The poet was chief minister, and he calls his office by its traditional name, seasoning the broth: government as the blending of flavours in one pot. Books, the Changes among them, have been simmered into counsel. Even the conventional modesty is to the point. When Zhang Yue says that the post is heavy and that he holds it undeservedly, he is showing that he has read the fourth line, and knows what happens to the stew if a leg gives way.
