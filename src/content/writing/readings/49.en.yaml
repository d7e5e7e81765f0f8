judgment:
  headline: Make the change, and belief will follow.
  gist: A needed upheaval succeeds, and is trusted afterwards.
  plain: Fire and water are in one place, and the old arrangement cannot go on. It has to be shed like a hide. Do not expect people to believe in the change on the day that you make it; they will when they have seen it through. If it is timely and just, you will have no regrets.
  work: Replace the system or the career that has stopped working, and do it for reasons that you can state in public. Budget for a period of scepticism.
  love: The terms on which you live together need remaking. Change them honestly, and allow the others to trust the new way only after living with it.
  trouble: Small adjustments are no longer enough. Plan a thorough change with proper advice, and judge it when it has had its full time.
lines:
  - headline: Strap yourself down for now.
    gist: It is too early to change anything.
    plain: 'You can see what needs overturning and are burning to begin, but you have no position, no allies and no ripe occasion. Bind yourself as if with yellow oxhide: yellow for moderation, the ox for patience, the hide because it does not give. For the present, keep things as they are.'
    work: Keep the reform in your notebook and the resignation in your drawer. Learn how the present system works, since you will need that later.
    love: Announce no upheaval on the strength of a new feeling. Hold to the present arrangement while you learn your own mind, unless it puts you in danger.
    trouble: Do not switch treatment or tactics on impulse. Keep to the present course, and bring your doubts, or any new symptom, to the person in charge of it.
  - headline: The day has come, so begin.
    gist: With the ground prepared, going ahead is fortunate.
    plain: You have waited until the old way had plainly run its day, and someone with authority is ready to back you. Time, place and support now agree. You need not be the one who proclaims the change, but you must step forward and carry it out. Further delay would be the only mistake.
    work: The preparation is done and your sponsor is willing. Fix the date for the changeover and start.
    love: You have both seen for some time that things must alter. Take up the other person’s opening, and make the move that you have discussed.
    trouble: The watching and waiting has told you what you needed to know. Start the new course that has been recommended, on a named day.
  - headline: Talk it through three times.
    gist: Haste fails, delay is risky, and agreement opens the way.
    plain: Rushing into this change would go badly, and refusing to change is dangerous too. The way between is deliberation. Have the case argued three times over, and see whether it comes out the same each time. When it does, you can believe in it yourself, others will too, and you may act.
    work: Put the plan through three separate reviews, including one by those who will bear it. Commit no money until they agree, and do not stall once they do.
    love: Do not end or remake a relationship on one heated conversation. Return to the subject on three calm days, and act on what holds. Getting away from violence needs no such debate.
    trouble: Before an irreversible step that is not an emergency, get a second and a third opinion. Set the appointments close together, because drifting has its own risk.
  - headline: Change the rules themselves.
    gist: You are trusted, and deep reform goes well.
    plain: The turning point has come, and it is the mandate itself that must change, the terms on which everything has been run. You are firm without being harsh, and people above and below believe that you want nothing for yourself. With that trust you can alter the foundations. Your earlier misgivings will vanish.
    work: Go beyond adjustments and rewrite the contract, the charter or the business model. Be open about your own interest, since your credit is what carries it.
    love: An old assumption about who does what, or who decides, can now be overturned. Propose the new terms sincerely and they will be accepted.
    trouble: What you took for your fixed lot can be altered. Change the underlying arrangement, with the people whom you trust to guide it.
  - headline: Show your new stripes.
    gist: A bold, clear change is believed at once.
    plain: A tiger comes out of its moult with stripes that can be read from far away. Your change should be like that, complete and so evidently right that it needs no explaining. You have the standing to lead it. People believed in you before you thought of asking an oracle.
    work: Announce the new direction yourself, in terms that anyone could repeat. Make it whole and visible, with no pilot scheme to hide behind.
    love: Declare plainly who you now are and what you want. Those who know you have seen it coming and are ready to follow.
    trouble: You already know which habit or arrangement has to change. Change it wholly and tell everyone, so that they can support it. If it touches your treatment, the first to be told is your doctor, beforehand.
  - headline: Enough has changed, so let it set.
    gist: Pushing further goes badly; settling in goes well.
    plain: The great change is made. Good people take it to heart and refine it, as a leopard’s spots come in fine and close; the rest merely put on a new face. Accept that from them. If you press on to convert every last one, you will undo your work. Stay, and keep what has been won.
    work: Launch no second reorganisation. Polish the details, and be satisfied when the reluctant follow the new rules without loving them.
    love: The other person has changed their behaviour, and demanding proof of changed feelings would spoil it. Let the new arrangement become ordinary. It holds you only for as long as the old conduct stays away.
    trouble: The main change is working, and maintenance is now the job. Do not add a harsher regime on top of it.
