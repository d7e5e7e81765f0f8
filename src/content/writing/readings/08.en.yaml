judgment:
  headline: Join now, and join wholeheartedly.
  gist: Union is fortunate; the latecomer is left out.
  plain: People are gathering round a centre, as streams run together on the ground, and even the restless are coming in. It is good to be among them. First examine once more whether the one at the centre, you or another, is generous, lasting and upright. If so, do not hang back, because the circle closes and whoever comes last finds no place.
  work: Check the partner’s record one more time, then sign. The good places in this alliance are being filled now.
  love: Ask yourself honestly whether you can be constant to this person. If you can, say so soon, as waiting for them to move first may lose them.
  trouble: Do not try to get through this on your own strength. Register with the clinic, group or joint claim while it is still taking people.
lines:
  - headline: Offer plain good faith.
    gist: Sincerity brings more than you asked for.
    plain: A clay jar has no ornament, and what matters is that it is full. At the beginning of an association, bring that kind of trust, simple and up to the brim. You need no polish or connections to recommend you. Sincerity will make the bond you came for, and in time it will draw some other good from a quarter you never considered.
    work: With a new client or team, promise only what you mean and do all of it. The unexpected referral will come from that.
    love: Begin with the truth about yourself, undecorated. It will win this person’s trust, and perhaps their people’s too.
    trouble: Be entirely frank with the first person you turn to. Openness brings help, including some you did not know existed.
  - headline: Join from conviction.
    gist: Loyalty that keeps its self-respect is fortunate.
    plain: The right ally is calling, and the answer should come from inside you. Go because you believe in this person or this cause, and not because you are anxious to be chosen. There is no need to court favour or to push yourself forward. An attachment made that way leaves you still your own, and it is good to keep.
    work: Accept the invitation if the work is what you would choose anyway. Skip the lobbying, since your fitness for it is already known.
    love: Commit because you want to, whatever anyone else expects. You can be wholly loyal here without giving up your own mind.
    trouble: Choose the help that you really believe in, and take part as an equal. A plan you have agreed to inwardly is one you will keep.
  - headline: These are not your people.
    gist: The wrong company will do you harm.
    plain: You have attached yourself to those who happened to be nearest, and they are not fit for it. They do not have your good at heart, and none of them will be there when it counts. The line adds no verdict because none is needed. Loosen these ties, even at the price of being alone, before they keep better people away.
    work: Your name is being linked with associates you would not vouch for. Put no money in with them, and start arranging your exit.
    love: Familiarity is not the same as being cared for. Look at how this person or circle actually treats you, and stop confiding in them.
    trouble: Those you are leaning on are feeding the problem. Check your adviser’s credentials, and find help that has no stake in your staying as you are.
  - headline: Look beyond your own circle.
    gist: Siding with a worthy outsider is fortunate.
    plain: The person who deserves your allegiance stands outside your usual set, and somewhat above it. Habit would keep you with your own kind, but you owe habit nothing here. Attach yourself openly to the one whose character and judgement you respect, and stay with that choice. It is the right connection, and it does you good.
    work: Seek the mentor or partner in another department or firm. Declare the connection, so that nobody can call it underhand.
    love: A good match may come from outside your background or neighbourhood. Judge by character, and stand by your choice in front of your own people.
    trouble: The help you need is not to be found at home. Ask for the outside referral, and follow that person’s lead.
  - headline: Leave one side open.
    gist: Those who come freely are the ones worth having.
    plain: In the royal hunt the beaters closed three sides and left the fourth open, and whatever ran that way was let go. Gather people as that king did. Show plainly what you stand for, welcome those who come and do not pursue those who leave. Nobody near you will need warning or watching, and the loyalty you get will be real.
    work: Make one open offer on the same terms to all. Let the customer or employee who wants to go leave with good wishes.
    love: Say what you feel and leave the other person free. You will not need to check on someone who stays when the gate is open.
    trouble: Tell people plainly what you need and accept whoever turns up. Those who keep away are not worth your strength, and enough will come.
  - headline: Too late to join this one.
    gist: A bond with no beginning ends badly.
    plain: An alliance without a head is one that never had a proper start, and has nobody to hold it together. You stayed out while the ties were being made, or came in without committing, and now want what only the beginning could have given. It will come to no good end. Stop counting on it, and next time be there early.
    work: The deal has closed without you, or the group has no real leader. Commit no money to it, and look for something still being formed.
    love: What was never properly begun cannot be relied on now. Do not stake your home or future on a promise that nobody made.
    trouble: The support you assumed is not there. Go directly to a doctor or a public service, where no earlier loyalty is required.
