judgment:
  headline: Keep your light, and keep it hidden.
  gist: In a dark time, staying true is what helps.
  plain: The sun has gone under the earth. Those in charge cannot bear clear sight, and whoever shines gets hurt. Recognise how hard your position is. Be mild and unremarkable on the outside, let some things pass without comment, and give up nothing of what you know to be right.
  work: Under this management, being visibly right makes you a target. Do your job cleanly, keep your own records, and save your best ideas for a better employer.
  love: You will not be understood in this household at present, so confide in someone outside it. Discretion is a way through a bad patch; if you are being harmed, use it to get away safely.
  trouble: Expect a hard stretch, and spend no strength on convincing hostile people. Be private with them and wholly frank with whoever treats or represents you.
lines:
  - headline: Get clear early, despite the cost.
    gist: Getting out means hunger and being talked about.
    plain: A bird is hit as it flies, and lowers its wings to slip away. You have seen harm coming before anyone else has, and you are right to go at once, without stopping even to eat. It will be a lean journey, and the people you turn to will think you odd and say so.
    work: The first sign of bad faith is reason enough to leave, though it means a gap in your pay. Cut your spending, and do not expect the next employer to understand.
    love: You have noticed something wrong that friends cannot yet see. Withdraw without waiting for their agreement, and find somewhere to stay even if the welcome is grudging.
    trouble: Act on the early sign, even if others call it fussing. Get away from what is hurting you and have the damage looked at, and do not let the upheaval keep you from meals.
  - headline: Get strong help quickly.
    gist: The wound is real, and prompt rescue succeeds.
    plain: 'You have been wounded in the left thigh: it hampers you, but it does not stop you riding. The harm came through no fault of yours. What matters is the speed and strength of the rescue, so take the best horse there is. The good fortune here is getting clear, and that is enough.'
    work: A setback has lamed your position without ending it. Call on your strongest contact or adviser now, and aim to get out whole before you think of getting even.
    love: Someone has hurt you, and you can still act. Ring the most dependable person you know and let them come for you.
    trouble: Do not limp on and hope. This responds well to prompt, vigorous help, so go straight to the best care or counsel that you can reach.
  - headline: Catch the ringleader, then go slowly.
    gist: The main cause is caught; mending takes longer.
    plain: On a hunt in the south, the great chief of the darkness is taken. You have the chance to remove the real source of the harm, and should use it. But people have lived under it for a long time, and their habits will outlast it. Do not try to correct everything at once.
    work: Deal decisively with the one person or practice at the root of this. Then give the rest of the staff months to relearn, without a purge.
    love: You have at last identified what has been poisoning things at home. End that, and be patient with the wariness that it has left in everyone.
    trouble: Finding the main cause is a real victory. Have it dealt with, and expect the lesser effects to fade by degrees.
  - headline: You know enough, so walk out.
    gist: Knowing the truth from inside, you can leave.
    plain: You have been let in close, into the very belly of the thing, and have learnt what is really intended there. It is as dark as you feared. There is no more to find out, and the gate is still open. Walk out through it quietly, taking your knowledge with you.
    work: Your access has shown you what the people at the top really mean to do. Arrange your departure while you are still on good terms, and do not become their confidant in it.
    love: You now know this person’s mind, and it is no longer a misunderstanding. If what you found is cruelty, leave without announcing it, and tell someone safe where you are.
    trouble: You have got to the bottom of what is harming you. Remove yourself from it, and take what you have learnt to someone qualified to act.
  - headline: Play the fool and stay true.
    gist: Hidden close to power, your integrity survives.
    plain: Jizi was kinsman to a tyrant and could not leave the court, so he feigned madness and kept his mind intact. You too are bound closely to someone who would punish clear sight. Let yourself be underestimated, take no part in the wrong, and see that the light inside does not go out.
    work: If you cannot resign yet, look less capable than you are of seeing what goes on. Sign nothing false, whatever that costs you in favour.
    love: With a relative you can neither change nor disown, keep your opinions to yourself and your values whole. Family ties never oblige you to stay where you are abused.
    trouble: While you cannot escape this, guard one daily practice that keeps you yourself. Drop the mask with one trusted person and with your doctor, and seek a way out if you are unsafe.
  - headline: Stop dimming other people.
    gist: Power misused brings about its own disgrace.
    plain: 'Here is the source of the darkness itself: one who rose high enough to light the whole country, used the height to injure others, and sinks into the earth. Ask honestly whether that is you. If it is, the fall has begun and only changing your conduct matters. If not, stand well clear.'
    work: A leader or venture that began brilliantly has abandoned its principles and is going down. Take your money and your name out of it, and if you run it, stop silencing those who object.
    love: What began in admiration has become one person dimming the other. It cannot go on like that, so stop if it is your doing and get away if it is done to you.
    trouble: Your own view of this has gone dark and should not be your only guide. Put the facts before an outsider today, a doctor if it concerns your health, and undo what harm you can.
