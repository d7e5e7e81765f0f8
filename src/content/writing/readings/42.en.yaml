judgment:
  headline: Use the fair wind.
  gist: A time of gain favours bold undertakings.
  plain: 'Those above are giving to those below, and everything grows by it. Such a season does not last, so put it to work: start the journey, cross the great river. Where you see something good, copy it, and where you find a fault, mend it. Pass the gain downwards and it multiplies.'
  work: Invest, apply or expand now, while support is flowing. Put the first returns into your staff and customers.
  love: Whichever of you has more time, money or strength should be giving it freely. It is a good season for a large shared step, such as a move or a commitment.
  trouble: Your resources are rising, so use them on the hard thing that you have put off. Take up one good habit and drop one bad one while change comes easily.
lines:
  - headline: Repay the backing with great work.
    gist: Great work is favoured, and only excellence escapes blame.
    plain: You are low in rank, yet you have been handed support far beyond your station. It was not given for small uses. Take on the great work. Since such a task would not normally be yours, only a thoroughly good result will justify you and the person who backed you, and that result is within reach.
    work: Use the grant or the unexpected authority for the most worthwhile project that you can see. Aim well above adequate, because your sponsor’s name is on it too.
    love: You have been given a generous start, by a partner or by family. Build something lasting with it, and do not let it dribble away on comforts.
    trouble: With this much help on hand, go for the full remedy instead of another patch. Carry out your side of it completely.
  - headline: Stay constant when fortune arrives.
    gist: Help comes unasked, and lasts if you stay true.
    plain: From outside, unasked, comes a gift as precious as the great divining turtle, and it will not be refused. You are in a modest place, and your openness drew it. The only risk is that luck changes you. Keep to your course for good, and give thanks as a king does to heaven.
    work: An offer or a windfall comes from beyond your usual circle. Take it, keep the habits that earned it, and thank your backers publicly.
    love: You are being loved more generously than you expected. Answer with faithfulness over the long run, and mark it with a vow or a thanksgiving.
    trouble: Outside help arrives and does real good. Keep up the routine after you feel better, since constancy is what makes the gain permanent.
  - headline: Let the bad event do some good.
    gist: Misfortune can profit you, if you act openly.
    plain: Your increase comes in an unwelcome form, as an emergency or a shock that calls out what you have in you. Meet it, and you are not at fault. Be sincere, do no more than the case needs, and report to those in charge, as an envoy brought a jade tablet to prove his good faith.
    work: In a real emergency you may spend or decide beyond your authority. Tell your superior at once, with the receipts, and take nothing for yourself.
    love: A hard event can leave the family closer and wiser than it was. Step in where you are needed, and keep everyone informed of what you do in their name.
    trouble: Take the scare as the warning that gets things changed. Bring the full records to the doctor or the authority concerned, neither exaggerating nor playing it down.
  - headline: Propose the big move.
    gist: Fair-minded advice is heard and acted upon.
    plain: You stand between those who decide and those who must live with the decision, and both sides trust you. Put your proposal evenly, with the common good in view, and it will be followed. Even something as large as moving the capital can be done, provided that it has solid support to lean on.
    work: Take the plan for relocation or restructuring to the top, and show how it benefits those lower down. Secure a strong backer before anything is moved.
    love: You are the right go-between for a large family decision, such as a change of home. Speak for everyone’s interest and you will be listened to.
    trouble: A change of setting, provider or approach may be what is needed. Put the case reasonably to the person in charge, and have the new support in place before leaving the old.
  - headline: Kindness needs no oracle.
    gist: Sincere goodwill brings great fortune and is returned.
    plain: 'You truly wish to do others good, and you are in a position to do it. The text says that you need not even ask: this is greatly fortunate. People can tell a kind heart from a calculated favour, and they will answer yours with the same sincerity. Act on the impulse.'
    work: Give the rise, the fair price or the help that you have been considering. Attach no conditions, and loyalty will come back of itself.
    love: Do the loving thing without first asking what you will get for it. Care that is meant, and suits the other person’s needs, draws the same in return.
    trouble: The goodwill that you have shown is there to be drawn on now. If you are deciding for someone else, ask what would really benefit them and do that with an easy mind.
  - headline: Stop taking.
    gist: Wanting ever more brings blows instead of help.
    plain: You have received and received, and are still reaching for more, with a heart that settles on nothing. People have noticed that it all flows one way. Now nobody will add to your store, and some are ready to strike. This goes badly unless you change at once, and begin by giving something back.
    work: One more demand will turn partners into opponents. Withdraw it, pay what you owe, and stop hopping after each better deal.
    love: You have been asking for devotion while keeping your own options open, and the other person’s patience is spent. Offer something before you ask again. You owe them amends, though no debt is ever paid by taking blows.
    trouble: Goodwill has run low, and chasing one fix after another has left you exposed. Settle on one proper course of help, and make amends where you have used people.
