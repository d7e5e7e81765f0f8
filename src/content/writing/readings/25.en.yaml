judgment:
  headline: Act without an ulterior motive.
  gist: The genuine succeeds; anything crooked meets calamity.
  plain: Thunder rolls under the sky and every living thing responds according to its nature, without calculation. Act like that, from what is true and with no eye on a hidden gain, and the way is wide open. But meaning well is not enough if the thing itself is wrong. If your course is even slightly out of true, do not set out on it.
  work: Deal exactly as you appear to be dealing. If the plan depends on somebody’s not noticing something, abandon it.
  love: Say what you feel without arranging it for effect. A test or a manoeuvre would spoil what is otherwise sound.
  trouble: Go by the facts, without wishful thinking or imagined horrors. Keep away from remedies that promise more than nature allows.
lines:
  - headline: Trust the first honest impulse.
    gist: Go as you are moved, and it goes well.
    plain: Your first movement in this matter came straight from the heart, before any reckoning of advantage had begun. It is sound. There is no need to go back and supply it with reasons, or to improve it into a strategy. Set out while it is still that simple, and you will arrive at what you wanted.
    work: Act on the idea that you had before you started second-guessing the market. Make the direct approach in your own words.
    love: Make the call that you wanted to make at once. Spontaneous warmth will be taken just as it is meant.
    trouble: Your first instinct, to speak up or to get it seen to, was right. Follow it before you talk yourself round.
  - headline: Plough without counting the harvest.
    gist: Work done for itself opens the way.
    plain: A farmer who thinks only of the crop ploughs badly, and one who clears new ground cannot demand that it be an old, rich field. Do what this day and this season call for, because it needs doing. Leave the yield out of your mind altogether. If you can really work like that, then it is worth going ahead.
    work: Do the job in front of you well, without pricing each hour against a promotion. If only the payout attracts you, choose something else.
    love: Be kind without treating it as an investment. Let this become whatever it becomes.
    trouble: Do today’s exercises or take today’s dose, and keep up any checks that you have been set. Do not demand a result from each one.
  - headline: You may pay for another’s act.
    gist: Undeserved loss falls on whoever is nearby.
    plain: Someone tethers an ox, a passer-by leads it off, and the villagers are left with the loss and the suspicion. You did nothing, and trouble has come to your door all the same. Do not search yourself for the sin that explains it, and do not try to get even at someone else’s expense. Establish the facts calmly, and tie things up better.
    work: You may be blamed for a loss that an outsider caused. Keep records, check your insurance, and take no windfall that is really another’s loss.
    love: A third party’s doing has set you suspecting each other. Find out what happened before anybody is accused.
    trouble: This is bad luck and no judgement on you. Deal with it practically, report what should be reported, and spare yourself the question of why.
  - headline: Keep what is truly yours.
    gist: Standing firm is possible, and enough.
    plain: You have no partner pulling at you and no private interest to serve, which leaves you free to stay just as you are. What is sound in you was yours from the start, and does not need anyone’s agreement. Hold on to it. The line offers no prize and calls for no new venture, only the assurance that in keeping steady you do no wrong.
    work: Keep your present position and your own methods. Pass on the scheme that others are urging.
    love: You need not remake yourself to keep or attract anyone. Stay as you are, and force no development.
    trouble: If what you are doing is sound and has been checked, continue with it. Do not be unsettled by each new theory that you hear.
  - headline: Do not fix what will mend itself.
    gist: An upset you did not cause passes happily.
    plain: Something has gone wrong although you did nothing to bring it on, like a passing ailment in a healthy body. The urge is to dose it, but remedies tried on what is basically sound create troubles of their own. Carry on rightly and let it clear. The medicine here is a figure for meddling, and a real illness still needs a doctor.
    work: One bad month or one unfair critic does not call for a reorganisation. Leave a good system alone, and it will recover.
    love: A mood that came from outside will lift without being analysed. Do not put a healthy relationship on the operating table.
    trouble: Do not experiment on yourself with cures. Have symptoms assessed, keep taking what is prescribed, and if you are told that it will pass, let it.
  - headline: Good intentions cannot help now.
    gist: The opening has closed, and action does harm.
    plain: There is nothing false in you, and that is what makes this hard to accept. The situation has simply run to its end, and one more step, however sincere, goes over the edge. To press on because you know that you mean well would be its own kind of delusion. Do nothing further, and wait for circumstances to be different.
    work: The proposal is honest and its moment has gone. Do not resubmit it or put more money in.
    love: Another heartfelt explanation will make things worse. Leave the other person in peace.
    trouble: Extra effort of your own would now set you back. Stop adding measures, keep to the care that is already arranged, and report any change.
