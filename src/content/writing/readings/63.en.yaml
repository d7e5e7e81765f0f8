judgment:
  headline: Look after what you have finished.
  gist: It starts well, and slides if you stop attending.
  plain: You are across the river and everything is in its place. From such a point, the only way that things can move is out of place. What is left to gain is small, and what can be lost by relaxing is large. Attend to the details, and think now about what could go wrong later.
  work: The launch or the deal is done, and the risk has moved to maintenance. Assign someone to the dull follow-up, and set money aside for repairs.
  love: Having won each other, you may stop doing what won you. Keep up the small courtesies, since that is where a settled home begins to fray.
  trouble: The worst has been dealt with, and complacency is the hazard now. Keep the follow-up appointments and the habits that got you here.
lines:
  - headline: Brake as you reach the bank.
    gist: Slowing down costs a wetting and nothing more.
    plain: A driver drags his wheels, and a fox lets its tail get wet, and both are slowed. The crossing has just been made, and the momentum would carry you on into something unneeded. Hold back on purpose. You may look a little bedraggled beside those who rush ahead, but you will have made no mistake.
    work: After the first success, everyone will urge you to expand. Slow the spending, and accept the small cost of a missed opening.
    love: Things have gone well and are gathering speed. Ease the pace before the next commitment, even if it causes a moment’s disappointment.
    trouble: You are only just through, so resume life more slowly than you want to. A minor inconvenience now is the price of staying well.
  - headline: Do not chase the lost curtain.
    gist: What you lack for going out will be returned.
    plain: A lady’s carriage has lost its screen, and without it she cannot decently travel. You are ready to go, but the recognition or the means has been withdrawn, as those above feel no need of you just now. Do not run after it. In seven days, when the cycle turns, it comes back to you.
    work: A contented management has shelved you or your proposal. Do not campaign; stay prepared, because they will need it again.
    love: You feel exposed by a loss of attention or standing. Pursuing it would cost you more dignity than the loss did, and it will be restored.
    trouble: A passing setback has taken away some privacy or freedom of movement. Carry on with your care and let the short interval run, without hunting for a quick fix.
  - headline: Count the cost of the long campaign.
    gist: Victory comes, after years and at great expense.
    plain: A great king attacked a distant people, and even he needed three years and came home exhausted. With things settled at home, you are thinking of a far harder undertaking. It can be won, but do not begin it lightly or out of pique. Above all, keep greedy and small-minded people out of it.
    work: The expansion or the lawsuit will take far longer than planned. Go ahead only with the reserves for that, and do not staff it with whoever is cheapest.
    love: Tackling the old, outlying problem in the family will take years and tire you both. If it is worth it, keep the gossips and stirrers away.
    trouble: A stubborn problem can be overcome by a long effort. Plan for the fatigue, and use only properly qualified people.
  - headline: Keep rags ready for the leak.
    gist: All seems sound, and needs watching all day.
    plain: The boat is afloat and making way, but any boat can open a seam. The good boatman keeps old rags beside him to plug it, and looks about him from morning to night. Your slight unease is well founded. Have the humble remedy within reach; getting over without mishap is success enough.
    work: Keep a cash reserve, a spare supplier and a tested backup. Inspect the small discrepancies daily.
    love: A good relationship still springs small leaks. Notice the short answer or the missed meal, and see to it the same day.
    trouble: Stay watchful even though things are stable. Keep your medicine or emergency kit with you, and know which signs mean that you should call.
  - headline: Offer less, and mean it more.
    gist: The simple, timely gift outdoes the lavish one.
    plain: The neighbour to the east slaughters an ox. The neighbour to the west makes a small offering at the right time, and is the one who is blessed. At the height of success you are tempted to let scale stand in for sincerity. Go back to the spirit that you had when you had little.
    work: A smaller, hungrier rival is getting more from less. Cancel the showpiece, and give customers what they need when they need it.
    love: An expensive present will not replace being there on the day. Do the small thing at the moment when it matters.
    trouble: The costliest option is not therefore the best, so ask what your case really needs. Whatever that is, having it on time and following it in earnest counts for more than the price.
  - headline: The crossing is over, so stop wading.
    gist: Pressing on after the finish is dangerous.
    plain: The crossing was complete, and you have kept wading until the water is over your head. Success has made you careless, and the order that you achieved is already coming undone. Nobody can stay long in this position. Stop going forward, get your head up, and make for the nearest footing.
    work: You have stayed in this venture past its end and are now being swamped. Take out what you can, and stop citing how well it once went.
    love: Relying on how good things used to be has let the present get out of hand. Admit that you are struggling, before it closes over you both.
    trouble: Something that you thought was finished with needs attention again, and you are out of your depth. Ask for help today instead of seeing how long you can manage.
