judgment:
  headline: The way back is open.
  gist: What was lost is starting to return.
  plain: After a long decline something has turned, as the year turns at midwinter. It is still small, and it came round by itself, so you need not force it. Nothing blocks your coming or going, and friends will join you. Shelter this beginning, let it take its own time, and then set out.
  work: A stalled line of work or income is beginning to stir again. Go back to it on a small scale, and let old colleagues know, since they will come with you. Do not load the first good month with a year’s targets.
  love: Warmth is coming back after a cold stretch, and it is still easily chilled. Leave the door open, and keep the big talk for when the small ones are easy again. A door that you shut for your safety should stay shut.
  trouble: The low point is behind you, though your strength is not back yet. Rest as a convalescent does, and keep to any treatment for its full course. Accept the company that is offered.
lines:
  - headline: Turn back early.
    gist: An early return costs nothing.
    plain: You have gone a little way wrong, and you have noticed. Turn round now, while it costs only a moment’s pride. Nobody is spared the wrong step; what counts here is how few steps follow it. A mistake put right at once leaves nothing to regret, and the book has no higher praise.
    work: If you have taken a wrong turn at work or with money, say so now, while there is little to explain. What is undone this week will hardly be remembered.
    love: Take back the sharp word today, before it has been slept on. An apology this early needs no speech, and the two of you will be closer for it.
    trouble: You have caught this while it is small. Drop the habit or the quarrel that started it, and have an early symptom looked at while the remedy is still simple.
  - headline: Follow a good example back.
    gist: Good company makes the return easy.
    plain: Someone near you has already found the right road, and may well be your junior. You do not have to work out the way back for yourself. Stay close to that person, and be willing to learn from them. A return made like this is graceful, takes no struggle, and turns out well.
    work: A colleague, perhaps a newer one, is doing this the right way. Adopt their method and give them the credit; your standing will not suffer by it.
    love: Spend time among people whose homes you admire, and learn from how they make up. Meet a move towards peace gladly when it comes with changed behaviour.
    trouble: Do not rely on willpower alone. Keep near someone who has come through the same thing, and let their routine carry you until it is your own.
  - headline: Come back, and this time stay.
    gist: The fault is in leaving, never in returning.
    plain: You keep making the same resolution and keep breaking it. To live like that is dangerous, because one day the lapse may go too far to mend. Yet you are not blamed for coming back, however often it takes. Return once more, and then look hard at what draws you away each time.
    work: You have restarted this plan or budget several times, and people are beginning to discount your promises. Start it again anyway, with one commitment small enough to keep.
    love: Parting and making up has become a pattern, and each round wears the bond thinner. Making up is no mistake, but name what keeps driving you apart. If it is fear of the other person, do not go back.
    trouble: A relapse is a real risk and no disgrace. Take up the treatment or the resolve again today, and tell your doctor or a friend what set it off.
  - headline: Turn back, even alone.
    gist: Leaving the crowd is right, reward or none.
    plain: You are walking in the middle of a group, and you alone have seen that it is going the wrong way. Turn back without them. The line promises no reward, and the one ally you have is not yet strong enough to help much. You do this because it is right.
    work: Your team or your market is set on a course that you no longer believe in. Step out of it quietly, and budget as though nobody will thank you or follow.
    love: Your circle or your family expects one thing, and your loyalty lies with someone outside it. Be true to that tie, and expect to be lonely for a while.
    trouble: The people around you are part of what keeps this going. Stop joining in, even if you are the only one, and look for support outside that company.
  - headline: Return with your whole heart.
    gist: An honest self-reckoning leaves no regret.
    plain: Nobody is at hand to lead you back or to applaud, so the return has to come from your own examination of yourself. Make it thorough, and make no excuses. It will not bring a windfall, since you have little help as yet. It will leave you with nothing to regret.
    work: You are the one responsible, and nobody below you will point out the error. Review your own decisions and correct them in full. Expect a clean record from it, and no quick profit.
    love: Ask yourself first whether it is love or fear that draws you back. If it is love, come back entirely, and let steady kindness show that you mean it.
    trouble: Take honest stock of your own part in this, without harshness. Make the change that you can keep for good, and give whoever advises or treats you the whole story.
  - headline: You are lost, so stop marching.
    gist: Pressing on while lost ends in ruin.
    plain: You have passed every turning, and are still marching to prove that the road was right. This is among the hardest warnings in the book. Some of the harm comes from outside and some is your own doing, and any new campaign will spread it to those who depend on you. Recovery would take years.
    work: Put no more money or people into this to justify what has already gone. A fresh push would turn a loss into a rout that others pay for too. Halt, and have an outsider count the damage.
    love: Chances to make this right have been let pass, and insisting on your case now could end it for many years. Stop fighting to win, and admit what you did without expecting to be taken back.
    trouble: Warnings have been ignored for too long, and this will not right itself. Start no fight over it. Get qualified help today, medical or legal as the case needs, and do as you are advised.
