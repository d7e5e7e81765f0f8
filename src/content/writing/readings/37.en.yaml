judgment:
  headline: Put the inside in order first.
  gist: All goes well outside when home is steady.
  plain: A household works when each member really fills their part, and above all when the one who keeps its inner life is steady. The text gives that place to the woman of the house. Whatever you are asking about, begin with your own circle and your daily duties in it; outward success spreads from there.
  work: Look at your internal workings before chasing new business. Make clear who is responsible for what, and back the person who quietly holds the place together.
  love: Be in fact what you are in name, whether partner, parent or child. Agree how the work of the home is shared, and honour whoever does the most of it.
  trouble: 'Start with how you live indoors: meals, sleep and who looks after whom. Tell the family what is wrong and give each a definite job, including getting you to appointments.'
lines:
  - headline: Set the house rules now.
    gist: Bounds set at the start prevent later regret.
    plain: A household is just forming, and nobody has yet fallen into bad ways. This is your moment to put up the fence and say how things are done here. Rules made now feel natural, while the same rules brought in after a quarrel feel like punishment. People living together need them, however fond they are.
    work: Put roles, shares and spending limits in writing in the first week. It is far easier while everyone still likes each other.
    love: Before moving in or starting a family, talk through money, chores and relatives. The slight awkwardness now spares you years of resentment.
    trouble: Set your limits before the problem has become a routine. Decide what stays out of the house, and tell everyone who lives there.
  - headline: Keep everyone fed.
    gist: Steady care at the centre brings good fortune.
    plain: The woman in this line follows no scheme of her own; she stays at the centre of the house and sees to the meals. Your part at present is like hers, the daily provision on which everyone else depends. Leave the bold initiative aside and do that reliably, and it turns out well.
    work: 'The useful job now is supply and support: payroll met, orders filled, colleagues equipped. Shelve your own project until that runs smoothly.'
    love: Show your love by turning up and cooking, and do not insist on your own plan this time. Care like this is freely given, and nobody is entitled to force it from you.
    trouble: Attend to plain upkeep, with regular meals and medicines taken on time. If you are the carer, put yourself on the list of those to be fed.
  - headline: Better too strict than too slack.
    gist: Sternness stings but works; laxity ends in shame.
    plain: Two houses are set before you. One rings with scolding, and there are hurt feelings and regrets, yet it holds together. In the other everyone giggles and nothing is taken seriously, until it ends in disgrace. If you cannot strike the balance, err towards firmness, and accept that you will be less liked.
    work: Enforce the deadline or the budget, even though the mood will sour for a while. A team that jokes its way past every lapse will be embarrassed in front of a client.
    love: Hold the limit that you set, and apologise for your tone if it was too sharp. Firmness means keeping a rule; it never covers hitting, frightening or humiliating anyone.
    trouble: Laughing this off is the worse of your two choices. Follow the tiresome regime, and put up with the person who nags you about it.
  - headline: Be the one who makes it prosper.
    gist: Good stewardship brings great good fortune.
    plain: 'You are well placed to enrich the whole house. The wealth comes from good management: working with people, keeping to your proper role, and looking after what is already there so that it grows. Because everyone shares in it, it lasts. The text promises great good fortune and attaches no warning.'
    work: Take charge of the budget, since you have the touch for it now. Build reserves and reinvest in the common enterprise, and your own standing will rise with it.
    love: This is a good moment to build something solid together, such as savings or a home. Your even temper is as much of the family’s wealth as the money is.
    trouble: You have more to draw on than you feared, in savings, cover and willing relatives. List it all, and spend what good care costs.
  - headline: Lead your own people by love.
    gist: Affection runs both ways, so do not worry.
    plain: A king comes home, and there he has no need to command. He has put his own conduct in order, and the household answers with affection, each caring for the others. You have that kind of influence among your own people. Go to them in person and put your anxiety down; this turns out well.
    work: Spend time on the floor with your people, and treat them as you would family. They are already on your side, so extra controls are unnecessary.
    love: The line has long been read as a good sign for marriage, and its mark is affection that runs both ways. Where nobody at home has to be afraid, give them your full attention and put your doubts down.
    trouble: You will not be facing this alone. Let those closest to you in on it, because the fear of burdening them is the one worry that you can drop today.
  - headline: Earn respect by your own example.
    gist: Trust joined with dignity ends well.
    plain: 'Over the years a household needs two things from its head: that they can be believed, and that they are taken seriously. Affection alone lets respect wear away. The authority meant here comes from demanding of yourself whatever you ask of others. Keep your word and your own rules, and what you have built will last.'
    work: As the senior person, you are copied more than you are obeyed. Be first to follow the policy, and carry out both the promises and the consequences that you announce.
    love: Long familiarity has made it easy to be careless with each other. Restore some courtesy, beginning with your own, and be someone whom the young can respect without fearing.
    trouble: A lasting result depends on the discipline that you keep when nobody checks. Before lecturing anyone on their habits, put your own in order.
