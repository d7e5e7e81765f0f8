judgment:
  headline: Take the level road, and get help.
  gist: The easy way serves; the steep way does not.
  plain: With water ahead and a mountain behind, you are walking lame. The south-west stands for level ground and company, the north-east for more mountains. It is wisdom to stop when you see the danger. Choose the easier way round, seek out someone equal to the problem, and stay honest while it lasts.
  work: The direct route to this goal is blocked. Switch to the simpler product or the familiar market, and consult someone who has steered through worse.
  love: Do not force the hardest subject while you are both worn down. Return to what you agree on, and ask a respected third person to help with the rest.
  trouble: This is too much to climb alone. Make daily life as easy as you can, and put the matter in the hands of the best specialist available.
lines:
  - headline: Stop at the first rough ground.
    gist: Going meets trouble; holding back wins praise.
    plain: You have barely started, and already the road ahead is visibly bad. Going on would only take you deeper into difficulty that you have no means to meet. Come back and wait for a better time. Far from thinking you timid, people will respect you for having seen it so early.
    work: Postpone the launch or the move while little has been spent. Explain what you saw, and your judgement will be remembered to your credit.
    love: This is the wrong moment to press your suit or raise the matter. Step back gracefully, and the other person will think the better of you.
    trouble: Do not take on the fight or the exertion yet. Pausing at the first twinge is good sense, and so is using the pause to have it examined.
  - headline: Struggle on for another’s sake.
    gist: Hardship upon hardship, borne from duty and beyond reproach.
    plain: The king is in trouble, and his minister limps from one difficulty into the next to reach him. Others may turn back, but you have a duty here, and you are not doing it for yourself. The text does not promise success. Do all that you can, and whatever comes, nobody can reproach you.
    work: You are carrying a crisis for the sake of people who rely on you. Do it properly without expecting reward, and be honest about what is beyond your powers.
    love: Someone you are bound to is in difficulty, and standing by them will be a long slog. It is worth doing, though loyalty does not extend to being mistreated.
    trouble: You bear this burden for someone else, and it may be more than your strength. Arrange relief and keep your own appointments, or you will not be able to go on carrying it.
  - headline: Go home to those who need you.
    gist: Ahead lies trouble; at home you are welcome.
    plain: One more step takes you into the danger, and nobody on the far side can help you. Behind you are people who lean on you and would be glad to see you. Turn round and go back to them. Your own place is the safe ground, and you are worth more there.
    work: The outside offer or expansion has no real support behind it. Return to your own team and regular customers, who have felt your absence.
    love: What you are reaching for elsewhere is costing the people who love you, and they would simply be pleased to have you back. Home in this line is where you are safe, which may not be the house that you left.
    trouble: Do not take a gamble that your dependants would pay for. Get back to familiar surroundings, and arrange your care or advice from there.
  - headline: Link arms before you go on.
    gist: Alone you stall; joined with others you can manage.
    plain: You are already in the difficulty, and have not the strength to cross it alone. Others are held up by the same obstacle, and one of them has the force that you lack. Step back and join them. Deal with them plainly and honestly, for the alliance is what will make a crossing possible.
    work: Do not bid for this by yourself. Pool resources with others in the same fix, including those below you, and wait until the partnership is real.
    love: Stop trying to solve the family’s problem single-handed. Call the others together and agree who will do what before anyone acts.
    trouble: Build the team before the next step. Put the people who are helping you in touch with each other, and find others who face the same thing.
  - headline: Stand fast, for friends are coming.
    gist: At the worst of the difficulty, help arrives.
    plain: You are in the very middle of the trouble, and as the one responsible you cannot turn back as others may. It is as hard as it feels. Keep your balance and do not lower your standards, because that is what draws people to you. Friends are on their way.
    work: Stay at your post through the crisis and say openly how serious it is. People who respect you will offer help, so have real tasks ready, and look for the ablest.
    love: The household is under its heaviest strain, and you are its centre. Let friends know, and open the door when they turn up.
    trouble: This is a large difficulty, and you will not be left alone with it. Hold to the plan and accept every competent hand, professional or friendly.
  - headline: Turn back and join the great effort.
    gist: Coming back achieves much, with the right leader.
    plain: You have reached the far edge of the difficulty, and there is nothing further out to go to. Behind you a person of real stature is still working through it. Turn back and put yourself alongside them. What was cramped opens out, and together you achieve something large.
    work: Striking out on your own now leads nowhere. Take your experience to the strongest leader in the effort, since the hard period is near its end and the results will be substantial.
    love: Going off by yourself would only prolong a hard time that is nearly over. Turn towards the family, and take counsel from its wisest member. None of this means going back to someone who harms you.
    trouble: Relief is within reach, though not by improvising further. Go back to the senior doctor or adviser and see the last stage through with them.
