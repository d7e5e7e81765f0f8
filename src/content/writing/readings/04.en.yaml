judgment:
  headline: Ask once, and listen.
  gist: A sincere question is answered; a repeated one is not.
  plain: Like a child before a teacher, you do not know yet, and there is no disgrace in that. The learner has to do the seeking. Ask in earnest, take the answer and act on it, for asking again in hope of a nicer one insults the source and confuses you. If you are the teacher, wait until you are asked.
  work: Find someone who knows the job and bring them one well-prepared question. Try what they say before you collect more opinions.
  love: Asking for the same reassurance again and again wears out the answer. Believe what you were told, and keep your own advice until it is wanted.
  trouble: Go to someone who knows, and write down what they tell you. A second medical opinion is reasonable; casting again until you like the result is not.
lines:
  - headline: Set the rule, then loosen it.
    gist: Early firmness helps; prolonged severity shames.
    plain: At the very start of learning, a clear rule with a real penalty wakes a person up. Once it has done so, the shackles must come off. Whether you are training someone else or yourself, be strict enough to make the point and then stand back to see if it has been taken. Keep on punishing and you teach only fear.
    work: Give the newcomer, or your own spending, firm limits from the first day. Set a date to relax them, and keep to it.
    love: State the boundary and its consequence once, without cruelty or force. When it has been respected, stop bringing up the offence.
    trouble: A short, strict spell can break a bad habit. Follow it with something you can live with, since a regime that feels like punishment will fail.
  - headline: Have patience with the slow.
    gist: Tolerance makes you fit to run the house.
    plain: People who know less than you are depending on you, and no two of them learn alike. Make room for them all, and take in what even the least of them has to offer. You resemble the grown child who is handed the running of the household, junior in name and trusted in fact. Carry it kindly, and it turns out well.
    work: You can take on responsibility above your grade. Teach the weaker members of the team at their own speed, and listen when they suggest something.
    love: This is a good moment to marry or to take someone into the family. Accept them with what they have yet to learn, and shoulder the practical side.
    trouble: You may be the one who has to manage this for everybody. Explain it again without irritation, and give the others jobs they can do.
  - headline: Do not commit to the easily dazzled.
    gist: Nothing good comes of this attachment.
    plain: The woman in this line sees a man with gold and forgets both her promise and herself. It describes anyone whose loyalty goes to whatever glitters nearest. Do not bind yourself to such a person, for the next bright thing will take them too. And if it is your own head that has been turned, recover it before you agree to anything.
    work: A partner or recruit who came for the money will leave for more. Do not sign, and be as wary of an offer whose only merit is the pay.
    love: Wealth or glamour is doing the attracting here. Make no promise on the strength of it, whichever of you is dazzled.
    trouble: Beware the costly cure or the impressive rescuer who asks you to hand over your judgement. Stay with the help that has earned your trust.
  - headline: Get out of your own head.
    gist: Cut off from teachers, you stay stuck.
    plain: Everyone near you knows as little as you do, and those who know better are a long way off. Shut in like this, you go round among your own notions and take them for facts. It leads to embarrassment, and more thinking will not cure it. The only door is to seek out somebody with real knowledge, however far you must go.
    work: The plan has been seen only by people who cannot judge it. Put it before a practitioner or a paying customer, and expect to blush.
    love: You have been living with your idea of this person, helped by friends who are guessing too. Ask the person, and hear what is actually so.
    trouble: Isolation and hearsay are making this worse. Get a real test or a professional’s view in place of what you have assumed.
  - headline: Be willing to be taught.
    gist: An open, trusting mind does well.
    plain: A child is not ashamed of not knowing, and so learns faster than anyone. Whatever your rank or age, take that attitude now. There is a capable person at hand, perhaps below you, who understands the matter. Listen without defending yourself and let them get on with it. What is achieved through their knowledge will be no less yours.
    work: Tell the expert on your team that you do not understand, and ask to be shown. Then delegate properly, without checking behind them.
    love: Ask what the other person needs as though you had never been told. Curiosity will do more for you both than experience.
    trouble: Put your simple questions, even the ones that sound silly. You are in good hands, and following the instructions will serve you well.
  - headline: Strike only to protect.
    gist: Force that defends helps; force that attacks harms.
    plain: Folly has gone so far that gentle teaching no longer reaches it, and you must put a stop to it sharply. Everything depends on where the blow is aimed. Drive off what is doing the damage, as a guard drives off raiders. Go further, to humiliate or to take revenge, and you have become the raider yourself.
    work: Stop the reckless practice with a formal warning or by removing access. Keep the sanction to what protects the business.
    love: Be firm against the influence that is harming someone you love, and stay on their side while you do it. Firmness here never means raising a hand.
    trouble: Take strong defensive steps, such as blocking, reporting or clearing the temptation out of the house. Do not retaliate, and do not punish your own body.
