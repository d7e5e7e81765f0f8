judgment:
  headline: Advance now, and remember autumn.
  gist: Strong growth, with a reversal months ahead.
  plain: Your influence is growing as the days do in late winter, and you can come close to people and matters that were out of reach. Go forward warmly and honestly, for much will succeed. But the same calendar that brings spring brings the eighth month, when the growth turns back. The time to provide for that is now, while you are rising.
  work: Expand while conditions favour you, and take a close interest in your people. Avoid commitments that only work if the rise lasts all year.
  love: You are growing closer, and should enjoy it. Lay down the habits now that will serve when the first warmth has worn off.
  trouble: Strength is returning, so use it to deal with the underlying problem. Put a check in the diary for some months on, when you may have stopped being careful.
lines:
  - headline: Win a hearing by sincerity.
    gist: A warm response comes; stay upright.
    plain: You are just starting to make your way, and someone well placed has been touched by what you stand for. The approach works through that fellow feeling, with no pressure needed. It is pleasant to be taken up, and easy to start saying whatever keeps it going. Remember that it was your principles that moved them, and keep to those.
    work: A senior person is receptive to you. Use the access for the purpose that you first came with.
    love: The interest is mutual from the outset. Come closer in a way that you would be happy for anyone to know about.
    trouble: Someone who can help is moved by your situation. Tell it accurately, without heightening it, and take the proper route that they open.
  - headline: Come forward with your own mind.
    gist: You are welcomed, and everything favours you.
    plain: Your strength is rising, and the person at the top feels it and trusts you. This closeness has been won by real sympathy and owes nothing to obedience, so you need not agree with every instruction to keep it. Step up and say what you think should be done. What you take in hand now goes well, and so will what follows from it.
    work: You have the decision-maker’s confidence, so propose the substantial thing. Where the brief is mistaken, say so, and you will be valued more.
    love: Affection is strong enough here to bear honest difference. Take the next step as yourself, without simply falling in with their wishes.
    trouble: Things are moving strongly your way. Be an active partner with whoever treats or represents you, and speak up where the plan does not fit.
  - headline: Sweet talk will not do it.
    gist: Charm gains nothing; concern about that redeems you.
    plain: Feeling unsure of your position, you have been trying to win people with pleasant words and easy promises. They can taste the sugar, and it is getting you nowhere. If that thought makes you uneasy, good, for the unease is the cure. Start offering something solid, even when it is less agreeable, and the fault will not last.
    work: Stop praising poor work and hinting at rewards that you cannot give. Deliver the honest appraisal this week.
    love: Treats and endearments are standing in for something that you owe. Have the real conversation.
    trouble: Reassuring yourself and everyone else has changed nothing. Let yourself be worried enough to act, and cut back the comforts that mask the problem.
  - headline: Go there in person.
    gist: Close, direct attention leaves no fault.
    plain: Some things cannot be overseen from a distance. You are placed right beside the people concerned, so come all the way, with no go-between and no reserve. Among them is someone able who is on the rise. Welcome that without feeling threatened, and give them your full support. Nothing more dramatic is needed for you to have done right.
    work: Sit with the team and see the work for yourself. Sponsor the talented junior who may one day overtake you.
    love: Turn up, since a message will not do. Give the visit your whole attention.
    trouble: Have this looked at face to face and at close quarters. If it is someone else’s trouble, be at the bedside or in the room.
  - headline: Choose good people and let them work.
    gist: Wise delegation brings good fortune.
    plain: A ruler who tries to see to everything personally only shows how little one head can hold. Your wisdom now lies in knowing whom to trust. Find those who are abler than you in their own fields, tell them what is wanted and leave them room. You will then have the use of all their eyes and minds, and things get done without strain.
    work: Spend your effort on the appointment and then stop approving every detail. Judge by results at agreed intervals.
    love: You need not run everything at home. Let each person take charge of what they do best, in their own way.
    trouble: Your task is to pick the right expert, and you need not become one. Ask enough to choose well, then let them do their job.
  - headline: Give freely of your experience.
    gist: A generous presence does good and takes no harm.
    plain: By now you need nothing from this affair, and could stay aloof. Turn back instead towards the able people coming up from below, who have no claim on you. Give them your time and goodwill in full measure, and be glad of their strength. Such kindness from someone senior has no excess in it, and turns out well all round.
    work: Mentor the newcomers and open your address book to them. Ask for no stake in return.
    love: Be the warm elder of the family, slow to judge and easy to visit. Let the younger ones take the lead.
    trouble: What you have come through can be of use to someone at the start of it. Treat your own setbacks with the same patience that you show them.
