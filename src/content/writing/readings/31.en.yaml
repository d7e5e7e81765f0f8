judgment:
  headline: Be open to being moved.
  gist: Mutual feeling succeeds, and favours marriage.
  plain: A lake rests on a mountain, which has hollowed itself to hold it, and each does the other good. Something is passing between you and another without any contriving. The stronger should take the lower place, as a suitor does, and leave room inside to receive. Keep the attraction steady and honourable, and it can be made into a lasting union.
  work: There is real rapport with this client or colleague. Listen with your mind not yet made up, and then put the understanding on a proper footing.
  love: The feeling is returned, and the sign is good for marrying. Court the other person with respect, even if you have been together for years.
  trouble: You are easily affected by those around you just now, for better and worse. Choose a helper you feel at ease with, and let them reach you.
lines:
  - headline: Only a first stirring.
    gist: Too slight yet to be good or bad.
    plain: Your big toe twitches, and the rest of you has not moved. Something outside has caught your interest, so faintly that nobody else could tell, and it is not enough to carry you anywhere or to affect anyone. Notice it, since it shows which way you are facing. There is no need to act on it or to suppress it.
    work: An idle thought about another job or venture is only that so far. Read a little about it and announce nothing.
    love: You have noticed someone, and they probably do not know. See whether the feeling climbs any higher before you give it a name.
    trouble: There is a faint signal, or a first wish to change. Note the date, and have it looked at if it persists or grows.
  - headline: Sit down until you are asked.
    gist: Rushing goes badly; staying goes well.
    plain: The calf muscle tenses before the step is even decided on. You are feeling that kind of itch to go to someone or after something, ahead of any invitation. Obey it and you will arrive too soon and lose your footing. The connection is real and does not need chasing. Stay where you are, and let the other side come to you.
    work: Do not send the follow-up or jump at the first hint. Your position improves if they make the approach.
    love: The urge to turn up or to write again is restlessness more than love. Give the other person the chance to miss you.
    trouble: Agitation is pushing you to do something hasty. Unless it is an emergency, keep the appointment that you have and sleep on the rest.
  - headline: Do not just go where others go.
    gist: Trailing after people ends in embarrassment.
    plain: The thigh has no say in where it goes, and simply follows the feet. You have the strength to choose your own direction, yet you are being moved by whoever is moving near you, and have even made a principle of it. Carry on and you will be ashamed of where you end up. Stand still long enough to find out what you want.
    work: You are copying a competitor or following colleagues out of the door. Write down your own reasons, and stay put if there are none.
    love: You fall in with everything that this person fancies, and it is lowering you in their eyes. Say no to one thing.
    trouble: Do not take up a cure or a habit because your friends have. Ask what fits your own case.
  - headline: Quiet the to and fro.
    gist: A steady heart reaches further than an anxious one.
    plain: The feeling has reached the heart, and your thoughts run back and forth, working out how to be liked and what each response meant. Effort of that kind sways only the few at whom it is aimed. Settle on what is right and stop angling. A heart that is constant and wants nothing for itself touches people it never thought of, and its regrets fall away.
    work: Lobbying one person after another will win you only your friends. Take one clear position and let it travel.
    love: Stop rereading the messages and planning the effect of your next. Decide what you honestly intend, and be that consistently.
    trouble: The churning is tiring you more than the problem is. Fix on one sound course, and give the worry a set time of day.
  - headline: Unmoved, and moving no one.
    gist: Detachment spares you regret, and does little more.
    plain: The flesh of the back lies close to the heart but faces away from it, and feels very little. You are like that in this matter, not swayed by what attracts you or by private ties. It keeps you fair and saves you from anything to be sorry for. Do not expect to stir anybody deeply from there, though, for reserve is answered with reserve.
    work: Your impartiality is useful for making the decision. If people need inspiring, ask someone else to do that part.
    love: You are safe from hurt and somewhat out of reach. If you want more than calm, you will have to turn round.
    trouble: Keeping your feelings out of it helps you to cope. Mention it to someone if the calm is really numbness.
  - headline: It is all talk.
    gist: Words with nothing behind them move nobody.
    plain: The feeling has gone up into the jaws and tongue and is nowhere else. Somebody is trying to win hearts by talking, fluently and at length, with nothing underneath. If it is you, people can tell, and each further sentence costs you. If it is another, watch what they do with the sound turned off. Close the mouth and produce something.
    work: The pitch has run ahead of the product. Make no more claims until there is something to show, and buy nothing on patter.
    love: Declarations are plentiful and deeds are few. Count only what has been done, on your side as well.
    trouble: Discussing the problem has become a substitute for treating it. Do one of the things that you keep describing, and distrust a glib cure.
