judgment:
  headline: Take most care near the far bank.
  gist: It can be done, unless you rush the last stretch.
  plain: Nothing is in its place yet, and so everything is still possible. An old fox crosses the ice listening at each step. The young one dashes, and almost at the bank it gets its tail wet and has no strength left. You can get over, provided that you keep something in hand for the end.
  work: The deal is not done until it is signed and paid. Sort out what belongs where, and keep time and money back for the final tenth.
  love: You are close to an understanding, and assuming it too early could lose it. Give the last differences the same care as the first.
  trouble: You are on the way and not yet through. Pace yourself, and do not celebrate by dropping the precautions.
lines:
  - headline: You have waded in too soon.
    gist: Misjudging your strength brings an embarrassing stop.
    plain: A fox holds its tail high to cross water, and yours is soaked at the first step. You started without measuring the river or yourself, and the friend on the far side cannot pull you over. It is embarrassing, and it could have been foreseen. Go back to the bank and learn your limits.
    work: You have begun something that you lack the means to finish. Withdraw while the loss is mostly pride, and find out what it really takes.
    love: You plunged in before either of you was ready. Own the awkwardness, and do not try to cover it by going further.
    trouble: The first attempt was more than you could manage. Have your real capacity assessed, and restart from there.
  - headline: Hold the cart back, ready.
    gist: Able to go, you do well to restrain yourself.
    plain: You have the strength to make the crossing, and someone less strong is relying on you. For that very reason, drag your wheels. Charging ahead would overrun the person you serve and the time, which is not ripe. Stay pointed at the far bank, with the brake on by your own choice, and it goes well.
    work: You could take over, and should not. Keep preparing, and let the person in charge give the word.
    love: You are readier than the other person is. Slow to their pace without sulking, and let them see that you are still coming.
    trouble: Feeling able is not the same as being cleared to go. Keep to the staged plan and continue your treatment while you gather strength.
  - headline: Cross by boat, not on foot.
    gist: Forcing ahead alone fails; with help, the crossing succeeds.
    plain: You are not across yet, and marching on by your own strength would go badly. Yet the text also says that it helps to cross the great river. The goal is right and the time is near; it is your means that fall short. Stop wading, and let someone capable carry you over.
    work: The venture is worth doing, and you cannot do it with what you have. Join a stronger partner, and give up some control for the passage.
    love: Pushing the matter in your usual way will fail again. The big step is still possible, with a counsellor or a trusted friend to help you both over.
    trouble: Do not try to get through this by yourself. The major step may well be the right one, taken in experienced hands.
  - headline: Now strike, and keep at it.
    gist: A long, all-out effort is rewarded.
    plain: You are out of the worst water, and the moment for effort has come. Rouse yourself like thunder, as the general did who fought three years on the frontier and was rewarded by a great state. One burst will not do it. Keep your resolve for the whole campaign, and your doubts will vanish.
    work: Commit fully to the hard assignment, and think in years. The recognition at the end will be substantial.
    love: Take on the thing that has kept you from being settled, and do not let up after the first improvement. What you win will be yours for a long time.
    trouble: This is the stage for determined, sustained action. Go through the whole programme with those treating or advising you, since the gain comes late.
  - headline: Let your light be seen.
    gist: Steadiness has won through, and people believe in you.
    plain: The crossing is being made, and there is a glow about you like sunlight after rain. It comes from having stayed true, and from trusting able people without taking their credit. Others can see that the brightness has substance behind it. The text says “fortunate” twice, and leaves you nothing to regret.
    work: Your way of leading has been proved by results. Go on giving capable people their head, and accept the reputation that comes of it.
    love: After an uncertain time, there is warmth and real trust between you. Show your happiness, as it does the whole family good.
    trouble: Things are clearing, and your steadiness has had much to do with it. Keep faith with those who helped, and enjoy the better days.
  - headline: Drink, but keep your head dry.
    gist: Confident ease is blameless until it loses all measure.
    plain: You have done what can be done, and the rest will come in its time. Sit down with friends and drink in good faith; there is no fault in that. But someone who soaks his head in the wine has turned trust into carelessness. Enjoy the pause, and know when to stop, for there is more river ahead.
    work: Celebrate with the team and leave the outcome to those you have entrusted. Go home in time to be useful tomorrow.
    love: Relax together, without needing everything to be resolved. Being sure of someone’s love is no licence to behave anyhow.
    trouble: Accepting what you cannot hurry will ease this. Do not slide from that into drowning your sorrows, and ask whether drink is safe with your treatment.
