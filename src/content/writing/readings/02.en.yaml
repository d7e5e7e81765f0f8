judgment:
  headline: Follow well, and carry it through.
  gist: Leading goes astray; following succeeds.
  plain: The earth receives what is sown and brings it to harvest, and a mare is both willing and tireless. Yours is that kind of strength. Go first and you will lose the way; let another set the direction and you will find it. Gather friends where the ground is familiar, be ready to part from them when duty leads elsewhere, and stay calmly constant.
  work: Back a sound plan that someone else has started, and be the one who delivers it. Look for a good employer or partner before you think of going it alone.
  love: Let the other person set the pace, and answer with steadiness. Following is a choice made for someone worthy of it, and never means bearing ill treatment.
  trouble: Find a trustworthy guide or doctor and follow one course patiently. Improvising your own cure is how you would get lost here.
lines:
  - headline: Heed the first frost.
    gist: A small sign foretells a hard season.
    plain: Frost crunches underfoot one morning and is gone by noon, but anyone who knows the year can tell that solid ice will follow. You have noticed something slight and unwelcome, and it is easy to dismiss. Left alone it will harden by degrees. Deal with it while it is thin, and prepare for what you cannot prevent.
    work: One late payment or one small dishonesty is showing you a trend. Tighten the terms and build a reserve now.
    love: A little coldness or contempt has crept in. Name it the first time, because it sets into habit faster than you expect.
    trouble: Take the early sign seriously, however faint. Get it checked or put on record now, when there is most that can be done.
  - headline: Be straight, and need no rehearsal.
    gist: Everything goes well without contrivance.
    plain: The earth does not practise before it grows things. It is straight in its nature, square in its dealings and broad enough for everything on it. You already have what this matter needs. Mean what you say, keep to fair limits and be generous, and you can do without technique or strategy. Nothing stands against you.
    work: Quote the honest price and describe the work as it is. Your ordinary competence will win this, and polishing the pitch would add nothing.
    love: Forget the tactics and the prepared speech. Behave as you do on any decent day, since that is what is loved in you.
    trouble: The plain course is the right one here. Tell the facts as they are and keep to simple, regular care, with no need for an elaborate regime.
  - headline: Finish the work, forgo the credit.
    gist: Talent kept quiet sees things through.
    plain: You have real gifts, and for now they are best kept like a fine lining inside a plain coat. They will be called for in time. When you are asked to serve in another’s undertaking, do it thoroughly and bring it to its end, without claiming the achievement as your own. That restraint is what lets you last.
    work: Deliver the project and let your chief present it. Keep your own record of what you did, for the day when it is asked for.
    love: Do the thoughtful thing without pointing it out. In a family matter that is someone else’s to decide, help to the end and leave the decision theirs.
    trouble: There is nothing to gain by showing how much you know about this dispute or condition. Give those handling it all the facts, and complete your own part.
  - headline: Tie the sack shut.
    gist: Silence earns no praise and does no harm.
    plain: Nothing falls out of a sack with its neck tied, and nobody can see what it holds. You are close to people who do not trust you, where a clever remark could be used against you as easily as a foolish one. Keep your opinions and abilities to yourself. You will go unpraised, and that is a fair price for safety.
    work: Stay out of the office argument and put nothing speculative in writing. Keep your purse closed too until the mood changes.
    love: An opinion on this family matter would only be carried round and distorted. Keep confidences, and let them think you dull.
    trouble: Say no more to an opponent than you must. The sack is not tied against your doctor, your lawyer or anyone who can protect you from harm.
  - headline: Wear your rank modestly.
    gist: The greatest good fortune comes to the unassuming.
    plain: Yellow is the colour of earth and of the middle way, and the skirt is the lower garment, worn beneath the robe. You hold an honoured place, and do best to fill it like that, with quality that shows without being displayed. Be moderate, loyal and ready to take the lower seat. For an honest purpose, nothing could promise better.
    work: Use your authority to support those doing the work, and keep the trappings small. People will trust you with more because you do not reach for it.
    love: You have the greater influence in this home, so use it lightly. Quiet consideration will be returned in full.
    trouble: A moderate, unshowy course is the one that works. Choose the proven middle option over the dramatic one, and be easy to help.
  - headline: Leave the field before blood is drawn.
    gist: Fight for supremacy, and both sides are wounded.
    plain: What should have supported has swollen until it challenges for first place, and two dragons tear at each other in open country. The blood is dark like the sky and yellow like the soil, for both are bleeding. Whichever of them you are, there is no victory to be had. This road has run out, so withdraw from the contest.
    work: A struggle for control between deputy and chief, or between partners, will wreck what it is fought over. Negotiate a division or leave.
    love: Long-swallowed resentment has become open war, and everyone in the house is being hurt. Separate the combatants before trying to settle anything, and get to safety if it turns physical.
    trouble: This has grown past the stage where it can be pushed through. Break off the fight, and get injuries or a worsening condition seen to urgently.
  - headline: Stay true for the long haul.
    gist: Lasting constancy turns softness into strength.
    plain: Yielding has one weakness, which is that it may give way to the next pressure as readily as to the last. What is asked of you is to go on supporting the same right thing, year upon year, as the ground does. Kept up that long, your gentleness becomes a firmness of its own, and what began small ends great.
    work: Choose the employer, craft or savings plan that you can stay with for a decade. The return lies in not switching.
    love: Make the promise only if you mean it for good. Where you are treated well, long faithfulness will give you a standing that no argument could.
    trouble: Think in terms of lifelong management more than a quick cure. Settle on the mild, sound habit that you will still have in old age.
