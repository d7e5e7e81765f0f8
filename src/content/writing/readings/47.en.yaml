judgment:
  headline: Save your breath and hold your ground.
  gist: Hard pressed, you can come through, but not by talking.
  plain: The lake has drained dry. You are hemmed in and short of means, and whatever you say in your own defence is not believed. A person of stature comes through this by keeping their purpose, and even their good humour. Stop explaining, and let how you bear it speak for you.
  work: With money or credit exhausted, further pitching only sounds desperate. Cut to the core, keep your commitments, and let results rebuild your name.
  love: More words will not convince the other person at present. Behave steadily, and leave the argument unfinished.
  trouble: 'You are depleted, so spend nothing on winning over doubters. Silence is for arguments only: go on reporting symptoms or danger, in writing if need be, until someone acts.'
lines:
  - headline: Do not go deeper into the gloom.
    gist: Withdrawing in misery makes the hardship last years.
    plain: You sit on a bare stump that gives neither comfort nor shade, and then wander off into a dark ravine, where you see no one for three years. The help that you looked to is in trouble itself. The hardship is real, but losing your bearings and hiding is what makes it so long.
    work: The patron or job that you are sitting on cannot support you, and this will not change soon. Make no blind leap; open the bills and get an outside view.
    love: Hurt has made you stop answering people, and the silence could set for years. Keep one line open, however little you have to say.
    trouble: Low spirits are telling you that there is no way out, and they are a poor witness. Tell a doctor or a helpline how dark it has got, and do not stay alone with it.
  - headline: Let the summons come to you.
    gist: Recognition is on its way; chasing it goes badly.
    plain: You have food and wine enough, and feel trapped among them, because what you want is to be of use. Someone in vermilion robes, the dress of high authority, is already coming to find you. Wait as sincerely as one who makes an offering. Setting out to hurry it would go badly, though the wish is no fault.
    work: The comfortable, pointless job is stifling, but an approach from above is near. Do not resign or lobby; keep your skills ready.
    love: If all that is lacking at home is the feeling of being needed, do not bolt from that. Give your attention sincerely while the other person finds their way to you.
    trouble: Eating and drinking will not relieve this kind of weariness, and may be adding to it. Keep a simple daily observance and any appointments, and make no drastic move.
  - headline: Stop fighting the rock.
    gist: Wrong struggles and wrong supports cost you your home.
    plain: You throw yourself against a rock that will not move, and lean for support on thorns. Then you go home, and the one who should be there has gone. This is a very hard line. You chose a fight that was not yours and a prop that could not hold, and both name and safety are at stake.
    work: The obstacle is stronger than you, and the loan or ally that you are leaning on will wound you. Stop now, and protect your home and basic income before anything else.
    love: While you battle elsewhere, the person at home is being lost. Give up the struggle and speak to them today, knowing that it may be late.
    trouble: 'What you are using to cope is hurting you, and forcing on will not work. Treat this as urgent: get to a safe place and to professional help, and do not go through it by yourself.'
  - headline: Arrive late, but arrive.
    gist: Embarrassing delay, and a good end.
    plain: 'Someone below is waiting for your help, and you are coming very slowly, because a metal chariot blocks the road: a stronger party whom you dare not challenge. Your hesitation does you little credit. But the bond is a rightful one, and you need not fight for it. Keep coming, and you will get there.'
    work: You owe someone support, and a better funded rival or a heavy procedure is holding you up. Apologise for the delay, give an honest date, and deliver.
    love: Feeling outshone has made you slow to go to the person who is waiting. Go anyway, with what you have, for they are not choosing by wealth.
    trouble: Help is delayed by obstacles that you cannot shove aside. Keep your place in the queue and keep asking, and say at once if things worsen.
  - headline: Ease off, and relief comes slowly.
    gist: Cut off on every side, you gradually find joy.
    plain: 'Nose and feet are cut off: you are hurt from above and below, and the red-robed officers who should serve you do not come. Harshness will only drive them further away. Stay straight, and be as patient and sincere as at a sacrifice. Slowly, someone of like mind will come, and the pressure will lift.'
    work: You hold the responsibility with no backing from either direction. Drop the penalties, and earnestly seek out one able ally; the rest will thaw by degrees.
    love: Feeling deserted by both older and younger, you may want to punish them. Keep up the small rituals of family life instead, and warmth will creep back.
    trouble: You feel hampered at every point, and officialdom is slow. Keep faithfully to the treatment or the process, since relief here is gradual and real.
  - headline: The vines will break if you move.
    gist: Regret your hesitation, and going turns out well.
    plain: You are tangled in creepers on an unsteady ledge, telling yourself that any move will be one more thing to regret. But the hard time has run its course, and creepers can be broken. Be sorry instead for the old way of doing things that kept you here. Then change it, and go.
    work: Past failures have convinced you that every option is bad. Name what you would do differently, and then send the application or hand in the notice.
    love: Guilt and habit are what hold you in this unsteady arrangement. Admit what has been wrong, and take the step that you keep talking yourself out of.
    trouble: Fear of making it worse has become the main thing keeping you stuck. Take the first step that you have been advised to take, with someone beside you if you feel shaky.
