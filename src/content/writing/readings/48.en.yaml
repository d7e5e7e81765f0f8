judgment:
  headline: Draw the water all the way up.
  gist: The source is constant; failing at the last wastes it.
  plain: Towns move, and the well stays where it is, never emptied and never overflowing, serving whoever comes. What you need is there in the same way. But water almost raised is no water at all, and a pitcher broken at the rim leaves you thirsty. Rely on what lasts, and take most care at the end.
  work: Reorganising will not change the basic need that your work serves, so keep to it. Check the last step, the delivery or the signature, as that is where this could be lost.
  love: Houses and circumstances change, and what you need from each other does not. Affection that never quite gets said or shown reaches nobody, so carry it the whole way.
  trouble: Go back to the basic sources of strength, which are still available. Finish the whole course, because stopping just short can undo it.
lines:
  - headline: Nobody drinks from a muddy well.
    gist: Left untended, what you offer is passed by.
    plain: The well has silted up. People stopped coming long ago, and now even the birds stay away. Something of yours has been neglected until it has nothing to give, and the times have moved on. Waiting for visitors is useless. Either dig it out from the bottom or admit that it is finished.
    work: The skill or product is out of date, and more promotion will not bring buyers. Retrain or rebuild before you offer it again.
    love: A bond that nobody has tended has gone stale, and people have stopped calling. Do not expect to draw comfort from it as it is; begin with what you have let slide in yourself.
    trouble: Long neglect has clouded things, and the old remedy no longer works. Get a fresh assessment, and start with washing, food and sleep.
  - headline: Mend the leak.
    gist: Real ability is draining away on small things.
    plain: There is good water in this well, but it seeps out sideways and only wets the minnows, and the jar is cracked. You have real ability, and with nobody above to draw it up, you are letting it run down to whatever is nearest and easiest. As things stand, it does no one any good.
    work: Your talent is going on trivial jobs and your money through small holes. List where both went last month, and look for someone who could put you to proper use.
    love: You are giving your best to casual company, and little reaches anyone who matters. Notice whom you are entertaining only because it takes no effort.
    trouble: Strength is leaking out as fast as you put it in. Have the cause of the drain found before you try any more tonics.
  - headline: Stay clear until someone draws.
    gist: You are ready and unused, to everyone’s loss.
    plain: The well has been dredged and the water is clean, yet nobody drinks, and those who pass are sorry to see it. You have made yourself fit for use and been overlooked. The lack is in those who should have noticed. It needs one clear-sighted person in authority, and then everyone will share the benefit.
    work: Your work is ready and has not been taken up. Let those who admire it bring it to a decision-maker with good judgement, and do not let impatience spoil it.
    love: You have changed for the better, and the other person still sees the old you. That hurts, but keep the change, which will count with whoever has eyes for it.
    trouble: You have done your part and are not getting the response that it deserves. Ask for a review by someone more senior or more attentive.
  - headline: Close for repairs.
    gist: Time spent putting yourself in order is no fault.
    plain: The well is being lined with brick, and while the work goes on it gives no water. You cannot do much for others at present. Use the interval to make your own walls sound, so that the mud stays out in future. It is unspectacular, and nobody can fairly reproach you for it.
    work: Spend this period on training, systems and maintenance. Output will dip, so tell people beforehand and do the job thoroughly.
    love: You have less to give while you sort yourself out. Explain that to those close to you, so that they do not take it for coldness.
    trouble: Take the time off for the treatment or the rehabilitation. Repair is your whole task for now, and other people’s needs can go elsewhere.
  - headline: Let people drink.
    gist: What you offer is pure, and it is taken.
    plain: The well is fed by a cold, clear spring, and people are drinking from it. What you have is the real thing, sound at the source and needing nothing added. Its whole worth lies in being used. Keep it clean, and put it where the thirsty can reach it.
    work: Your knowledge or product is at its best. Publish, teach or sell it now, and refuse any deal that would water it down.
    love: There is something clear and dependable here, which refreshes those who come to it. Offer it daily, and drink from it yourself.
    trouble: A good source of help is at hand. Knowing about it does nothing, so take the advice and use the treatment.
  - headline: Leave the cover off.
    gist: The work is complete, and sharing it brings great fortune.
    plain: The water has reached the top, and the well has done what it was dug for. Do not put a lid on it. The spring is dependable, and no amount of drawing will run it dry. Let anyone come and take from what you have achieved, and the good fortune is of the greatest kind.
    work: Open up what you have built, by sharing the method or widening access. Being known as a reliable source will bring you more than guarding it could.
    love: There is enough love here to go round, so do not ration it or keep it jealously. Keep open house.
    trouble: What you have been working at is yielding its benefit. Keep the channels of help open, and speak freely about it so that others can find the same source.
