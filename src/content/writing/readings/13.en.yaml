judgment:
  headline: Make common cause in the open.
  gist: A shared, public purpose can cross any river.
  plain: People meet in the open country, where there are no walls and anyone may come. Fellowship of that kind rests on a purpose that could be announced to all, and owes nothing to kinship or private interest. Join with others on those terms, including people unlike you. Together you can take on something large and risky, so long as the aim stays honourable.
  work: Publish the goal and the terms, and recruit beyond your own contacts. An ambitious joint venture is well within reach.
  love: This bond thrives on something that you both serve beyond yourselves. Have no hidden arrangements, and let it be known among your friends.
  trouble: Many strangers have this same problem. Find their association or campaign, and tackle the hardest step with them behind you.
lines:
  - headline: Step outside and meet whoever comes.
    gist: An unprejudiced start is free of fault.
    plain: Just outside your own gate there are people to meet. Nothing has been agreed yet, no sides have formed and you have no favourites. Keep it so for as long as you can. Greet everyone on the same footing, in plain view, and nobody will have any cause to complain of you.
    work: In a new place, introduce yourself to everyone before joining any camp. Hold the first discussions where all concerned can attend.
    love: Get out of the house, with no list of requirements. Let acquaintance begin in company, without singling anyone out yet.
    trouble: The first step is simply to stop keeping this indoors. A neighbour, a pharmacist or a drop-in service is near enough to start with.
  - headline: Your circle is too small.
    gist: Keeping to your own people ends in shame.
    plain: You are keeping company only with the clan, the people who already share your name or your views. It is comfortable, and the loyalty is real, but everyone outside can see that they do not count. Your judgement narrows and your friendships turn into a faction. Give a fair hearing and a fair share to someone who is not one of yours.
    work: Hiring and buying from friends is costing you quality and reputation. Open the next opportunity to outsiders.
    love: The two of you, or your side of the family, have closed ranks too tightly. Invite in the person who has been left at the edge.
    trouble: Your relatives all think alike about this, so their agreement proves little. Get a view from someone with no tie to you.
  - headline: Call off the ambush.
    gist: Years of scheming produce no move at all.
    plain: A man hides his troops in the undergrowth and keeps climbing the hill to spy on a rival he dares not face. Three years pass that way. You want something that belongs with another, and you know that neither your claim nor your strength would stand an open test. The watching is eating your time. Disband the scheme and want something else.
    work: Collecting ammunition against a stronger colleague has stalled your own career. Close the file and compete on work.
    love: Jealousy has you checking up and storing grievances. Stop the surveillance, and either ask openly or let the person go.
    trouble: Being permanently braced for a fight is wearing you down. Have the threat judged by someone neutral, and stand down if it is not real.
  - headline: Climb down from the wall.
    gist: The attack you do not make brings good fortune.
    plain: On top of the wall, ready to attack, you find that you cannot do it. What stops you is the knowledge that you would be in the wrong. Trust that. It is awkward to climb down with everyone watching, but returning to decent conduct at the last moment counts fully, and things go well from there.
    work: Leave the hostile email or the takeover unlaunched. Tell those you had rallied that you have thought again.
    love: You have the wounding thing ready to say, and something holds you back. Leave it unsaid for good, and go round by the door.
    trouble: The impasse is showing you that this fight is the wrong one. Return to the ordinary procedure, and notice how much strain goes with the decision.
  - headline: Fight your way to each other.
    gist: Tears first, and laughter when you meet.
    plain: You belong with someone from whom you are being kept apart, and it hurts enough to make you cry aloud. Those standing between you are strong and will not yield to hints. It will take an army’s worth of effort. But the bond is honest and so is your claim, and when you have broken through you will laugh together.
    work: Others are blocking a partnership that ought to happen. Commit serious resources to clearing the way, and keep in direct touch with your counterpart.
    love: Distance or opposition is separating two people who both want this. Meet the obstacles squarely and together, for the reunion comes.
    trouble: This needs a full-scale effort, and there will be bad days first. Call in everyone who can help, and insist on reaching the person you need.
  - headline: Accept a place on the edge.
    gist: No close companions, and no regrets.
    plain: You live on the outskirts, beyond the town’s quarrels and also beyond its warmth. The deep fellowship you hoped for has not come about, and there is no use pretending that it has. Still, you have wronged nobody and are caught in nobody’s feud. Be on friendly terms with whoever passes, and take the peace of the place for what it is worth.
    work: You are outside the inner group, which spares you its politics. Work as an independent, and expect fair dealing more than belonging.
    love: This is likely to stay a cordial, somewhat distant tie. Do not reproach yourself or press it to be more.
    trouble: You have little company in this, and little interference. Arrange a regular check-in with someone, so that being remote does not become being unreachable.
