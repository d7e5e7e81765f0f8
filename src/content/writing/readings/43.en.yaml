judgment:
  headline: Say it openly, without weapons.
  gist: Open resolve succeeds where force would not.
  plain: A wrong is nearly finished, and it falls to you to end it. State the case in the open, as at the king’s court, and warn your friends honestly that it is still dangerous. Put your own town in order first. Do not resort to force, but keep going until the thing is done.
  work: Raise the matter formally, with the facts and with allies. Check that your own department is clean, and leave threats out of it.
  love: Say clearly what has to stop, and own your part first. Keep it from becoming a battle; if you fear the reaction, have others present or speak from a safe distance.
  trouble: Bring the problem into the open and report it to the proper people. Being nearly rid of it is when carelessness costs most, so complete every step.
lines:
  - headline: Do not start what you cannot win.
    gist: Going in too weak is itself the mistake.
    plain: Your toes are already over the line, eager to be first against the wrong. The cause may be good, but you are in the lowest place and not equal to the task. To attack and lose would be your own fault, since you could have foreseen it. Measure your strength before you move.
    work: A challenge from your level would fail and leave the problem more secure. Gather evidence, and let someone with the standing lead it.
    love: Do not deliver an ultimatum that you are not ready to carry out. Work out first what you would do if the answer were no.
    trouble: A rushed attempt with no support is likely to collapse and discourage you. Line up proper help first, and in an emergency call for it instead of wading in.
  - headline: Post a watch, then sleep.
    gist: Forewarned, you need not fear the night attack.
    plain: You are alert, and you have called out to the others to be ready. So even if armed men come after dark, there is no cause for panic. The counsel is to do your worrying beforehand, in the form of precautions. Neither rush out to fight nor assume that all is well.
    work: Expect a late surprise from the other side. Back up the records, brief your colleagues and hold some cash, and it will do little harm.
    love: Mention your concern now, and agree what you will both do if the difficulty comes. A family that has a plan can take a midnight phone call.
    trouble: Learn the warning signs, keep the emergency numbers by the bed, and tell someone nearby. With that done, you can allow yourself to rest.
  - headline: Be resolved without showing it.
    gist: Open anger fails; quiet resolve is misjudged but blameless.
    plain: Wearing your determination on your face would bring harm. You alone have a tie to the person who must be opposed, so you walk apart from your friends, get rained on, and look compromised. They will resent it. Be wholly decided within, bear the misunderstanding, and make the break when it can succeed.
    work: Stay courteous to the person whom you must eventually act against, even if colleagues think that you have changed sides. Keep a record that will show where you stood.
    love: You have made up your mind about a tie that has to end, and a scene would only do damage. Let relatives misjudge you while you arrange it properly.
    trouble: A show of defiance would provoke what you are trying to escape. Make your plan quietly with one professional who knows the truth, and go at once if danger comes close.
  - headline: Let yourself be led.
    gist: Following would cure this, but you will not listen.
    plain: Rubbed raw behind, you cannot sit, and you can hardly walk either. You are too restless to stay and too unsure to lead. The remedy is to go along with the flock, like a sheep on a rope. The text expects you to hear this and disbelieve it, so prove it wrong.
    work: You are neither committing to the change nor keeping out of it, and it shows. Fall in behind the colleagues who know where they are going.
    love: Several people who love you have said the same thing, and you have explained to each why it does not apply. Try doing it their way for a month.
    trouble: You cannot get comfortable, and your own ideas have not helped. Reread the advice that you were given and dismissed, and follow it as written.
  - headline: Pull up the weed beside you.
    gist: A clean, measured break keeps you free of blame.
    plain: Purslane is a soft weed that snaps easily and is very slow to wither. The thing that you must remove is like that, and it grows right next to you, so that you are half fond of it. Be utterly decided, and use no more force than is needed. That earns no glory, but it clears you.
    work: The person or practice that has to go is one of your own favourites. End it yourself, on fair terms, and leave no piece to root again.
    love: You keep making an exception for an attachment that you know does harm. Finish it definitely, without cruelty and without a speech.
    trouble: A pet habit returns whenever a little of it is left. Clear it out entirely, by a sensible method that does not punish you.
  - headline: Stop defending the indefensible.
    gist: No protest will save a course that all have rejected.
    plain: The last holdout sits at the top with every ally gone, and no amount of crying out will bring them back. If you are defending something that everyone has turned against, it is over, and delay adds to the cost. If it is your opponent who sits there, their hold is broken.
    work: No appeal will rescue this post or scheme. Negotiate an orderly exit, and keep what honest assets you can.
    love: Pleading will not restore an arrangement that the others have finished with. Accept their decision, and look squarely at the conduct that led to it.
    trouble: The old way of managing this has run out, and complaining will not extend it. Give it up and seek proper help now; it is the excuses that are useless, never a call for aid.
