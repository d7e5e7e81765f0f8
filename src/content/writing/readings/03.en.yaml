judgment:
  headline: Put down roots and find helpers.
  gist: A hard start, with great promise in it.
  plain: A seedling is pushing through hard ground, bent by the effort. Your undertaking is at that stage, full of life and in complete disorder. The difficulty belongs to being new and does not mean you chose wrongly. Do not strike out on anything further yet. Hold your ground, and put dependable people in charge of the parts you cannot manage alone.
  work: Postpone expansion and sort out who does what. The first good appointment will matter more than the first sale.
  love: A new bond or a new household is awkward before it is easy. Make no big move yet, and let relatives and friends take some of the weight.
  trouble: 'The first days of a problem are the most confusing. Before any drastic step, line up your people: one to treat or advise, one to help at home.'
lines:
  - headline: Stand your ground and win people.
    gist: Staying put now gathers a following.
    plain: Able and eager, you find yourself circling on the spot because the way ahead is not open. Treat the delay as the laying of a foundation. Stay where you are, keep your purpose honest, and put yourself at the service of people humbler than you. In an unsettled time they are looking for someone steady, and will become your strength.
    work: Stay in the post or the home market for now. Work alongside the junior staff and recruit from them, since they will carry you when things move.
    love: Things are not advancing, but your intentions can still be made clear. Be reliably there, and be useful to the people this person cares about.
    trouble: Going round in circles is no reason to bolt. Set up a stable base, with one person to coordinate your care or your case.
  - headline: Wait for the match you meant.
    gist: It comes right, after a long delay.
    plain: The horses pull different ways and the carriage goes nowhere. Riders approach who look like robbers and prove to be suitors, yet the girl refuses them and waits ten years for her own betrothal. You too are pressed by an offer that is near, well meant and wrong for you. Decline it. What you are holding out for comes when the hard time has run its course.
    work: A convenient offer would end the uncertainty and tie you to the wrong people. Turn it down courteously, and budget for a long wait.
    love: Someone close by is pressing, while your heart is set elsewhere. You need not treat them as an enemy, and you need not say yes.
    trouble: This will take much longer than you hoped, and it does resolve. Do not let weariness push you from sound treatment or advice to whatever is nearest.
  - headline: No guide, no chase.
    gist: Going on only gets you more lost.
    plain: A hunter sees a deer and plunges after it without the gamekeeper who knows the forest. All he gets is deeper into the trees. You want something badly and have nobody to show you the ground, and the glimpses that keep you running will not become a catch. Read the signs and give it up now, before you have to be fetched out.
    work: You are chasing a return in a field you do not understand, with no adviser who does. Drop it and accept the small loss.
    love: This person keeps moving out of reach, and nobody who knows them is encouraging you. Stop pursuing while you have your dignity.
    trouble: Hunting for answers alone is taking you further from one. Close the search results, and go no further without someone qualified to lead.
  - headline: Go and ask for the partnership.
    gist: Make the approach, and all goes well.
    plain: Your horses are pulling apart because you half want to go and know you cannot manage alone. The ally you need exists, is willing, and may stand lower in the world than you do. That person will not presume to come to you. Go and ask, as one goes to propose a marriage. Knowing what you lack is clear sight, and you will be welcomed.
    work: Approach the capable person whose skill you lack, even if they are junior. Offer a real partnership, and the stalled work will move.
    love: Stop hovering and make the proposal or the first call. The answer is likely to be the one you hope for.
    trouble: You have hesitated over asking for help long enough. The right person is easy to name and will say yes, so go today.
  - headline: Mend it by small steps.
    gist: Small measures succeed; sweeping ones fail.
    plain: You have something good to give and cannot get it to those who need it, like a cloud that holds its rain. The position is yours, but the means and the loyalties lie elsewhere. Modest, gradual corrections will work and will slowly restore your reach. An attempt to put everything right at a stroke, however justified, will bring disaster.
    work: Your title is larger than your real authority or cash flow. Release small sums and make small fixes, and shelve the reorganisation.
    love: You feel more than is getting through. Show it in small, regular ways, because a grand gesture or an ultimatum would misfire.
    trouble: Your reserves are not reaching where they are needed, so build up gently. Take on no drastic regime or showdown of your own devising.
  - headline: Stop urging the horses.
    gist: This road is blocked, and the grief runs deep.
    plain: The horses stand in confusion, there is nowhere left to ride, and the rider weeps until the tears are blood. A beginning has failed to take, and you can neither advance nor rest where you are. The grief is in proportion to the loss. Such a state cannot last, so get down from the saddle, and give up this way of trying.
    work: The venture has run out of road and no backer is coming. Close it in good order before it takes what you have left.
    love: You are grieving over something that never managed to get started. Mourn it, and stop waiting at the place where it stalled.
    trouble: Distress this deep should not be carried alone, and help will not find you unasked. Tell a doctor, a crisis line or someone you trust today how bad it is.
