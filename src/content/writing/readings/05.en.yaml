judgment:
  headline: Wait with confidence, then cross.
  gist: Patience now makes the great crossing succeed.
  plain: There is deep water ahead, and you are strong enough to know better than to rush it. This waiting has nothing anxious in it, because what you expect is really coming, as rain is once the clouds have risen. Keep faith and keep to your course. When the river drops you can attempt something large, and you will get across.
  work: The plan is sound and depends on a condition you cannot hurry. Have the money and papers ready, so that you can move on the day it is met.
  love: Give the other person time without testing them. Your evident trust is what will make the big step possible.
  trouble: Results and recoveries take the time they take, and the outlook is good. Once care is arranged, eat, sleep and save your strength for the demanding part.
lines:
  - headline: Keep to your ordinary routine.
    gist: The difficulty is still far off.
    plain: Your waiting is done out in the open country, a long way from the river that must one day be crossed. Knowing it is there, you may be tempted to hurry towards it or to rearrange your life around it. Do neither. Go on with your usual occupations in your usual way, and you will make no mistake.
    work: The change you have heard about is some way off. Keep doing the job and saving the regular amount, and do not resign on a rumour.
    love: There is no need to raise a question that belongs to next year. Keep up the habits that you already share.
    trouble: Do not live as though the feared thing had arrived. Regular meals, sleep and check-ups are all that this stage asks.
  - headline: Let them talk.
    gist: Some criticism, and a good end.
    plain: The sand of the riverbank is under your feet, and you are near enough to the difficulty for people to start remarking on it. Some say you are too slow and some that you should not be there. Words are the whole of the harm. Stay easy, answer little and do not be stung into the water early, and it will end well.
    work: Colleagues or investors are grumbling about the delay. Give one calm account of your timing and leave the date where it is.
    love: Relatives have opinions about why the two of you have not moved ahead. Do not pass their remarks on to each other as complaints.
    trouble: You are close to the hard part and getting unhelpful comments. Listen to those responsible for your case, and let the rest wash past.
  - headline: Back out of the mud.
    gist: Your own haste is inviting attack.
    plain: Impatience has carried you to the very edge of the water, where the bank is mud and you can neither cross nor move freely. Anyone who wishes you harm can see that you are stuck. The trouble is coming from outside, but you called it. Go no further and take every precaution, and it may yet stop short of defeat.
    work: You committed before you were ready, and rivals or creditors have noticed. Reduce what you have exposed and check every obligation.
    love: Pressing for an answer has bogged things down and is provoking the quarrel you feared. Step back and stop hovering over it.
    trouble: You are lingering too near the thing that harms you. Put distance between yourself and it, and get protection or care before it strikes.
  - headline: Stop struggling, and get out.
    gist: You are hurt, but you will emerge.
    plain: The danger is no longer ahead of you. You are in it and have already been wounded, and the place that sheltered you can no longer be held. Fighting would make it worse. Keep still enough to hear what the situation requires, give up the ground to what is stronger, and you will come out of the cave.
    work: The loss has happened and the position cannot be defended. Accept the terms that let you leave, and do not stay to contest them.
    love: Real hurt has been done, and another exchange would add to it. Stop answering back and leave the room, or the house if you are not safe there.
    trouble: This is serious, so get emergency help for any injury or acute illness. Then do just as the rescuers say, for cooperating is what brings you out.
  - headline: Eat, drink and let it come.
    gist: What you are waiting for is assured.
    plain: You have done what could be done and are exactly where you should be. What remains of the waiting can be spent at table. Enjoy the food and wine with an easy mind, since fretting would not bring the outcome an hour sooner. Only remember what you are waiting for, and keep to it, and the good result will arrive.
    work: The bid is in and your position is strong. Take the team to dinner, and resist the urge to improve the offer.
    love: Enjoy each other without asking where it is going. Shared meals are building the very thing you want settled.
    trouble: Use this lull to feed yourself well and see friends. Stay within whatever you have been prescribed, and let strength collect.
  - headline: Welcome the uninvited.
    gist: Courtesy to unexpected arrivals ends well.
    plain: The waiting is over, though not as you planned, and you have gone down into the cave with nothing more to try. Now three guests arrive whom you never asked for. You cannot keep them out, and cannot yet tell what they intend. Receive them with real respect, without suspicion or rivalry, and they will turn out to be your good fortune.
    work: Auditors, new owners or unrequested colleagues are at the door. Give them a proper welcome and what they ask for, as they may bring the solution.
    love: Someone has entered your life or your family without your choosing. Lay a place for them before you form a view.
    trouble: Help may come from a quarter you did not ask and do not much like. Hear it out politely, for it could be the way through.
