essay: |
  A spring comes out at the foot of a mountain and does not yet know which way to run. It is clean, it has force, and it could end up anywhere. Unknowing is the condition of every child and every beginner, and the book holds nothing against it: the judgment opens with success. But the voice that speaks next is a teacher’s, and it sets terms. The pupil must do the seeking. An honest question gets an answer; the same question asked again and again, in hope of a nicer one, gets silence. Anyone who consults an oracle should feel that remark land.

  Two firm lines do the teaching here, and four yielding ones are taught. At the bottom, learning starts with discipline, whose purpose is to get the shackles off; carried on for its own sake it becomes shameful. The second line is the good teacher, who has room for slow people and can be trusted with a household. The third is the learner who sees something glittering and loses all possession of herself, and the text refuses her harshly. The fourth is merely too far from anyone who knows, and stays stuck. The fifth, although it sits in the ruler’s place, is content to be a child and ask, and has the best fortune of the four. The other teacher, in the sixth place, strikes a blow, with a strict limit on its use: force may keep harm away from the pupil, and must never become an assault.

  Decide honestly which side of the desk you are on. If you do not know, go to someone who does, ask once, and act on what you hear, as the spring finds its bed by flowing. If you do know, wait to be asked, and be more patient than severe.
commentary:
  judgment: |-
    All three identify the speaker as the second line. Wang Bi explains that a doubt settled in several ways leaves the learner confused again. Cheng Yi has the worthy man wait until his ruler seeks him sincerely. Zhu Xi makes the oracle work in both directions: if you understand, others will come to you, and if you do not, you must do the asking.
  lines:
    - |-
      Wang Bi says briefly that punishment cannot be kept up for long. Cheng Yi argues that law must come before teaching, takes the shackles to be ignorance itself, and warns that penalties alone leave people evasive and shameless. Zhu Xi’s method is to correct sharply, then let go for a while and watch; never letting go is what brings shame.
    - |-
      Wang Bi says that near and far come to a teacher who turns nobody away. Cheng Yi wants even the enlightened to accept what is good from the least informed, as Yao and Shun questioned the common people. Zhu Xi notes that natures differ and cannot be held to one standard. All see in the capable son a subordinate equal to his charge.
    - |-
      They agree in rejecting the woman and disagree about the man. For Wang Bi he is the top line, whom she pursues without waiting to be asked. For Cheng Yi he is the popular second line, for whose wealth she deserts her proper partner. Zhu Xi imagines a seducer offering gold, like Qiu Hu of Lu.
    - |-
      The diagnosis is shared: this line lies far from both firm lines and has nobody to enlighten it. Wang Bi thinks it contemptible not to draw near the worthy, and Cheng Yi says that it has no means of freeing itself. Zhu Xi spells out the escape, which is to seek out someone strong and clear-sighted and stay close.
    - |-
      Wang Bi praises a ruler who spares his own eyes and ears and hands the work to the capable second line. Cheng Yi asks how success won by sincerely trusting a worthy man differs from success of one’s own. Zhu Xi looks at the childlike quality itself, something whole and still unopened that is willing to listen.
    - |-
      Wang Bi observes that people cling to one who defends them and desert one who would seize them. Cheng Yi thinks of war, contrasting Shun’s campaign against the Miao with the aggression of the First Emperor and Emperor Wu. Zhu Xi stays with education: demanding too much does harm, and strictness is right only in warding off outside temptations.
poem:
  title: Looking for a Recluse and Not Finding Him
  poet: Jia Dao
  period: Tang dynasty
  lines:
    - Under the pines I asked the boy.
    - He said, “The master has gone to gather herbs.
    - He is somewhere on this mountain,
    - but the clouds are deep, and I don’t know where.”
pairing: |-
  A mountain, a mist, a child and a question: the poem has all the furniture of Unknowing. The visitor has behaved as the judgment requires, making the journey himself, and the teacher has felt no duty to stay at home for him. It is the boy who gives the lesson. He tells exactly what he knows and says plainly where his knowledge stops, which is the fortunate childlikeness of the fifth line. Nothing would be gained by asking him a second and a third time. The seeker has learned that what he wants is near, and that he will have to walk into the cloud for it.
