judgment:
  headline: Finish quickly and get back to normal.
  gist: The knot is loosening; simple, prompt action pays.
  plain: The storm has broken and the danger is passing. Keep to the level road, which is what the south-west means, and be easy on people. If nothing remains for you to do, go back to ordinary life and stir nothing up. If something does remain, do it early, before it grows again.
  work: The crisis is over, so lift the emergency measures. Clear the last loose ends this week, and hold no long inquest.
  love: The tension has broken, so say today whatever still needs saying, and then forgive. If your release was from the person themselves, finish the leaving promptly and go back to a life of your own.
  trouble: The pressure is easing. Deal promptly with any last test or paper, and then let sleep and routine do their work.
lines:
  - headline: Rest, for nothing more is needed.
    gist: The trouble has lifted, and nothing is held against you.
    plain: The line says only “no blame”, and its brevity is the advice. The difficulty has just ended, you are in a modest place, and someone stronger is on your side. There is nothing for you to fix, explain or prove. Be quiet for a while and let things settle.
    work: You have come out of it with a clean record. Do the ordinary work, and resist sending one more message of explanation.
    love: A quarrel that left nobody hurt or afraid needs no review. Spend an uneventful evening together.
    trouble: Give yourself the first days of relief as rest. Follow the aftercare that you were given and add no projects to it.
  - headline: Flush out the foxes.
    gist: Hidden mischief is cleared by straight dealing.
    plain: Three foxes are caught, and you gain a yellow arrow. Foxes are the sly, flattering influences that hide in a situation and keep it tangled; the arrow is straightness, and yellow is moderation. You can see where they lie. Clear them out by fair means, and the honest way is open to you.
    work: Track down the hidden charges, the false figures or the flatterers round the boss. Use evidence and proper procedure, and you will come out with more authority.
    love: Half-truths and a mischief-maker have been working between you. Name them calmly and go back to speaking directly to each other.
    trouble: There may be several small, concealed causes. Hunt them down methodically with whoever is advising you, and throw out the cures that only sound pleasant.
  - headline: Climb down from the carriage.
    gist: Showing off what you cannot carry invites attack.
    plain: A porter rides in a nobleman’s carriage with the load still on his back. Anyone can see that he does not belong there, and robbers take note. You are displaying a rank or a comfort that you have not grown into. The trouble that it attracts will be of your own inviting, so step down first.
    work: A title or a way of living beyond your substance is marking you out to rivals and creditors. Scale back to what you can defend, and stop advertising your gains.
    love: Pretending to be more than you are draws the wrong people and leaves you open to them. Drop the show before someone else exposes it.
    trouble: Feeling a little freer, you have taken on more than your condition supports. Give up the appearance of being fine, and secure whatever you have left exposed.
  - headline: Shake off the hanger-on.
    gist: Real friends come once the wrong tie is cut.
    plain: 'Something low has attached itself to you as closely as your own big toe: a companion or a dependence that is handy, familiar and unworthy. While it is there, better people keep their distance. You must be the one to undo it. When you have, friends will come, and they will trust you.'
    work: A convenient associate is costing you the confidence of serious partners. End the arrangement cleanly, and let it be known that you have.
    love: An attachment kept up from habit is occupying the place of a real one. Bring it to a kind and definite end before you look for trust elsewhere.
    trouble: Look at the small crutch that you hardly notice any more, whether a drink or a drinking companion. Giving it up, with medical help if you depend on it, will bring better support within reach.
  - headline: Make the break plain to see.
    gist: Free yourself in earnest, and even the petty believe it.
    plain: 'The release is in your hands, since you set the tone here. Decide whom and what you will no longer keep about you, and act on it without rancour. The test of whether you mean it is simple: those who lived off your indulgence see that it is over, and withdraw by themselves.'
    work: Stop rewarding the people who trade on access to you, and promote on merit where all can see. You will know that it has worked when they start looking elsewhere.
    love: Those who take advantage of your good nature have heard you protest before. Change what you do, consistently, and they will believe you without a scene.
    trouble: Resolve has to show in your arrangements. Remove the temptation, tell the people concerned, and measure progress by what has actually stopped.
  - headline: Take the shot you have prepared.
    gist: The last obstacle falls to one well-timed act.
    plain: A falcon sits on the high wall, the one stubborn menace left when the rest has been cleared. The duke has long had his bow ready, and brings it down with a single arrow. You have the means, and now you have the moment. Act once, cleanly, and everything is freed.
    work: One entrenched obstacle remains, and your case against it is complete. Use your authority now, in a single decisive step.
    love: One old issue still hangs over the family, and you have thought long enough about what to say. Address it directly, aiming at the issue and sparing the person.
    trouble: The remaining problem is in plain view and can be dealt with. If you and your advisers have prepared a decisive step, this is a good moment to take it.
