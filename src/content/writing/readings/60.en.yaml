judgment:
  headline: Set limits you can live with.
  gist: Measure brings success; harshness cannot last.
  plain: A lake holds water because it has banks, and bamboo stands because it has joints. You need limits too, on spending, effort or desire, and with them things will go well. But a limit can itself be overdone. If the rule tastes bitter every day, it will not hold, so measure the measure.
  work: Draw up a budget and working hours, with some slack in both. Cuts that injure the people or the product will be reversed.
  love: Agree a few clear boundaries about money, time and privacy. Leave out any that one of you could keep only by being miserable.
  trouble: A regime that you could follow for a year will do more than giving up every pleasure at once. For an addiction the right measure may be none at all, so let a doctor set it.
lines:
  - headline: Stay in, and say little.
    gist: The way is blocked, and keeping still is right.
    plain: You do not step beyond the inner yard, because you can tell an open road from a closed one, and this one is closed. Plans are at the stage where a careless word would wreck them. Keep yourself and your intentions indoors for the present. There is no fault in such caution.
    work: Keep the plan confidential and make no approach yet. Use the time to get the details right.
    love: Do not air this outside the home, or declare yourself before you are sure. Discretion does not apply if you are unsafe there.
    trouble: Stay close to home and spare yourself needless exposure. Keep the matter from the curious, though never from those who treat or advise you.
  - headline: Go out now, or miss it.
    gist: Caution kept past its time brings misfortune.
    plain: The road has opened, and you are still behind the courtyard gate. Restraint was right a little while ago, and you have turned it into a habit. You know how to stop and have forgotten how to go. The moment will not wait, and losing it is a real misfortune. Open the gate.
    work: Holding on to the money or the finished work is now the costly choice. Send it, spend it or apply today.
    love: If you want this person, your reserve is reading as refusal, so go to them. If what you have been putting off is leaving, that gate will not stay open either.
    trouble: Waiting to see has gone on too long. Leave the house and get the help, since delay is the thing most likely to make this worse.
  - headline: No limits now, groans later.
    gist: The regret will be of your own making.
    plain: You have been spending, indulging or promising as if there were no edge to anything. The groaning comes next, and you may have begun already. There will be nobody else to blame for it. That is also the useful part, since what you alone are causing, you can stop.
    work: Add up what you have really spent or taken on. Set a ceiling tonight, and do not blame the market or the client.
    love: Saying and doing whatever you feel has a bill attached. Own it without a counter-accusation, and name the limit that you will keep.
    trouble: Where excess has played a part, be truthful about the amounts. Put a number on what you will allow, and get help if you cannot keep to it.
  - headline: Rest easy within your bounds.
    gist: Limits accepted without strain bring success.
    plain: Water stays within its banks without trying. You keep to your limits in the same way, because they suit you and you respect where they come from. No effort goes into chafing, so it is all free for use. Carry on following the good rule that you have been given, and things go smoothly.
    work: Work within the brief and the budget as they stand. They are sensible, and not fighting them is why you will deliver.
    love: A way of life that you both chose freely can fit you, even if others would find it narrow. The test is ease, and bounds kept out of fear do not pass it.
    trouble: The routine has become second nature, and that is why it works. Follow the guidance and live at the pace that it allows.
  - headline: Make the rule a pleasure to keep.
    gist: Limits that people welcome bring fortune and esteem.
    plain: You are the one who sets the limits, and you have found the measure that tastes sweet. It wastes nothing and hurts nobody, and you keep it yourself before asking it of others. So people follow gladly. Go ahead and extend it, for this will bring good fortune and be honoured.
    work: Bring in the economy or the policy, applying it to yourself first. Show people what it frees up for them.
    love: Offer boundaries that make life nicer for everyone, such as a protected evening. Kept cheerfully by you, they will be adopted without a fight.
    trouble: Build the discipline out of things that you like, the food and the exercise included. A plan that you enjoy can be taken further.
  - headline: Loosen the bitter rule.
    gist: Severity kept up ends badly; easing it ends regret.
    plain: Your restraint has gone past all measure and become a punishment. The motive may be good, and it is a better fault than waste, but nobody can live like this, and imposing it on others is worse. If you persist, it ends badly. Relax it towards the middle, and the regret goes.
    work: The cuts are now destroying what they were meant to save. Restore the essentials, beginning with other people’s.
    love: Rules and self-denial have squeezed the kindness out of the house. Lift one prohibition today, and do not make your own sacrifices a debt for others.
    trouble: A punishing diet, schedule or economy is doing harm of its own. Ease it with a doctor’s guidance, and tell them if you find that you cannot.
