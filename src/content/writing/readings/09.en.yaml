judgment:
  headline: Clouds, but no rain yet.
  gist: Success is gathering and cannot be hurried.
  plain: Heavy clouds roll in from the west and still no rain falls. Nearly everything you need has gathered, but some small thing is holding it back, and your influence is too slight to force the matter. You will get through in the end. Meanwhile work by gentle persuasion, attend to details, and let the small gains accumulate.
  work: The approval or the payment is close and not yet here, so do not spend it. Use the delay to refine the work and save in small amounts.
  love: There is plenty of feeling and no declaration. A light touch may sway the other person, where a demand would scatter what has built up.
  trouble: Relief is slow to break, though the conditions for it are forming. Keep up the small daily measures, and report it if things worsen while you wait.
lines:
  - headline: Go back to your own road.
    gist: Resuming your proper course is blameless and fortunate.
    plain: You have met a slight check, early on, and something is inviting you to push against it or be drawn aside. There is no need for either. Return of your own accord to the way that is naturally yours, and carry on along it. Nobody had to correct you, so there is nothing to be blamed for, and it goes well.
    work: Leave the side project that has snagged and go back to what you do best. Progress there needs nobody’s permission.
    love: Stop trying to steer the other person, and pick up your own life again. Things between you ease when you do.
    trouble: You already know the routine that suits you. Resume it before anyone has to tell you, and this remains a small matter.
  - headline: Let friends draw you back.
    gist: Returning in company goes well.
    plain: Others who want what you want have met the same obstacle and are already returning to the proper path. Take the hand they hold out. You need not run into the barrier yourself to prove that it is there, and being pulled along by equals costs you none of your own judgement. Together you regain a course that would be hard to regain singly.
    work: Colleagues held up by the same block are changing approach. Go with them, and make any request jointly.
    love: After an ordinary falling-out, let the friend who knows you both coax you back to the table. The road to regain is your own, so let nobody talk you back to a person you fled.
    trouble: Pair up with someone who is working on the same difficulty. On the days when you would not go, they will take you.
  - headline: Stop pushing, and stop blaming.
    gist: Forcing ahead brings breakdown and a quarrel.
    plain: You drove at a small obstacle as though it were nothing, and the spokes have come out of the wheel. Now the cart is going nowhere, and husband and wife stand beside it glaring at each other. The quarrel is the result of being stuck, and being stuck is largely your own doing. Look to the wheel before you say another word.
    work: You tried to override someone whose consent you need, and the work has stopped. Repair that relationship, since complaining about them will not move it.
    love: Frustration is turning into a contest over who rules the house. Own your part in the stall, and leave the argument until you can look at each other kindly. A glare takes two, but a blow is the fault of whoever strikes it.
    trouble: Something has given way under strain, and you are taking it out on the nearest person. Get the thing itself repaired or examined.
  - headline: Let honesty disarm them.
    gist: The threat recedes and the fear goes with it.
    plain: It falls to you to restrain people much stronger than yourself, and you have reason to be afraid. In a trial of force you would be hurt. What you have instead is evident sincerity, and someone higher up who believes you. Speak truthfully and for their good, and the bloodshed you dreaded does not happen.
    work: Tell the powerful person the unwelcome fact, with evidence and no edge. Secure one senior ally beforehand.
    love: Say what frightens you, without accusation, and the tension will drop. If what you fear is violence, say it to someone who can protect you instead.
    trouble: Dread has grown in the absence of a frank conversation. Tell the whole of it to someone in a position to help, and expect to leave lighter.
  - headline: Share it with your neighbours.
    gist: Mutual trust makes everyone richer.
    plain: Trust has linked you to those around you like hands clasped in a chain. You have more than they do, in means or in standing, and its best use is to bring them along. Do not be rich alone. What none of you could shift separately will move when your resources and their goodwill pull together.
    work: Cut your partners and staff in on the gain. Fund the neighbour’s part of the joint effort, and you will have their strength when you need it.
    love: Treat what you have as belonging to you both. Include the wider family in your good luck, and the bond will hold tighter.
    trouble: Others nearby have the same difficulty and fewer means. Pool the lifts, the costs and the information, and all of you will manage better.
  - headline: The rain has come; stop there.
    gist: Enough is gained, and pressing further brings misfortune.
    plain: At last it has rained, and things have settled. Patient small efforts have added up to a full load, and you have what you were working for. But the moon that is almost full is about to wane. If you prevailed by gentle pressure, it is dangerous to keep applying it, and any fresh advance now will go badly.
    work: Bank the result and ask for no further concession. This is the top of the cycle, and the wrong moment to expand.
    love: You have got your way and peace is restored. Keep on managing the other person and it will turn to resentment.
    trouble: The improvement is real, so hold it steady. Do not increase the dose or the training on your own, or reopen a settled complaint.
