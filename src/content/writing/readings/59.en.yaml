judgment:
  headline: Melt what divides you.
  gist: What has scattered can be brought together again.
  plain: Wind blows over water, and what was frozen or massed breaks up. People are drifting apart, and the king answers by going to the ancestral temple, to remind them what they share. Give your own scattered circle a centre. With that and a steady purpose, you can even cross the great river.
  work: The team is dispersing into separate concerns. Restate what it is all for, and give everyone one bold task that needs them all.
  love: Coldness can thaw now. Go back together to a place or a custom that means something to you both, and then face the big matter.
  trouble: What was stuck is loosening, though you may feel scattered meanwhile. Gather yourself round one steady practice, and take the large step that you have been advised to take.
lines:
  - headline: Ride after it before it scatters.
    gist: An early rescue, with strong help, succeeds.
    plain: 'Things have only just begun to come apart, so slightly that the line does not even name it. You are not strong enough to gather them alone, but a strong horse is at hand: someone able, close by, whose lead you can follow. Go now, while saving it is still easy.'
    work: At the first sign that a client or colleague is drifting, act. Borrow the weight of your most capable ally to bring them back.
    love: A small misunderstanding has opened. Go round today, with the help of someone steady if you need it, before it has a name.
    trouble: Caught at this stage, the matter is quite manageable. Get the most effective help straight away instead of trying the weakest thing first.
  - headline: Run to your support.
    gist: Reach something steady, and regret fades.
    plain: 'Everything round you is coming loose, and you are in the thick of it. This is no time to stand alone on principle. Close by is something to lean on, as humble as an armrest: a person, a place, a routine. Get to it quickly, and you will have the steadiness that you wanted.'
    work: In the reshuffle, make straight for the work and the colleague that you can count on. A modest, secure base is worth more than a grand, uncertain one.
    love: When you feel yourself drifting from everyone, go to the nearest person who is glad of you. They need the support as much as you do.
    trouble: Decide now where you go and whom you ring when things start to slide. Then go at the first sign, without waiting to deserve it.
  - headline: Leave yourself out of it.
    gist: Letting go of self-interest leaves no regret.
    plain: 'What needs dissolving here is your concern for yourself: how you look, what you are owed, whether you are safe from criticism. Your real aim lies outside you, with something larger. Put the private reckoning down and turn to that. You may not save the whole situation, but you will have nothing to regret.'
    work: Give up your claim to the credit or the territory so that the job can be done. Look outside your own unit for the person to work with.
    love: Drop the defence of your own image in this quarrel. Ask what the other person is going through, and listen to the end.
    trouble: Dwelling on yourself has become part of the distress. Keep up your care and whatever checks it needs, and give the rest of your attention to something or someone beyond it.
  - headline: Break up your own clique.
    gist: Giving up the small circle gathers a far greater one.
    plain: You disband your own faction, which looks like throwing away your strength. Then what was scattered gathers again, as high as a hill, because people who were shut out can now join you. Few would think of it. Put the common good above loyalty to your set, and the good fortune is of the greatest kind.
    work: Dissolve the inner circle, and appoint or buy on merit. You will lose a few cronies and gain the whole organisation.
    love: Stop taking sides in the family, even with those who always take yours. A wider closeness becomes possible once the camps are gone.
    trouble: A small circle that shares the habit or the grievance may be keeping you where you are. Step beyond it, keeping whoever really helps, and you will find far wider support.
  - headline: Make the announcement, and open the stores.
    gist: A clear word and real generosity end the crisis.
    plain: A fever breaks when the sweat comes, and sweat reaches every limb and cannot be called back. Give your great command like that, to everyone and for good. Then hand out what you have stored, as a king opens his granaries. At the centre of a scattering, holding back would be the only fault.
    work: Tell the whole organisation what is going to happen, and do not retract it. Back the words by releasing the reserves.
    love: Say the big thing to the whole family at once, and share something that you have been keeping for yourself. Words cannot be called back, so if one of them might turn on you, say it from a safe place.
    trouble: Stop containing this, and tell everyone who needs to know. It is what the savings were for, so use them.
  - headline: Get well away from the harm.
    gist: Leaving danger far behind is no fault.
    plain: There has been hurt here, or there is about to be, and you are placed where you can get clear. A tie to someone still in the danger may tug you back. Do not follow it. Leave, go far, and stay out until the fear has drained away. Nobody can blame you for that.
    work: Walk away from the feud or the ruinous venture altogether. Keep no small stake or advisory role that would draw you in again.
    love: Where a relationship wounds, distance is the remedy, and you need nobody’s permission. Take anyone who depends on you, and get help to leave safely.
    trouble: Put real distance between yourself and the cause. Have any injury treated, and expect the fear to take longer to go than the danger did.
