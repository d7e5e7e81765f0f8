essay: |
  The first thunder of the year comes out of the ground, and everything that was cramped lets go. One firm line moves and five yielding lines move with it, gladly, as a crowd moves to a drum. The judgment sees what can be done with such a mood: governments can be set up and armies marched. The Image sees where it is best kept, in music, offered to heaven and the ancestors, so that a people’s high spirits are turned towards something higher than themselves.

  The lines are much less festive, because they ask what delight does to each person separately. The first has a powerful friend and crows about it, which is misfortune at once. The third gazes upward, waiting to be amused or favoured, and is slow to tear itself away. The fifth is a ruler so long steeped in pleasure that he has become a chronic invalid, neither governing nor dying. The top is delight gone blind, the party continuing in the dark, though even there a change would be accepted without blame. Only two lines do well. The fourth is the source of the joy, and draws friends together as a pin gathers hair, provided that it does not doubt them. The second is steady as a stone, sees the first sign that the thing is turning, and leaves before the day is out.

  It matters whether you are making the music or only being carried by it. If people are ready to move with you, go with the grain of what they already want and give them something worth doing; the chance is real and will not keep. Those in the crowd may enjoy themselves freely, so long as they have settled beforehand what the signal to go home will be.
commentary:
  judgment: |-
    Cheng Yi explains the name as moving in accord, and says that neither lords nor armies can be brought to obey except through gladness. Zhu Xi defines it as harmony and joy, people’s hearts answering the one above them, and points to the fourth line, to which all the rest respond. Wang Bi does not annotate these words.
  lines:
    - |-
      All three see someone who has found favour above and cannot contain himself. Wang Bi asks how delight could be a thing to crow about, and Cheng Yi calls it shallow. Zhu Xi adds a key to the whole hexagram: the judgment speaks of joy shared, while every line but the fourth speaks of pleasing oneself.
    - |-
      Wang Bi praises one who knows where fortune and disaster begin, and so neither flatters superiors nor takes liberties with inferiors. Cheng Yi stresses the speed of leaving, since people linger over pleasure until they drown in it. Zhu Xi, quoting the Great Learning, traces the quick perception to stillness: a settled mind thinks clearly.
    - |-
      Wang Bi and Cheng Yi see a trap with two jaws: fawning on the fourth line brings regret, and so does hanging back from it. Cheng Yi says that the only way out is to correct oneself. Zhu Xi reads the sentence as advice, to repent quickly, because repentance delayed will give real cause for regret.
    - |-
      Everyone’s delight comes from this line. Wang Bi says that those who distrust others are distrusted, and takes the word for hairpin to mean quickly. Cheng Yi keeps the pin that gathers hair, and describes a minister alone under a weak ruler, whose complete sincerity will bring him helpers. Zhu Xi records both senses.
    - |-
      Wang Bi says that this ruler dare not contend with the powerful fourth line, yet is too centrally placed to be destroyed. Cheng Yi compares the last sovereigns of Han and Wei, who kept the throne and lost the power, and blames their self-indulgence. Zhu Xi agrees that he is sunk in pleasure, and survives only by being central.
    - |-
      Wang Bi asks how pleasure carried to exhaustion could last, and says that change is the only escape. Cheng Yi notices that the text names no misfortune, and thinks the sage left it out to encourage reform. Zhu Xi finds the ability to change in the moving trigram Thunder, and also sees a door being held wide.
poem:
  title: Moored on the Qinhuai
  poet: Du Mu
  period: Tang dynasty
  lines:
    - Mist veils the cold water, moonlight veils the sand;
    - I moor for the night on the Qinhuai, close to the taverns.
    - 'The singing girls know nothing of a lost kingdom’s grief:'
    - across the river they still sing “Flowers in the Rear Court”.
pairing: |-
  The song was attributed to the last ruler of the Chen, who was still giving parties in this city as the Sui armies came. Centuries later Du Mu hears it drifting over the water to entertain the gentlemen of his own failing dynasty. The former kings of the Image made music to exalt virtue; here is the same power at the top line of Delight, blind and going on after dark. The poet in his boat has the place of the second line. He is near enough to feel how lovely it is, and he alone hears in the tune what is coming.
