judgment:
  headline: Fly low.
  gist: Small things go very well; great ones do not.
  plain: 'A bird passes, and its call tells you that down is safer than up. This is a time for overdoing small things slightly: be a little more courteous, careful and thrifty than seems necessary. Leave the great undertaking alone. If you keep near the ground, where there is somewhere to land, the outcome is very good.'
  work: Take the smaller contract and check it twice. Put off the bold bid, and spend somewhat less than you could.
  love: Grand gestures would misfire, while small attentions count double. Be quick to apologise for your own small faults, without taking on the other person’s large ones.
  trouble: Err on the careful side in every detail. Aim for modest gains, and have the minor thing checked even if it feels like fuss.
lines:
  - headline: Do not leave the nest yet.
    gist: Flying too soon brings a hard fall.
    plain: The bird takes off when it should have stayed down, and goes too fast for anyone to call it back. You are at the very beginning, and a connection higher up has made you feel ready to soar. You are not, and there is nowhere up there to land. Once launched, this cannot be helped, so do not launch.
    work: One encouraging contact is no basis for quitting or borrowing. Stay at your present level until you have the skills and the savings.
    love: You are about to make a commitment that cannot be taken back, far too early. Keep your own home and your own pace. The warning is against soaring, and getting away from danger is nothing of the kind.
    trouble: Doing too much too soon would bring a sharp setback. Wait until you have been told that it is safe, however ready you feel.
  - headline: Settle for the deputy.
    gist: Going a little past, and no further, is blameless.
    plain: You pass the grandfather and are received by the grandmother; you stop short of the ruler and meet his minister. In one case you go a little beyond the usual, in the other a little less far, and both are right. Deal with the person who is properly within your reach, and do not push on to the top.
    work: Take it to the assistant or the second in command, who can do what you need. Going over their head would spoil it.
    love: The gentler member of the family is the one to approach. Be satisfied with a partial welcome for now.
    trouble: You may not get the most senior name, and the nurse or the junior can serve you well. Take the appointment that is offered.
  - headline: Guard your back, even to excess.
    gist: Confidence without precautions invites a blow from behind.
    plain: You are upright and strong, and so you think precautions beneath you. But there are people here who resent just that, and they will come from behind. This is the one matter in which you should go to excess. Guard yourself more than looks reasonable, or you are likely to be badly hurt.
    work: Being in the right will not protect you from a quiet rival. Get it in writing, change the passwords and keep copies.
    love: Do not dismiss a sign of ill will because you can look after yourself. If someone has threatened you, tell others and take practical steps today.
    trouble: Toughness is no protection here. Take the extra precaution, whether it is the screening, the lock or the lift home.
  - headline: Meet it as it comes.
    gist: Holding back is blameless; pressing on is dangerous.
    plain: You are strong, at a time when strength is not wanted, and you have wisely toned it down. Meet what comes to you, and do not go out after it. Pressing forward would be dangerous, so stay watchful. Nor should you harden this into a principle, since the time will change and you must change with it.
    work: Answer what is asked and start no initiative. Review that stance regularly, so that lying low does not become your career.
    love: Respond to the other person without pushing for an outcome. Hold your position lightly enough to alter it when they do.
    trouble: Deal with each development as it appears, and avoid heroic measures of your own. Stay alert, and be ready to change the plan when the signs change.
  - headline: Expect no rain from these clouds.
    gist: Much promise, and too little strength to deliver.
    plain: Clouds pile up from the west, too high to fall as rain. The duke shoots his corded arrow and brings in only something hiding in a cave. You hold a high place without the force to do much good from it, and the helper you can reach is no stronger. Small catches are possible; the great result is not.
    work: The project looks imminent and keeps not happening. Scale it to what you and one modest assistant can do, and stop announcing it.
    love: There is a great deal of feeling in the air, and neither of you can bring it to a point. Come down from your height and deal with one small, hidden matter.
    trouble: Gentle half measures may catch a minor cause without relieving the whole. Do not wait for it to break by itself, and ask for stronger help.
  - headline: You have flown past the mark.
    gist: Overshooting brings harm from within and without.
    plain: You did not meet the occasion; you went straight past it, and are still climbing like a bird that has left every perch behind. In a time that called for lowness, this is the worst course. Bad luck and your own error now work together. Stop rising, and come down by the shortest way.
    work: You have overplayed a small hand and passed the offer that you should have taken. Withdraw the demand, and accept whatever reasonable terms remain.
    love: You have carried a point so far that the other person is out of sight. Being more right will lose them altogether, so drop it.
    trouble: Going to extremes has added a problem of your making to the one that you had. Stop the excess, and get prompt professional help with both.
