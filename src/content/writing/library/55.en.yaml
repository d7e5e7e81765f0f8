essay: |
  Lightning and thunder arrive together; everything is seen and everything can be done. This is the summit of a reign, a career or a civilisation, and the judgment’s words to the king who has reached it are “Do not grieve.” They would be an odd thing to say if he had not already seen what anyone sees from the top, that all the roads lead down. The sun should stand at noon, it goes on. Since it will not stand there long, let it light everything while it does.

  Then the light goes. After a good beginning, in which the first meets a partner who is its match, the abundance turns into screens and hangings, so thick that the Dipper is visible at midday. Success has produced its own eclipse: attendants, procedures and possessions, layered between the ruler and the facts. The second line sees clearly and is suspected for it, and can get through only by patient good faith. For the third it is darker still, down to the faintest stars, and its right arm is broken; it can do nothing and is not blamed. The fourth finds an equal in the gloom. The fifth does the one thing that lifts it, and sends for brilliant people.

  The last line shows a man who has got everything. His roof is enormous and his household screened from view. Someone puts an eye to the door, and there is no sound and nobody there, and it stays so for three years. No enemy did this. He just went on adding to what kept others out.

  The Image uses the brief full light for judging cases, and that is the practical counsel. Settle the hard questions now, while you have both the knowledge and the power. The eclipse has begun when it is some time since anyone brought you bad news.
commentary:
  judgment: |-
    Wang Bi says that a king is free of care only when even the small and hidden can prosper, so he should shine everywhere like the noon sun. Cheng Yi similarly thinks of the difficulty of governing so many. Zhu Xi finds a different anxiety, that what has peaked must decline. Mere worry is useless, he says; keep to the constant and avoid excess.
  lines:
    - |-
      The match is the fourth line, and all three take the difficult word xun to mean “equal”, both lines being firm. Equals do not usually follow each other, says Cheng Yi, but clarity and movement are useless apart, and strangers in one boat are of one mind. Wang Bi says that the two enlarge each other’s light.
    - |-
      Wang Bi puts the darkness in the line itself, a soft one in a soft place that cannot shine out, though it is honest. Cheng Yi and Zhu Xi call it the brightest of all, and put the darkness in the ruler it serves. Approaching him invites suspicion, so he must be moved by accumulated sincerity, as Cheng Yi says Guan Zhong moved Duke Huan.
    - |-
      The trouble is a tie to the benighted top line. Wang Bi takes what is seen as a dim glimmer, and says that the line can look after itself but is of no use. Cheng Yi and Zhu Xi take it as tiny stars, a deeper darkness than the last. For Cheng Yi the broken arm is talent with no ruler to rely on.
    - |-
      Help comes from the first line, as all agree. Wang Bi says that it brings this screened line into the open. Zhu Xi advises one who serves a benighted ruler to go down and join those of like character. Cheng Yi values such help too, but denies that it can bring abundance to the world without the right sovereign.
    - |-
      Wang Bi has the line come to the place of honour and display its own virtue. Cheng Yi and Zhu Xi think it too weak and dim for that: the brilliance belongs to others, whom it must attract. Both treat the promise as an encouragement, and Cheng Yi says frankly that this ruler shows no sign of humbling himself before the worthy.
    - |-
      Wang Bi sees a recluse, hiding to look lofty at a time when good order has arrived and hiding is no longer a virtue. Cheng Yi sees arrogance and blindness, a man who has cut himself off and does not change in three years. Zhu Xi says that light at its extreme has turned dark, and the great house serves only to screen its owner.
poem:
  title: On Leyou Heights
  poet: Li Shangyin
  period: Tang dynasty
  lines:
    - Towards evening, ill at ease,
    - I drove my carriage up to the ancient heights.
    - The setting sun is lovely beyond all limit;
    - it is only that dusk is so near.
pairing: |-
  The judgment speaks to someone at noon who is already sad about the evening, and Li Shangyin is that person a few hours on. From the heights he could look over Chang’an, the capital of a dynasty past its best, and readers have long heard more than one sunset in the poem. He states the two facts of this hexagram side by side and lets neither cancel the other: the splendour is boundless, and it is nearly over. He cannot quite obey the order not to grieve. But unlike the man under the great roof, he answered his unease by going out of doors, and so he saw the light.
