judgment:
  headline: Be warm outside and firm within.
  gist: Shared gladness succeeds, so long as it is honest.
  plain: Two lakes lie side by side and keep each other full, as friends do when they talk and learn together. People who are glad will forget how hard the work is, so your good cheer can achieve a great deal. It needs a firm centre. Please others by what is true, and it will never sink to flattery.
  work: Persuasion and good humour will get you further than orders. Talk the problem over with your peers, and promise nothing merely to be liked.
  love: Enjoy each other, and make time for long conversation. Keep it pleasant without leaving the true things out.
  trouble: Company and laughter will make a hard regime easier to keep. Choose the pleasures that leave you better the next morning.
lines:
  - headline: Be friendly, and want nothing by it.
    gist: Simple goodwill, free of favourites, is fortunate.
    plain: You are in a modest place, tied to no faction and angling for nothing. So your friendliness is just what it seems, and nobody has reason to doubt it. This is the plainest kind of joy, being on good terms with whoever is there. Go on in that spirit and things go well.
    work: Be equally pleasant to the porter and the director, and join no camp. Having no agenda is your chief asset here.
    love: Enjoy the company without steering it anywhere. Contentment that makes no demand is very easy to be near.
    trouble: Your even temper is on your side. Keep to simple pleasures and easy relations with those around you, and add no complications.
  - headline: Take your pleasure in what is true.
    gist: Sincerity keeps doubtful company from harming you.
    plain: Right beside you is someone whose charm is not to be relied on, and you might have had cause to regret the acquaintance. But your own gladness comes from meaning what you say. You can be agreeable without being drawn in. Stay sincere, and people will trust you and the regret will never arrive.
    work: Be cordial with the smooth operator and keep your own word exact. Clients can tell the difference, and they will come to you.
    love: The happiness that you can rely on is with the person to whom you can tell the truth. More amusing company need not threaten it.
    trouble: You can sit with people who indulge and not join in. Be honest about what you are doing and why, and your resolve will hold.
  - headline: Stop fishing for delight.
    gist: Going about in search of favour ends badly.
    plain: With nothing to rest on inside, you come round to whoever is near, hoping to be amused or approved of, and bend yourself to get it. People see the need and think less of you. Pleasure begged for in this way leads to real harm. Stay with the emptiness long enough to learn what it lacks.
    work: Flattering people for an opening will lose you their respect and the opening too. Stop making the rounds, and produce something.
    love: Seeking attention wherever it can be had will cost you the affection that is worth having. Do not send the message that you are writing out of loneliness.
    trouble: Reaching for a quick comfort each time is becoming the larger problem. Tell someone qualified what you are using, and what you are trying not to feel.
  - headline: Choose between the two pleasures.
    gist: Unrest ends in gladness when you refuse the harmful one.
    plain: You are weighing one joy against another, and have no peace while the bargaining lasts. One is close, easy and bad for you; the other is higher and asks more. You already know which is which. Draw a firm line against the first, and real gladness follows, for others as well as you.
    work: An agreeable but doubtful offer is competing with a sound one. End the negotiation with the first, and keep its promoter away from those you answer to.
    love: Keeping two possibilities open is why you cannot rest. Close the door on the one that flatters you, and turn to the one that you respect.
    trouble: Stop negotiating with the thing that makes you ill. A clear boundary is easier to keep than a daily bargain, and you will feel the benefit.
  - headline: Beware of who pleases you most.
    gist: You are trusting something that wears you away.
    plain: You are secure and capable, and for that reason think yourself proof against charm. Close to you is someone, or something, that is always delightful and is stripping you a little at a time. The danger lies in your sincere trust. Judge by what you have left after each encounter.
    work: The adviser who never brings bad news is the one to audit. Check the fees and the access that you have granted.
    love: Sweet words are no evidence if you keep ending up with less money, confidence or friends. Ask someone who has nothing to gain what they see.
    trouble: A comfort or a cure that you believe in may be undermining you. Have it looked at independently before you go on with it.
  - headline: Let the party end.
    gist: Charm draws people on, with no sure result.
    plain: The enjoyment has reached its height, and you are drawing it out, coaxing others to stay and share it. The text gives no verdict, since they may follow or they may not. But there is little light in a pleasure that has to be kept going by enticement. Ask what you are leading them towards.
    work: Charm may bring people to the table, but it cannot close this for you. Put the plain terms in front of them and let them choose.
    love: Keeping someone interested is different from being close to them. Leave off the allure for a while and see what remains.
    trouble: Prolonging a distraction is putting off the moment when you face this. Call it a night, and do not recruit others to keep you company in it.
