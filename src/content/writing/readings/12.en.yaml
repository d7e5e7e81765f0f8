judgment:
  headline: Withdraw and keep your integrity.
  gist: Much goes out, and little comes back.
  plain: Heaven draws upward, the earth sinks, and nothing passes between them. Those above you are not listening, small-minded people have the inside places, and honest effort gets no purchase. Being right will not help you for now. Live sparingly, keep your abilities out of view, and refuse rewards that would make you part of it, until the blockage has worn itself out.
  work: Good proposals will go nowhere under the present management or market. Cut costs, and decline the promotion that comes with compromising terms.
  love: You are not reaching each other, and more explaining only adds to the silence. Stop forcing talks, and look after your own life meanwhile.
  trouble: Expect delays and closed doors, and spend little strength on indignation. If it concerns your health or safety and one door is shut, go to another at once.
lines:
  - headline: Stay put, and stay together.
    gist: Holding back with your own kind goes well.
    plain: Thatch grass is joined at the root, so what one stalk does the whole clump does. The way ahead has just closed, and only the unscrupulous will get on by pushing. Hold to your principles where you stand, and your friends will hold with you. You have not stopped caring about the larger cause, and this is how you keep yourselves fit for it.
    work: Agree with trusted colleagues that none of you will chase advancement on the new terms. One person’s giving in would pull the rest along.
    love: Under outside pressure, close ranks and postpone the big plans. The family will take its tone from how you behave.
    trouble: Troubles and habits come in clumps, and this one has barely begun. Stand firm against the first lapse, alongside people who are doing the same.
  - headline: Let the flatterers have their day.
    gist: Servility pays; refusing it serves you better.
    plain: In a bad time, those who bow and agree do nicely, and for people who want no more than that it is good fortune. You may be invited to join them, or be flattered by them yourself. If you have larger aims, accept being stuck. Your career or comfort will stand still, while the thing you stand for comes through intact.
    work: The yes-men are being promoted, and you know the price of joining them. Stay civil and be passed over.
    love: You could buy a quiet house by agreeing with everything. Bear a spell of coolness instead, and do not be won by mere compliments.
    trouble: Soothing assurances are easy to come by and change nothing. Prefer the adviser who admits that this will be slow.
  - headline: Face what you are ashamed of.
    gist: A hidden disgrace is being carried.
    plain: Something is being kept wrapped up that would not bear daylight. It may be a place you hold without deserving it, or a shabby plan that being thwarted has made attractive. It has not yet come to open harm, which is why the line names no penalty. Treat your discomfort as accurate, and give the thing up while that is still your own decision.
    work: If you are keeping your position by means you would hate to explain, stop. Correct the claim or the account before anyone asks.
    love: A secret or a spiteful intention is souring how you behave at home. Abandon it, and own up to whatever the other person has a right to know.
    trouble: Embarrassment is keeping this hidden and so keeping it going. Tell one professional, and remember that what was done to you is not your disgrace.
  - headline: Act once you have the mandate.
    gist: The turn has come, and your friends share it.
    plain: The long standstill is past its middle and can now be shifted, and you are able to do it. What you need is a call, from the person entitled to give it or from the plain turn of events. Acting on your own authority would look like a grab. With that warrant you are beyond reproach, and those who waited with you will benefit too.
    work: Get explicit approval for the fix, and carry it out in the name of whoever gave it. Bring back the colleagues who were sidelined.
    love: Wait for the sign that your help or your approach is wanted, and then respond fully. The thaw will spread to the rest of the family.
    trouble: The referral or the ruling is what unlocks this, so obtain it and use it. Pass on what you learn to others in the same queue.
  - headline: Tie the recovery to deep roots.
    gist: The blockage ends for one who stays wary.
    plain: You are bringing the bad time to an end, and it is not yet safely over. The person in this line keeps saying “it may be lost”, and so ties everything to a mulberry, whose roots are too many to pull up. Let that thought work for you. Fasten each gain to something solid, and do not celebrate as though it could not come undone.
    work: The turnaround is working, so put it on a firm footing with reserves, contracts and more than one customer. Keep asking what could still sink it.
    love: You are speaking again, and it is fragile. Anchor the peace in regular habits and shared friends, and remember how nearly you lost it.
    trouble: Improvement is the moment when people drop their precautions. Keep the follow-up appointments and write down a plan for a relapse.
  - headline: Tip the obstacle over.
    gist: Frustration first, and then joy.
    plain: The blockage has lasted as long as it can and is top-heavy, like a full vessel ready to be tipped out. It will not quite fall by itself. You have the strength to give the last push, so do not let the habit of being thwarted stop you. The first moments will still be heavy going, and after them comes real gladness.
    work: Resubmit what was refused, or leave the dead-end post at last. The conditions that defeated you before are collapsing.
    love: If only pride has kept up the long silence, break it yourself, and you will be glad by evening. If the blockage is a person who keeps you down, the last push is the one that gets you out.
    trouble: A long, stuck period is near its end. Make the decisive effort that your advisers recommend, and plan something to enjoy afterwards.
