essay: |
  Thunder is rolling above the sky, and four firm lines have pushed past the middle of the figure. Nobody in this position needs to be told that they can win, and the judgment does not bother. It gives them two characters of advice, which come to holding firm to what is right. Once outside resistance has become too weak to correct a person, the correcting has to be done from within or it will not be done.

  The hexagram’s animal is the ram, who butts a fence for no better reason than that it is in front of him. In the first line the strength is all in the toes, itching to be off, and misfortune is guaranteed. The second has as much force and sits quietly on it, earning a verdict of two words, both good. The third charges and hangs by its horns. Then, at the fourth, the fence simply opens. The strength there is in the axle straps of a great cart, underneath and out of sight, where it carries a load. At the fifth the ram is lost altogether and nobody regrets him. He turns up once more at the end, wedged so that he can go neither back nor through, and only the admission that this is hard begins to improve matters.

  There is a pattern in this. The firm lines in firm places, doubly strong, come to grief, while those in yielding places get through. The Image accordingly gives the powerful a task that sounds almost timid: to take no step outside propriety. Anyone who has had the votes, the money or the better argument, and has tried to leave some of it unused, knows how much muscle that takes. Before lowering your head, look along the fence for the gate.
commentary:
  judgment: |-
    The great, all agree, are the firm lines, now in the ascendant. Wang Bi says that the petty way is about to die out and the great attain correctness. Cheng Yi warns that strength without correctness is mere ferocity. Zhu Xi explains the brevity: with such strength, good fortune and success go without saying, and only firmness in the right needs mention.
  lines:
    - |-
      All three read “trust” here as certainty: press forward from the bottom by force and misfortune can be counted on. Wang Bi says that no one who bullies others has ever kept his strength to the end. Cheng Yi adds that such conduct would fail even in a high place. Zhu Xi sees toes, low and eager to move.
    - |-
      Is a firm line in a yielding place at fault? Wang Bi thinks it a merit, the mark of modesty. Cheng Yi raises the objection and dismisses it: the line is central, so nothing in it is incorrect. Zhu Xi accepts it, holding that the line has already lost correctness and must use its central place to regain it.
    - |-
      The dispute is over one character, wang. Wang Bi takes it as a net: what the petty person uses as strength, the noble person regards as a snare for himself. Cheng Yi and Zhu Xi take it as “nothing”, and make it a fault: the man of rank treats obstacles as if they were not there, and is braver than he should be.
    - |-
      Zhu Xi explains the open fence by the figure: the third line had a firm line in its way, while this one faces two broken ones. He and Wang Bi both credit its yielding place with tempering its force. Cheng Yi is more wary, since a small fault could spoil a rising cause, and notes that carts fail at the wheel.
    - |-
      Wang Bi has the ruler give up his own strength while things are easy, before danger takes it, and delegate to the second line. For Cheng Yi the sheep are the four advancing firm lines, disarmed by gentle treatment. Zhu Xi thinks the loss happens easily, before one notices, and allows that the word may instead mean a field boundary.
    - |-
      Wang Bi diagnoses indecision: held by a partner and afraid of the rising firm lines, the ram must settle on one purpose. Cheng Yi sees a weak character who can neither master himself nor finish what he starts, and whom hardship returns to his proper softness. Zhu Xi counts it lucky that the line is not firm, since it can still accept difficulty.
poem:
  title: Frontier Song, the Second
  poet: Lu Lun
  period: Tang dynasty
  lines:
    - The wood is dark; the grass starts in the wind.
    - The general draws his bow by night.
    - At daybreak they look for the white feather
    - and find it sunk in the edge of a rock.
pairing: |-
  Lu Lun is retelling a story of the Han general Li Guang, who took a boulder for a tiger and drove an arrow into it. The poem is pure admiration, and few have conveyed sheer force with so little noise: we never see the shot, only the feather next morning. Set beside this hexagram it acquires a second meaning. The finest shot of the general’s life was loosed in the dark at something that was no threat to him, and the arrow is lodged as fast as the ram’s horns in the fence. Strength saw to the depth of the hole. It could not tell him what he was aiming at.
