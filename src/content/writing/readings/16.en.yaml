judgment:
  headline: Move while spirits are high.
  gist: Willing people can be organised and led.
  plain: Thunder breaks out of the ground in spring, and everything that was shut up rejoices. People are ready to move, because what is proposed goes with their own inclination. Such a mood makes large things easy, but it does not organise itself. Appoint your helpers, give them their tasks and set the whole body marching while the music is playing.
  work: Launch now, while the team and the market are keen. Name the leads first, so that the excitement has somewhere to go.
  love: There is shared joy here, enough to carry a wedding, a move or a reunion. Fix the date and hand out the jobs.
  trouble: Use the lift in your spirits to get arrangements in place. Choose a form of exercise or support that you enjoy, since that is the one you will continue.
lines:
  - headline: Do not crow.
    gist: Boasting of your luck brings misfortune.
    plain: Someone powerful has smiled on you, and you cannot stop telling people. The pleasure is borrowed, for you have done nothing yet, and in crowing over it you use up both your ambition and other people’s patience. This ends badly, and sooner than you think. Be quiet about your good luck and set about deserving it.
    work: Stop dropping your patron’s name and announcing gains that are not banked. Those who have to listen will be there when the favour ends.
    love: Showing off this relationship is beginning to replace having it. Take it off display, before the other person feels like a trophy.
    trouble: Boasting that you can get away with it is how the damage starts. End the celebration and go back to your precautions.
  - headline: See it early and leave at once.
    gist: Stay firm as rock, and all is well.
    plain: While everyone around you is carried away, you sit as steady as a stone, and so you notice the first small sign that the fun is turning. Do not wait for the day to end to act on it. Flatter nobody above you, get too familiar with nobody below, and go when you know it is time. Your good fortune lies in that promptness.
    work: Do not be swept into the boom. When your own test says sell or decline, do it the same day.
    love: Enjoy the charm without losing your bearings. If something small tells you that this is wrong, believe it the first time.
    trouble: Leave before the extra drink or the late hour. You can read your own early signals, so respond before nightfall.
  - headline: Stop gazing up for favours.
    gist: Regret now, and more if you delay.
    plain: Your eyes are fixed on someone above you, waiting for the glance that will make your day. Pleasure that hangs on another’s favour keeps you fawning and idle, and it is not even winning their respect. You already half regret it. Act on that regret quickly, because the longer you linger there, the more you will have to be sorry for.
    work: Waiting to be noticed by the star of the firm is not a plan. Set your own goal this week and start on it.
    love: You are watching this person’s every mood and getting little back. Make plans that do not depend on their calling.
    trouble: Hoping that someone will rescue you is using up the time in which this is easily fixed. Make the change or the appointment yourself, now.
  - headline: Trust them, and they will gather.
    gist: You are the source, and much is gained.
    plain: The gladness in this affair comes from you, and others are taking their energy from yours. Carrying it alone, you may wonder whether anyone is really with you. Put that doubt away, since it is the one thing that could scatter them. Give yourself wholly, and friends will be drawn together around you as a pin gathers hair.
    work: Lead the initiative as though support were certain, and it will be. Hand out real responsibility without testing people first.
    love: You are the one who brings this family or couple to life. Send the invitation without fretting over whether you are wanted.
    trouble: Your own confidence is a real resource here. Tell your friends what you are attempting, and more of them will turn up than you expect.
  - headline: Surviving is not the same as thriving.
    gist: A lingering trouble that does not finish you.
    plain: You keep the title while someone else has the power, and comfort has made it easy to let that happen. The line likens it to a chronic illness, always there and never fatal. You are in no state to throw it off at a stroke. Hold on to the sound core that you still have, and stop indulging what weakened you.
    work: A forceful deputy or a standing debt is running things. Avoid a showdown, and take back one duty or one repayment at a time.
    love: You have let the other person decide everything, and the ache of it has become normal. Resume a few choices of your own, and seek outside help if you are not allowed to.
    trouble: This looks like something to be managed over a long time. Get a proper long-term plan, and do not let being used to it stop you reporting a change.
  - headline: Wake up; the party is over.
    gist: Change now, and you will not be blamed.
    plain: You have gone on enjoying yourself into the dark, past the point of knowing whether it is still enjoyable. What is done is done, and it cannot continue. Yet the line passes no sentence on you, and speaks only of changing. Even this late, if you come to your senses and really alter your ways, the fault is wiped out.
    work: Open the statements that you have been avoiding. Cancel the spending that belonged to better days, and the position can still be saved.
    love: An infatuation or a long distraction has blinded you to those at home. End it, and let them see the difference in what you do.
    trouble: The habit has a real hold, and it can still be broken. Start today, with medical help if it is drink or drugs, since stopping those alone can be unsafe.
