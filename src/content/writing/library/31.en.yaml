essay: |
  The second half of the book opens with a courtship. A lake lies on top of a mountain, which has had to be hollow to hold it; the young man places himself below the young woman, he keeping still and she glad. Something passes between them that neither has manufactured. The character for this is the ordinary word for feeling with the heart left off, as though the thing worked best without intention. The judgment approves, and speaks of marriage, since a stirring of this kind needs to be held firm if it is to come to anything.

  The stirring travels up through a body. It starts in the big toe, an inclination that nobody else could detect. In the calves it wants to be off at once, and would do better to stay. In the thighs it has become a habit of going wherever the other person goes, which is humiliating. The fourth line is where the heart would be, and the text does not name it. It says instead that if you go restlessly to and fro, wondering what effect you are having, only your friends will follow your thoughts. Calculated influence reaches just as far as the calculation. The fifth feels it in the flesh of the back, steady and out of reach, with no regrets and not much warmth. By the sixth it has all run to the jaws, cheeks and tongue, and is only talk. No verdict is thought necessary.

  This hexagram of being moved keeps advising stillness, for the lake can reflect because it is quiet and receive because there is room. Notice where in yourself the present excitement lives. People are seldom reached by being worked on, and more often by someone who has cleared a space in which to be reached by them.
commentary:
  judgment: |-
    Wang Bi says that only things of a kind can affect one another, and that even they will not while each stands on its dignity, so the man must lower himself. Cheng Yi extends mutual feeling to ruler and minister, kin and friends, and lists its corrupt forms. Zhu Xi notes that the mountain’s stillness makes the feeling concentrated and the lake’s gladness makes the response complete.
  lines:
    - |-
      All three find the feeling slight. Wang Bi says that there is only an intention so far, which has not disturbed the underlying calm. Cheng Yi says that it is too shallow to move anyone else. Zhu Xi explains that this is why no verdict is given, and remarks that all six lines do better still than moving.
    - |-
      The calf is the restless part, and Wang Bi says that to move others by restlessness leads to misfortune. Cheng Yi applies it to a man who should wait until his superior seeks him. He and Zhu Xi both think the line sound enough to stay where it is, so that the outcome depends on whether it does.
    - |-
      A thigh cannot move on its own account. Wang Bi thinks it base to set one’s will on following people, and Cheng Yi regrets it in a strong line that should be its own master. As to whom it follows, Cheng Yi has it drawn after the top line, and Zhu Xi after the two restless lines below.
    - |-
      Wang Bi sees the spirit first touched here, and still short of the state in which companions are won without taking thought. Cheng Yi and Zhu Xi both identify the place as the heart. Holding firm, says Cheng Yi, means being empty and without self, like heat and cold to which everything responds. Both warn that private feeling reaches only one’s own circle.
    - |-
      Wang Bi places this flesh between heart and mouth, and finds its purpose shallow. Cheng Yi gives it a high meaning: a ruler should turn his back on private affection and move even those he cannot see. Zhu Xi takes a middle view, that the back has no attachments and so no regret, but cannot move anyone either.
    - |-
      Feeling has dwindled into speech, and none of the three has a good word for it. Wang Bi calls it the last and least stage. Cheng Yi asks how someone who lacks sincerity could move anybody with the mouth. Zhu Xi notes that the upper trigram stands for mouth and tongue, and says that the misfortune can be taken for granted.
poem:
  title: Longing
  poet: Wang Wei
  period: Tang dynasty
  lines:
    - Red beans grow in the southern land;
    - when spring comes, how many branches do they put out?
    - 'I hope that you will gather plenty:'
    - of all things, these are most full of longing.
pairing: |-
  The speaker never says that he misses anyone. He mentions a plant that grows where the other person is, asks a small question about it, and leaves a hard red seed to do the rest. Spring touches the tree and it answers; a hand touches the seed, and someone far away is meant to feel it. This is how the hexagram understands influence, as a response between things of one kind that needs no pushing. The poem stays well clear of the top line’s jaws and tongue. Like the fourth line, it leaves the heart unnamed, and that is where it is felt.
