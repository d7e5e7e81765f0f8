essay: |
  Thunder rolls under the sky, and every creature starts into life as exactly what it is. None of them has a plan. No Falsehood is action that comes straight from one’s nature and the season, with no second purpose folded inside it. The judgment promises great success, and then shuts a door that sincere people like to leave open: whoever is not upright meets calamity. Meaning well is insufficient. An impulse can be perfectly genuine and wrong.

  The first line is the clean first movement of the heart, and may go where it likes. The second ploughs without thinking of the harvest, absorbed in the furrow, and for that very reason has somewhere to go. One now expects to hear that innocence is rewarded, and the book says something else. Somebody tethers an ox, a passer-by walks off with it, and the people of the town, who did nothing, get the trouble. Disaster can come without being deserved. The fourth line is told only to keep hold of what is its own. The fifth falls ill through no fault, and must not take medicine, since an ailment that did not arise from within will leave by itself, and the frantic search for a cure would be the first false step. In the last a person is still entirely honest, but the time has run out, and any action at all does harm.

  Taken together the lines break the bargain that most of us have privately made, by which good conduct buys safety. They leave the conduct standing without it. Do the piece of work in front of you because it is the right one, and notice when you begin arranging how it will look. If bad luck comes, do not ransack yourself for a guilt that is not there.
commentary:
  judgment: |-
    Wang Bi says that where strength and uprightness rule, private desire cannot operate, and heaven will not help anyone who goes on without reforming. Cheng Yi equates the name with perfect sincerity, yet holds that a well-meant act is false if it is against right principle. Zhu Xi notes that the Records of the Historian writes it as “no expectation”, and accepts that sense too.
  lines:
    - |-
      Wang Bi sees the honoured placing itself below the humble, and so getting its wish. Zhu Xi calls this line the master of sincerity. Cheng Yi explains why it may go when the judgment discourages going: there the warning is against pushing beyond what is true, while here one is simply walking in it.
    - |-
      Wang Bi reads it as reaping without having ploughed, like a minister who completes what another began and claims no credit. Cheng Yi says that one should start nothing from private will, and do what the case itself requires. Zhu Xi goes furthest: nothing is contrived beforehand and nothing is hoped for afterwards.
    - |-
      Is the victim innocent? Zhu Xi says yes: a traveller leads off the ox and the residents are questioned and arrested for nothing. Wang Bi and Cheng Yi think that the line is at fault. Wang Bi has it lose its ox to the authorities for unruly conduct; Cheng Yi says that whatever is falsely gained brings an equal loss.
    - |-
      Wang Bi finds this line modest and close to the ruler, and so able to keep to the right. Cheng Yi says that, being firm and without private ties, it has no falsehood, and he distinguishes being able to hold firm from profiting by it. Zhu Xi adds the limit: this is an oracle for keeping still, and not for undertakings.
    - |-
      All three say that the illness will pass if left alone. Wang Bi warns that dosing a trouble which one did not cause turns it into misfortune. Cheng Yi says that medicine injures a healthy body, and compares the opponents whom even Shun, the Duke of Zhou and Confucius had. Zhu Xi sees perfect truthfulness recovering by itself.
    - |-
      Wang Bi advises only keeping quiet and preserving oneself. Cheng Yi thinks that to go on from the limit is to exceed principle, and that such excess is itself falsehood. Zhu Xi disagrees on that point: there is nothing false in this line, which has merely reached the end, where no move is possible.
poem:
  title: Stirred by Experience, the First
  poet: Zhang Jiuling
  period: Tang dynasty
  lines:
    - Orchid leaves are lush in spring;
    - cassia flowers shine clean in autumn.
    - So gladly does this life well up in them
    - that of themselves they make the season fine.
    - Who would have thought that someone living in the woods
    - would catch their scent on the wind and take delight?
    - 'Plants and trees have a nature of their own:'
    - why should they ask for a lovely hand to pick them?
pairing: |-
  The orchid and the cassia each flower at the proper time, as all things do in the Image of No Falsehood, and neither does it for an audience. Admiration arrives anyway, unforeseen, like the harvest of the second line. Zhang Jiuling is thought to have written the poem after being displaced as chief minister and sent away to a provincial post, so he also knew the third line, in which trouble falls on those who have not earned it. He takes no medicine for his disgrace and makes no plea. The fragrance was never a way of getting picked, and so it has no reason to stop.
