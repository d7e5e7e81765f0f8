judgment:
  headline: Keep the course, and keep moving.
  gist: What is right and sustained succeeds.
  plain: Thunder and wind are never still, yet they always come together, and the sun lasts by rising again each day. Constancy is like that, and is quite different from standing in one spot. Make sure that your way is worth keeping, then go on in it, beginning again each time you finish. Change the methods as the seasons require and leave the direction alone.
  work: Stay with the trade and the strategy, and keep improving how you carry them out. The gain here comes by compounding.
  love: A bond that is good for you both has the makings of a long marriage. Keep the promises fixed and let the routines change as you do. Having lasted is no reason to go on with one that harms you.
  trouble: Regularity will do what intensity cannot. Keep up the treatment or the practice, and have it reviewed as you go.
lines:
  - headline: Do not demand depth on day one.
    gist: Asking too much too soon spoils everything.
    plain: You have only just arrived and are already digging for bedrock, expecting the trust and permanence that come with years. What you want may be reasonable in itself, and may even be your due. But the other side is not there yet, and pressing your claim will ruin what time would have given you. Ask for much less, and let it deepen by itself.
    work: Do not ask for tenure, a stake or sweeping change in your first weeks. Insisting that you were promised it will only harden the refusal.
    love: Demanding vows and every secret this early will drive the other person off. Let the next meeting be enough.
    trouble: An all-or-nothing start will injure or discourage you. Begin at a fraction of what you intend, and expect no deep result for a good while.
  - headline: Stay moderate, and it evens out.
    gist: An awkward position stops being a regret.
    plain: Your place does not quite suit you, and by rights that should be causing trouble. What prevents it is your habit of keeping to the middle, never pushing as hard as you could and never letting go. Continue so. There will be no dramatic moment, but one day you will notice that the thing you used to regret has worn away.
    work: The role is an imperfect fit, and steady, measured work will make that irrelevant. Do not overcompensate.
    love: An old mismatch or mistake is fading under day-to-day fairness. Leave it unmentioned and carry on.
    trouble: Neither overdo it nor give up. A middling effort, kept up for months, will make good the earlier lapse.
  - headline: Be the same person tomorrow.
    gist: Inconstancy brings disgrace from unexpected quarters.
    plain: You had a good place and a good resolve, and your eye keeps wandering to something else. People cannot tell which of you they will get, and are ceasing to make room for either. The humiliation, when it comes, may be from someone you never thought was watching. Pick the standard that you mean to live by, and keep it when the mood changes.
    work: Another change of direction will cost you your credibility. Finish one thing that you announced before you announce the next.
    love: Blowing hot and cold is using up this person’s welcome. Commit or withdraw, and then behave accordingly.
    trouble: Starting and stopping has given nothing a chance to work. Be honest with your doctor or adviser about the gaps, and choose a plan that you will really follow.
  - headline: There is no game in this field.
    gist: Persistence in the wrong place catches nothing.
    plain: A hunter goes out faithfully every day to a field where no animals live. There is nothing wrong with his aim or his patience, and neither will ever fill the bag. You have been constant in the wrong place, and the years already spent are no reason to spend more. Find out where the thing you want actually is, and go there.
    work: The market or the post cannot give you what you are working for. Move, and stop trying to make up for it with longer hours.
    love: You are looking for something from a person or a circle that does not have it to give. Waiting will not put it there.
    trouble: If long effort has changed nothing, the approach or the diagnosis may be wrong. Ask for it to be reconsidered from the start.
  - headline: Know whether to follow or decide.
    gist: Faithful following suits a supporter and ruins a leader.
    plain: You are steadfast in going along with someone. The line, in the terms of its day, calls that good for a wife and bad for a husband, and the difference is one of role. If your part is to support, such loyalty is fortunate. If the decision is yours to make, always deferring is a failure, and you must judge each case by what is right.
    work: As a deputy, keep faithfully to the agreed line. As the one in charge, stop taking your policy from a favourite adviser or from habit.
    love: Fidelity is good, and it does not excuse you from having a view. Where the family needs you to decide, do not say “whatever you like”.
    trouble: Keep to the prescribed routine in day-to-day matters. When circumstances change or a major choice arises, weigh it yourself and ask again.
  - headline: Stop shaking things up.
    gist: Perpetual agitation achieves nothing at all.
    plain: The only constant thing about you now is motion. You shake the matter as one shakes out a garment, again and again, and nothing is allowed to settle long enough to work. In someone at the top this is disastrous, because everyone below is shaken too. All the activity will leave nothing to show. Put it down and keep your hands off it.
    work: Another reorganisation or another trade will destroy what is left of the value. Freeze all changes for a fixed period.
    love: Constant crises and reviews of the relationship are wearing it out. If you are the one who keeps reopening it, let a month go by. If you are the one being shaken, find somewhere steady to stay.
    trouble: Living at this pitch is doing harm in itself. Cut the stimulants and the rushing, and get medical advice if you find that you cannot slow down.
