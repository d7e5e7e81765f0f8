essay: |
  Two firm lines have come in at the bottom and are growing. It is the last month of winter, when the light is plainly on its way back. The name also means to stand over something, as a bank stands over a lake, and so it is the word for a superior’s visit, a parent bending to a child, anyone with more coming close to someone with less. The judgment gives it the fullest blessing, and then names a date. By the eighth month there will be misfortune. The rise has hardly begun, and its end is already in the calendar.

  Until then nearly every approach goes well, though not all in one way. The first two lines draw near with feeling; they are moved themselves and so move others, and the second finds everything open to it. The third tries sweetness. It has charm where it ought to have substance, it hopes to be liked by those it should be leading, and nothing comes of that until it has the grace to be worried. The fourth simply comes all the way, with no distance kept for dignity’s sake. The fifth draws near with wisdom, which in a ruler means knowing whom to let in and what to leave to them. Lastly, someone who could have retired from the whole business turns back towards the young with a generous heart.

  The Image describes the work as teaching without end and sheltering without limit, which sits oddly beside that eighth month until one sees that each explains the other. The opening is temporary, so what you put into people while it lasts is what will remain. Go to them now, in person, and say something more useful than pleasant. Provision for autumn is best made while it still seems absurdly early.
commentary:
  judgment: |-
    Wang Bi says that in the eighth month yang declines and the petty gain ground. Cheng Yi observes that the sage always warns at the height of growth, since afterwards is too late. Zhu Xi takes the name to mean pressing upon something, and offers two ways of counting: from Return to Retreat, or to the calendar’s eighth month, which is Watching.
  lines:
    - |-
      Wang Bi and Cheng Yi read the first word as feeling: this line and the fourth move one another, and Cheng Yi sees a man trusted by someone in office and so able to do right. Zhu Xi reads it as “all”, because the two firm lines bear upon all four yielding ones. They agree that its correctness brings the good fortune.
    - |-
      Wang Bi finds a tension here: the line must respond to the yielding ruler without simply obeying, or its firmness could not grow. Cheng Yi agrees that its success comes from sincerity and not from obedience, though he sees a close and trusting relationship. Zhu Xi needs only its central place and its upward momentum.
    - |-
      Sweetness is flattery, says Wang Bi, and Cheng Yi calls it a grave failure of virtue in a superior, who grows sweeter as the strong lines below make him more uneasy. All three take the worry as the beginning of reform. Zhu Xi admires the depth of a teaching that so encourages people to change.
    - |-
      Wang Bi praises a yielding line that does not resent the growth of the firm and goes to meet it. Cheng Yi notes that it lies directly against the lower trigram, and that in overseeing people nearness is what counts. Zhu Xi agrees that its right place and its answer to the first line make the approach complete.
    - |-
      The three agree that wisdom here is delegation. Wang Bi says that when the able are trusted and left alone, the sharp-eyed and the clever give their utmost. Cheng Yi argues that one person cannot cover the world’s affairs, so that relying on one’s own knowledge is precisely unwise. Zhu Xi puts it as employing others instead of oneself.
    - |-
      Wang Bi says that this line means to help the worthy, and that the growing firmness does no harm to generosity. Cheng Yi notes that it has no formal tie to the two firm lines and still defers to them from its height, adding that drawing near cannot be overdone. Zhu Xi simply approves such warmth at the close.
poem:
  title: Early Spring East of the City
  poet: Yang Juyuan
  period: Tang dynasty
  lines:
    - For a poet the clearest scene is the very start of spring,
    - when the willows are just yellow, and the colour still uneven.
    - Wait till the royal park is a brocade of blossom,
    - and everyone out of doors will be there to see the flowers.
pairing: |-
  The willows have about as much spring in them as the hexagram has firm lines: two parts in six, patchy and unmistakable. Yang Juyuan says that this is the time to go and look, and he already foresees the crowded day when it will be too late, much as the judgment foresees its eighth month. The poem has often been taken as advice to those in power, to seek out talented people while they are still obscure. That is the conduct of the upper lines of Drawing Near, which come down to meet what is rising before anyone else has noticed it.
