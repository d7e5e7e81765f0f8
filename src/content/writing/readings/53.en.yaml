judgment:
  headline: Go by the proper stages.
  gist: Slow, orderly progress ends in a lasting bond.
  plain: A bride goes to her new home only after each step of the betrothal has been completed, and so the marriage holds. A tree on a mountain grows in the same unhurried way. What you want is coming, in its due order. Skip nothing, and stay constant through the slow parts.
  work: Serve the apprenticeship, get the qualification and go through the formal process. A place reached like that will not be taken from you.
  love: This is among the best signs for a courtship or a marriage. Let it go from meeting to knowing to promising, with the families brought along.
  trouble: Expect gradual improvement, and distrust anything that promises it overnight. Increase what you do by small, regular amounts.
lines:
  - headline: Expect talk when you are new.
    gist: An uneasy start, with criticism but no fault.
    plain: The wild geese have only reached the water’s edge, the first stop on a long journey. Like the youngest of them, you feel exposed, and there is muttering about you. Being low, unknown and slow is just how a gradual advance begins. Do not hurry in order to silence anyone.
    work: As the newcomer you will be criticised and will have no mentor at first. Take what is useful from the remarks and go on learning the job.
    love: It is early days, and others have opinions about the match. Feeling unsure does not mean that it is wrong, so go gently.
    trouble: The first steps feel shaky, and onlookers may call them too small. Keep them small and safe, and ask the beginner’s questions.
  - headline: Enjoy the firm ground.
    gist: You have reached safety and plenty.
    plain: The geese have come up on to a broad rock, where they feed together at their ease. You have gained a secure footing and enough to live on, with good support from above. Enjoy it, and in company. This is no idle feasting, since it is the strength for the next stage of the flight.
    work: The job or the income is now steady. Celebrate with your colleagues, and go on earning your keep.
    love: You have come to a comfortable, trusting stretch. Eat together often, and do not spoil it by asking what comes next.
    trouble: You are on a stable footing and can relax your guard a little. Let appetite, rest and good company build you up.
  - headline: Do not leave the flock for this.
    gist: A rash advance comes to nothing; only defence helps.
    plain: The geese have strayed on to a dry plain, where no water bird belongs. A man marches off and does not come home; what a woman conceives is not brought up. Both are pictures of something begun out of turn, because it was near and tempting. Go no further, and use your strength to guard what you have.
    work: Breaking away for a quick alliance will leave you with a project that cannot be sustained and no way back. Stay with your own people and protect the existing business.
    love: An attachment of convenience would cost you the home that you have and build no other. Close ranks against what is pulling you apart. The line’s picture is no forecast about a pregnancy.
    trouble: 'Pushing ahead of your proper pace will undo the progress made. Concentrate on protection: keep to your check-ups, avoid needless risks, and stay near those who look out for you.'
  - headline: Find a branch that will do.
    gist: An awkward place can be made safe enough.
    plain: A goose’s webbed feet cannot grip a twig, and the flock has come down among trees. Your progress has brought you somewhere that you are not built for. Look for the one broad, level bough. By being adaptable and undemanding you can find a perch, and for the time being a perch is all you need.
    work: The role is a poor fit, and you may be placed over someone more forceful. Find the part of it that you can do well, and settle there without pulling rank.
    love: The living arrangement is not what you would choose. Agree on one corner or one routine that is yours, and be easy about the rest.
    trouble: A workable stopgap is a success at this stage. Accept the aid or the adjustment that lets you rest, while the longer answer is sought.
  - headline: Outlast what stands between you.
    gist: After long delay, nothing can prevent your wish.
    plain: The geese have reached the high ridge, yet for three years the wife has no child. You have come far, and the one thing that would complete it is held off by people in between. They cannot keep it up for ever, because the bond is a true one. Stay faithful, and you get what you wished for.
    work: Intermediaries are keeping you from the partner or the result that you need. Plan in years and accept no substitute, as the obstruction will give out first.
    love: Distance or other people have kept you apart, and it has felt barren. The tie will outlast them, so keep it alive directly.
    trouble: A long spell without results does not mean that there will be none. Persist with a sound course, and have it reviewed at intervals instead of waiting in silence.
  - headline: Let your progress be a pattern.
    gist: Patient steps have succeeded, and others learn from them.
    plain: The geese have reached the last height, clear of everything, still flying in order. The plumes that they let fall are gathered for use in the rites. You have passed beyond competing for a place, and nothing can ruffle you. Your use to others now lies in the way that you did it.
    work: Step back from the contest for position. Write down or teach your way of working, which will be worth more than another title.
    love: A bond kept well over the years has become a model for those who watch it. There is no need to advise the young; let them see it.
    trouble: You have come a long way by patient stages, and can look at this from above. Keep your calm routine, and let your story be of use to someone starting out.
