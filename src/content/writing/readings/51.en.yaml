judgment:
  headline: Be shaken, and spill nothing.
  gist: First comes fright, then laughter.
  plain: Thunder breaks, and everyone for miles around jumps. The man conducting the sacrifice hears it too, and does not drop the ladle or the wine. Let the shock frighten you enough to examine yourself, while your hands go on with what matters. Those who take it that way are laughing afterwards.
  work: Sudden news will rattle everyone. Keep the essential service running, then check what weaknesses it exposed; this is how people come to be trusted with more.
  love: A jolt to the family calls for one person who carries on with supper and bedtime. Be that person, and talk it through when the noise has passed.
  trouble: Being frightened is natural and can be useful. Breathe, do the next necessary thing, and get the check that the scare has pointed to.
lines:
  - headline: Take the first fright seriously.
    gist: Alarm now leads to ease and good fortune later.
    plain: 'The very first clap has sounded, right beside you, and you are looking round in alarm. Good: do not shrug it off. Fear at the beginning, while there is time to act, is what makes you put your affairs in order. The laughter comes afterwards, and you will have better rules to live by.'
    work: Treat the near miss as though it had been a hit. Fix the cause and write the procedure, and it will become a story that you enjoy telling.
    love: A glimpse of what it would be to lose someone has woken you. Change how you treat them while the feeling is fresh.
    trouble: An early scare can be a piece of luck. Follow it up at once and alter the habit behind it, and relief is likely to follow.
  - headline: Leave the money and climb.
    gist: What you abandon in the storm comes back.
    plain: 'The storm is coming straight at you, too strong to resist. Count your cowries, your money, as lost, and get up to high ground. Do not run back for them or chase whoever has them. Seven days means one turn of the cycle: when it has passed, what is yours returns.'
    work: Accept the sudden loss and get out of the way of a larger one. Do not try to trade or sue your way back while the upheaval lasts.
    love: When someone erupts, remove yourself, and let the point and the possessions go. What matters can be recovered once things are calm.
    trouble: Put safety ahead of cost, belongings and plans. Get to where you will be looked after, and pick up the rest of your life when this has blown over.
  - headline: Let the shock get you moving.
    gist: Act on the fright and you escape harm.
    plain: The thunder has left you dazed and slack, and it shook you so badly because you were standing in the wrong place already. Staying there in a stupor is the real risk. Use the jolt to get up and walk to sounder ground, and no calamity follows.
    work: The bad news has shown that this role or position never suited you. Take one practical step out of it today, before the numbness becomes a habit.
    love: You are stunned by what has come out, though part of you knew that things were amiss. Change your own situation instead of replaying the scene.
    trouble: Shock can make you sit and stare when you should be ringing someone. Make the call, or ask the nearest person to make it, and get away from the cause.
  - headline: Your thunder is stuck in mud.
    gist: The impulse sinks before it achieves anything.
    plain: A thunderbolt falls into a bog and is swallowed. You ought to be the one who rouses and steadies the others, but you are sunk among soft, fearful surroundings and can neither stand firm nor get going. Little will come of this effort. At least do not mistake churning about for movement.
    work: Your initiative is being absorbed by a hesitant organisation, and you are growing like it. Expect no breakthrough here, and look for firmer footing before you spend more.
    love: Each crisis ends in a resolve to change, and then everything sinks back. Admit that the two of you are not getting out of this unaided.
    trouble: The alarm has gone off and you have still not acted. Willpower is unlikely to free you, so ask someone outside the situation to make the arrangements with you.
  - headline: Keep hold of the main task.
    gist: Shocks keep coming, yet nothing essential need be lost.
    plain: Thunder rolls away and thunder rolls back, and there is danger whichever way you step. You cannot end the storm or do anything grand in it. What you can do is stay at the centre and think carefully about the one charge that is yours. Keep that going, and you lose nothing that counts.
    work: With one crisis following another, stop reacting to each. Decide which obligation must be met whatever happens, and organise the week round it.
    love: Upsets are arriving from both sides of the family. Take neither extreme, and protect what the household exists for.
    trouble: Recurring episodes are wearing and need watching. Agree a standing plan for them with your doctor or adviser, and keep the basic routine through each one.
  - headline: Learn from your neighbour’s shock.
    gist: Acting in panic fails; heeding the warning spares you.
    plain: Your nerve is spent and your eyes dart everywhere. Any venture begun in that state will go badly. Notice that the bolt has struck next door and has not yet touched you. Take the lesson now and mend your own ways. Those closest to you may grumble that you are holding back; let them.
    work: A similar firm or colleague has just come to grief. Check yourself for the same weakness, and make no big move while rattled, whatever your partners say.
    love: Another couple’s trouble has unsettled you. Learn from it and postpone any large decision, even though the relatives will talk.
    trouble: Someone else’s illness or misfortune has left you jumpy. Turn that into one sensible precaution, such as a check-up, and then stop scanning for signs.
