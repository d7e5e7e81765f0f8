judgment:
  headline: Tread courteously behind the tiger.
  gist: Good manners carry you safely through danger.
  plain: You are walking so close behind a tiger that you step on its tail, and it does not turn on you. Someone or something here is far stronger than you are. What protects you is how you conduct yourself, with good humour, respect and a clear sense of your place. Behave like that, and you can go where force could never take you.
  work: You can raise a delicate matter with a formidable superior. Observe every form, go through the proper channel and keep it pleasant.
  love: A touchy subject or a daunting relative can be approached if you are gracious. Tact is for prickly people, though, and is no way to live with a violent one.
  trouble: The risk is real and can be passed through unharmed. Respect it by following each precaution to the letter.
lines:
  - headline: Walk on in plain shoes.
    gist: Going simply, you do no wrong.
    plain: Plain shoes suit a start from a low place. You have nothing to show off, and nobody has a claim on you yet. Go forward just as you are. The person who advances only to escape being humble grows grasping on the way and arrogant on arrival. Be content with simple things and move because there is something you wish to do.
    work: Take the modest job or start with the equipment you have. Keep your spending as it is when the income rises.
    love: Do not dress up your circumstances to be liked. A simple outing and your real opinions will show whether this suits.
    trouble: Begin with the basics, such as walking, sleep and plain food. You need not buy anything to take the first step.
  - headline: Keep to the quiet, level road.
    gist: An untroubled life rewards the one who wants no notice.
    plain: The road before you is broad and smooth, and it runs well away from the crowd. It stays smooth for someone who can live like a recluse, needing no audience and not stirred up by what others are getting. The only thing that could trip you is your own restlessness. Keep your mind undisturbed and go on as you are.
    work: The back-room role suits you and is secure. Do not trade it for visibility because a contemporary has been promoted.
    love: Keep your private life private, and do not mistake calm for something missing. If you are single, there is nothing wrong with that road either.
    trouble: Less noise will do you good. Cut down the news and the comparisons, and stay with the uneventful routine that is working.
  - headline: You are overrating your strength.
    gist: Bravado gets bitten.
    plain: A man who can barely see trusts his eyes, and barely able to walk, strides out after a tiger. It bites. You have some ability and have mistaken it for enough, like a soldier who thinks that fierceness qualifies him to be king. Determination will not supply what is missing. Stop, and take an accurate measure of yourself before you go nearer.
    work: Do not seize this role or challenge that rival on partial knowledge. Ask someone blunt what you are failing to see.
    love: You read this person less well than you think, and laying down the law will get a fierce answer. If they are a tiger that bites, do not count on being able to handle them; get out of reach, with help.
    trouble: Being able to manage a little is not being fit. Do not drive, train or work through the impairment, and have it assessed.
  - headline: Go on, afraid and careful.
    gist: Caution gets you there in the end.
    plain: The tiger’s tail is right under your foot, and unlike a fool you know it. The fear you feel is accurate and useful, for it makes you test each step. You have the strength for this, provided you never show it as a challenge. Keep moving, trembling if need be, and you will achieve what you set out to do.
    work: You work close to someone powerful and quick to judge. Check everything twice and give no surprises, and your proposal will get through.
    love: Your nerves about this conversation show that you know what is at stake. Choose the words beforehand and have it, unless it is your safety that you fear for.
    trouble: It is reasonable to be frightened of this procedure or hearing. Turn the fear into questions and preparation, and go through with it.
  - headline: Beware of being so sure.
    gist: Unchecked resolve is dangerous even when right.
    plain: The decision is yours and nobody is objecting, so you stride ahead. That ease is the danger. A person who is always obeyed stops hearing what the ground is like, and being right so far is no protection. Before you act on your resolve, go looking for the opinion that nobody has dared to give you.
    work: Do not push the decision through just because you can. Have someone argue the other side, and leave a way to reverse it.
    love: You have been deciding for both of you and taking silence for agreement. Ask, and wait long enough for a true answer.
    trouble: An iron resolve can carry you past signs that you ought to stop. Have your plan reviewed by someone able to tell you no.
  - headline: Read your own footprints.
    gist: Conduct sound from start to finish brings great fortune.
    plain: At the end of the walk you need no omen except the track behind you. Look back along it and see what you actually did and what came of it, for that is what foretells the rest. If it makes a full circle, with nothing skipped and nobody left wronged, the outcome is as good as it can be.
    work: Review the whole project against what you promised. Close the last loose ends, and your record will recommend you.
    love: How you have treated each other so far is the best forecast there is. Look at it together, and make good whatever was left undone.
    trouble: Go through the history and note what came before each better and worse spell. Take that record to your next appointment, and finish the follow-up.
