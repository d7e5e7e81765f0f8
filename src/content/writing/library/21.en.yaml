essay: |
  Look at the figure as a mouth: a firm jaw above, a firm jaw below, and something hard lodged between the teeth. The jaws belong together and cannot close. No amount of goodwill will dissolve the obstruction, and it has to be bitten. The judgment goes straight from this picture to the law court, and the trigrams say what a court needs, lightning to see by and thunder to be obeyed. The order matters, for the word used means the hearing of a case, and the finding out comes before the penalty.

  The bottom and top lines are the offenders, and may be the same person at two ages. First he has his feet in the stocks, a small punishment that stops him early and is really a kindness. At the end he wears a wooden collar so thick that it covers his ears, which he never used anyway. In between are the judges, each with something to chew. The second has soft meat and goes in up to the nose, a clear case handled with rather too much zeal. The third gets an old cured joint and strikes poison: the matter is stale, his authority is doubtful, and he is hated for his pains. The fourth has the toughest piece, dried on the bone, and finds a metal arrow in it, the hard straight fact. The fifth finds yellow metal, strength of the middle colour, and remains aware of the danger. Not one of them enjoys the meal, and all four are in the right.

  When a lie, an abuse or an unpaid debt is keeping people apart, tact that works around it only prolongs the separation. Establish what happened, say clearly what follows, and act while a light penalty will still do. It will leave a bad taste, even done well.
commentary:
  judgment: |-
    Wang Bi says that things fail to join because something lies between them, and that punishment clears the way. Cheng Yi asks why the text speaks of trials instead of penalties, and answers that the truth must first be found out. Zhu Xi says that judging needs both awe and clarity, and is best when it keeps to the middle.
  lines:
    - |-
      All three see a person being punished, lightly, for a first small fault. Wang Bi says that wrongdoing begins in slight things and so should penalties, and that a small correction proves a blessing. Cheng Yi quotes the Great Treatise to the same effect. Zhu Xi tells the enquirer to expect a minor hurt and no blame.
    - |-
      Soft flesh means an easy case. Wang Bi thinks that the judge bites too deep, but at the right offender. Cheng Yi defends the depth, since a hard man needs a penalty that he will feel. For Zhu Xi the nose is injured: even an easy matter costs the judge something when he is dealing with the stubborn.
    - |-
      Wang Bi decodes it term by term: biting is punishing, the cured meat is refusal to submit, and the poison is resentment. Cheng Yi and Zhu Xi agree that an ill-placed judge will not be accepted. Both hold that the shame is small, because the time calls for biting and the punishment is not itself wrong.
    - |-
      Wang Bi and Cheng Yi take the metal for firmness and the arrow for straightness. Wang Bi thinks this still short of the full way, whereas Cheng Yi calls it the best line in the hexagram. Zhu Xi has a legal explanation from the Rites of Zhou, under which litigants deposited metal and a bundle of arrows before being heard.
    - |-
      Yellow is the colour of the centre. Wang Bi says that the accused do not submit, although the sentence is right and prevails. Zhu Xi says that everyone submits to so moderate a ruler. Cheng Yi finds the task eased by high position and by the firm minister below. The two Song readers insist on steadiness and a sense of danger.
    - |-
      The three agree that this is the offender who never reformed. Wang Bi says that once punishment has reached the head it has ceased to be a warning, and nothing could be worse. Cheng Yi cites the Great Treatise on evil piled too high to hide and guilt too great to pardon. Zhu Xi, too, sees wickedness at its limit.
poem:
  title: Song of Geshu
  poet: A dweller on the western frontier
  period: Tang dynasty
  lines:
    - The seven stars of the Dipper stand high;
    - Geshu wears his sword by night.
    - To this day the riders who come spying for pasture
    - do not dare pass Lintao.
pairing: |-
  A light overhead and a weapon below it: this border song about the general Geshu Han is built like the hexagram, with clarity above and force beneath. The fighting is over before the poem begins, and the sword is only being worn. What remains is a line that everyone knows and nobody crosses, the condition that the former kings of the Image sought when they made penalties clear. Like the stocks of the first line, it works on the feet. The song is the voice of people who can now sleep, and it does not mention what the biting cost, which was a great deal.
