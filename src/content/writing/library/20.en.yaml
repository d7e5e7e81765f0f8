essay: |
  The figure is shaped like a gate tower, two solid lines raised on open ones: a place to see from and a thing that is seen. The judgment chooses a single moment in a sacrifice. The celebrant has washed his hands and has not yet lifted the offering. Nothing is happening, and the whole assembly is silent, because his attention is so complete that theirs is drawn into it. People are changed by what they watch more surely than by what they are told, as grass shows the passing of the wind.

  With each storey of the tower the view improves. At the foot a child stares at the show without understanding, which is natural in a child and shameful in anyone who should know better. The second peeps through a chink in the door; what it sees is true and very narrow. At the third the gaze turns round for the first time. One looks at one’s own life, at what it has actually produced, and decides from that whether to go forward or draw back. The fourth, so prepared, can travel and judge the splendour of a state, and is fit to be its guest. The fifth repeats the third’s words with a ruler’s burden, since his life is now to be read in the condition of the people below. In the sixth even the word “my” has gone. A life is looked at as though it were someone else’s, by a person with no office left, whom everyone is still watching.

  Little is done in this hexagram, and little is asked for beyond an honest look. Put off the next action long enough to see where you are standing and how much it hides. Meanwhile somebody is learning from you at this moment, whatever it is you are doing.
commentary:
  judgment: |-
    Wang Bi says that the opening libation is the finest sight in the temple and the later offering not worth watching, and quotes Confucius in support. Cheng Yi, following Hu Yuan, tells rulers to stay as intent as at that beginning, before attention scatters. Zhu Xi takes the washing as purity that is in no hurry to act.
  lines:
    - |-
      All three blame distance: this line is too far from the ruler to see anything clearly. Cheng Yi says that shallow sight is the ordinary lot of common people and hardly a fault. Wang Bi thinks it contemptible in a noble person when there is so much to behold. Zhu Xi notes that the hexagram is about showing, and its lines about looking.
    - |-
      The commentators share their age’s view that a glimpse from indoors is enough for a woman. Wang Bi says that it is disgraceful in a line so well placed. Cheng Yi allows that one who cannot see clearly may still do well by following. Zhu Xi says outright that a man who draws this line gets no benefit from it.
    - |-
      Wang Bi places this line at a middle distance, neither close to the ruler nor childishly far off, and watching how the wind blows. Cheng Yi and Zhu Xi define one’s life as one’s own actions. Zhu Xi points out that it alone does not look at the fifth line, but at whether its own course is open or blocked.
    - |-
      Nearest to the ruler, this line sees best. Wang Bi thinks of someone versed in the ceremonies of state. Cheng Yi asks why it looks at the state instead of the king, and answers that a ruler’s virtue is seen in his government; worthy men were once received as guests. Zhu Xi finds it favourable for attending court or taking office.
    - |-
      Wang Bi says that a ruler who wants to see himself must look at the people, who bend to him like grass under wind. Cheng Yi agrees: if their customs are not those of noble people, his government is at fault. Zhu Xi has him look first at his own conduct, to see whether it is as firm and upright as his place, and then at the people’s as well.
    - |-
      Wang Bi distinguishes this from the fifth line: there one watches oneself, and here one is watched by the world. Cheng Yi sees a worthy man out of office, who must still examine himself because others take him for a model. Zhu Xi thinks the two lines nearly the same, with only a slight shift between host and guest.
poem:
  title: Written by Chance
  poet: Cheng Hao
  period: Song dynasty
  lines:
    - At leisure now, I do nothing in a hurry;
    - I wake, and the sun is already red in the east window.
    - Watched in stillness, all things are content in themselves;
    - the four seasons’ pleasures I share with everyone.
    - The Way runs through heaven and earth, beyond whatever has form;
    - my thoughts go into the changing of wind and cloud.
    - 'Uncorrupted by wealth and rank, and happy when poor and low:'
    - a man who gets so far is a hero.
pairing: |-
  Cheng Hao was the elder brother of the commentator Cheng Yi, and his third line uses the word that names this hexagram. The poem climbs as the six lines do. It starts at a window, widens to all creatures and seasons, goes out with the wind that blows over the earth in the Image, and ends by looking at the watcher’s own life and asking what it would be proof against. He does nothing from beginning to end. Like the celebrant with washed hands, he is simply attending, and he makes the large claim that this is a kind of heroism.
