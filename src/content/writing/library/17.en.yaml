essay: |
  Thunder has gone down into the lake to rest. The strong has put itself beneath the gentle, and the gentle is pleased to go along with it: whoever wants a following begins by following. The judgment is generous, with one condition, that you hold firm. Going along with things is so easy, and feels so much like harmony, that a person may travel a long way before asking who is in front.

  Most of the lines concern that choice. At the first, your post or your standard changes, and the advice is to go out of the gate and mix with people who are not already your own. The second and third are mirror images. Tie yourself to the youngster and you lose the grown man; tie yourself to the grown man and you lose the youngster. The text does not pretend that both can be kept, or that the better choice will be painless. By the fourth line people have begun following you, and this is the most dangerous place in the figure, since you are still somebody’s subordinate and are gathering what belongs to another. Only transparent good faith gets you through. The fifth is at the head and still follows something, putting its trust in what is excellent. By the last line attachment has become a binding, tied and tied again, and the scene is a king’s sacrifice on a mountain. It can be read as devotion or as captivity, and from outside they look alike.

  The Image offers the homeliest example of the art: when it gets dark, go in and rest. Following the time means letting yesterday’s right course stop being right. Much of what we are attached to was simply nearest at the time, and might not be chosen a second time.
commentary:
  judgment: |-
    Wang Bi says that all depends on the time, and that following one another without uprightness is a road to disaster. Cheng Yi widens the word to cover being followed, following others and choosing among courses. Zhu Xi recalls Lady Mu Jiang, who refused this oracle’s comfort because she lacked its virtues, and thinks she understood divination well.
  lines:
    - |-
      Wang Bi sees a line with no fixed partner, able to change with the time and follow what is fitting. Cheng Yi explains the gate: we accept the mistakes of wife and children and reject good words from those we dislike, so right company must be sought outside. Zhu Xi likewise warns that following anyone tilts us and must not be private.
    - |-
      All identify the youngster as the first line, close by, and the grown man as the distant fifth. Wang Bi says that the weak cannot stand alone and cannot have both. Zhu Xi thinks the bad outcome too plain to need stating. Cheng Yi is gentler, and takes it for a warning to a sound line that need not actually fall.
    - |-
      Here the grown man is the fourth line, and the three agree that he will grant what is asked. Cheng Yi approves of following upward, as the dim follow the enlightened. But the match is irregular, so each adds a caution: Wang Bi against recklessness, Cheng Yi against bending principle to be liked, and Zhu Xi against the appearance of fawning.
    - |-
      Wang Bi says that this minister has taken the people for himself, which is wrong, though public spirit and real achievement can clear him. Cheng Yi names those who held the nation’s heart without alarming the throne: Yi Yin, the Duke of Zhou, Zhuge Liang and, after them, Guo Ziyi. Zhu Xi says that his power overshadows the ruler, and both ranks need reassuring.
    - |-
      There is little to divide them. Wang Bi says that the line does all that the time requires and so wins others’ sincerity. Cheng Yi makes it a rule for everyone from sovereign to commoner, that the only good following is of the good. He and Zhu Xi find that good in the central, upright second line.
    - |-
      Wang Bi sees a rebel, the last to refuse, who must be seized while the king forces a way through the western hills. Cheng Yi sees the opposite, the people of Bin following King Tai to Mount Qi as if tied to him. Zhu Xi also finds unbreakable devotion, and reads the line as a sacrifice in which sincerity reaches the spirits.
poem:
  title: My Retreat at Zhongnan
  poet: Wang Wei
  period: Tang dynasty
  lines:
    - In middle life I grew fond of the Way;
    - late, I made my home at the foot of the southern hills.
    - When the mood comes I always go off alone,
    - to lovely things that only I shall know.
    - I walk to where the water ends,
    - then sit and watch the clouds begin to rise.
    - By chance I meet an old man of the woods,
    - and we talk and laugh, with no time set for going home.
pairing: |-
  Wang Wei plans nothing in this poem. He follows a mood, then a stream, and when the stream gives out he does not regard the walk as having failed: he sits down, and the water goes on as cloud. Then he follows a conversation. Each thing is released as the next arrives, which is what the hexagram means by keeping with the time. Such ease would be mere drifting without the first line of the poem, where he mentions that he settled long ago on what he cares for. That is the holding firm on which the judgment makes everything else depend.
